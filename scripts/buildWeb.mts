import { execSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { brotliCompressSync, gzipSync } from 'node:zlib';

import escape from 'lodash/escape';

import { formsByKey, languageCodes } from './strings/tables';

const OUTPUT = 'dist/web';
const STAMP = 'dist/web.stamp';
const INPUTS = [
  ...['src', 'contract', 'assets', 'public', 'App.tsx', 'index.ts'],
  ...['app.config.ts', 'babel.config.js', 'metro.config.js', 'paper.config.js'],
  ...['package-lock.json', 'scripts/buildWeb.mts'],
];

function filesAt(path: string): string[] {
  if (!statSync(path).isDirectory()) return [path];
  return readdirSync(path).flatMap((name) => filesAt(join(path, name)));
}

function fingerprint(): string {
  const hash = createHash('sha256');
  for (const file of INPUTS.flatMap(filesAt).sort()) hash.update(file).update(readFileSync(file));
  return hash.digest('hex');
}

/** With no script to choose a language, the page says in each that it needs one. */
function fillNoscript(page: string): void {
  const paragraphs = languageCodes().flatMap((code) =>
    (formsByKey(code, 'app')['app.needsJavaScript'] ?? []).map(
      ({ text }) => `<p lang="${code}" dir="auto">${escape(text)}</p>`,
    ),
  );
  writeFileSync(
    page,
    readFileSync(page, 'utf8').replace('<noscript>', (tag) => tag + paragraphs.join('')),
  );
}

/** Compressed here, once and as far as it goes, so that the server only picks a file. */
function precompress(file: string): void {
  const bytes = readFileSync(file);
  writeFileSync(`${file}.gz`, gzipSync(bytes, { level: 9 }));
  writeFileSync(`${file}.br`, brotliCompressSync(bytes));
}

const current = fingerprint();
if (!existsSync(OUTPUT) || !existsSync(STAMP) || readFileSync(STAMP, 'utf8') !== current) {
  rmSync(STAMP, { force: true });
  execSync(`npx expo export --platform web --output-dir ${OUTPUT}`, {
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', NODE_ENV: 'production' },
    // To stderr, since `npm pack` prints the tarball's name, and only that, on stdout.
    stdio: ['ignore', process.stderr, process.stderr],
  });
  fillNoscript(join(OUTPUT, 'index.html'));
  for (const file of filesAt(OUTPUT)) if (/\.(js|css|html|ttf)$/.test(file)) precompress(file);
  writeFileSync(STAMP, current);
}
