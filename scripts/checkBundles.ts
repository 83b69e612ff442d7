/** Exports both phone bundles, then holds them and the built web app to their size budgets. */
import { execFileSync } from 'node:child_process';
import { existsSync, readdirSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';
import { gzipSync } from 'node:zlib';

import max from 'lodash/max';
import sum from 'lodash/sum';

const PHONE_EXPORT = '.expo/phone-bundles';
const WEB_EXPORT = process.env.WEB_APP_DIR ?? 'dist/web';
const PLATFORMS = ['android', 'ios'] as const;

const BUDGET_BYTES = { hermes: 5_000_000, fonts: 400_000, webFirstLoad: 510_000 };

interface Measure {
  what: string;
  bytes: number;
  budget: number;
}

/** The part of an export's metadata.json that lists its files. */
type PhoneFiles = Record<(typeof PLATFORMS)[number], { bundle: string; assets: { path: string; ext: string }[] }>;

const isFont = (name: string): boolean => /(^|\.)(ttf|otf|woff2?)$/.test(name);
const isLanguageTable = (file: string): boolean => /^app-\w+\.js$/.test(path.basename(file));
const sizeIn = (folder: string, files: string[]): number =>
  sum(files.map((file) => statSync(path.join(folder, file)).size));

function measurePhones(): Measure[] {
  // With source maps the debug tables stay out of the bytecode, as they do in a release build.
  const options = ['-p', 'android', '-p', 'ios', '--source-maps', '--output-dir', PHONE_EXPORT];
  execFileSync(process.execPath, ['node_modules/expo/bin/cli', 'export', ...options], {
    stdio: ['ignore', 'ignore', 'inherit'],
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
  });
  const files: PhoneFiles = JSON.parse(readFileSync(path.join(PHONE_EXPORT, 'metadata.json'), 'utf8')).fileMetadata;
  return PLATFORMS.flatMap((platform) => {
    const { bundle, assets } = files[platform];
    const fonts = assets.filter(({ ext }) => isFont(ext)).map((asset) => asset.path);
    // The config plugin embeds the app's own fonts, whether or not the bundle refers to them.
    const embedded = sizeIn('assets/fonts', readdirSync('assets/fonts').filter(isFont));
    return [
      { what: `${platform} Hermes bytecode`, bytes: sizeIn(PHONE_EXPORT, [bundle]), budget: BUDGET_BYTES.hermes },
      { what: `${platform} fonts`, bytes: embedded + sizeIn(PHONE_EXPORT, fonts), budget: BUDGET_BYTES.fonts },
    ];
  });
}

function measureWeb(): Measure[] {
  const page = path.join(WEB_EXPORT, 'index.html');
  if (!existsSync(page)) throw new Error(`${page} is missing. Run npm run build first.`);
  const scripts = readFileSync(page, 'utf8').match(/(?<=<script src=")[^"]+/g) ?? [];
  const gzippedSize = (script: string): number => gzipSync(readFileSync(path.join(WEB_EXPORT, script))).length;
  const files = readdirSync(WEB_EXPORT, { recursive: true, encoding: 'utf8' });
  // Nothing shows before one language's table has loaded, so the largest counts too.
  const table = max(files.filter(isLanguageTable).map(gzippedSize));
  const gzipped = table === undefined ? 0 : table + sum(scripts.map(gzippedSize));
  const fonts = files.filter(isFont);
  return [
    { what: 'web first load, gzipped JavaScript', bytes: gzipped, budget: BUDGET_BYTES.webFirstLoad },
    { what: 'web fonts', bytes: sizeIn(WEB_EXPORT, fonts), budget: BUDGET_BYTES.fonts },
  ];
}

const kilobytes = (bytes: number): string => `${Math.ceil(bytes / 1000).toLocaleString('en')} kB`;

for (const { what, bytes, budget } of [...measureWeb(), ...measurePhones()]) {
  // Nothing measured means that the export's layout has changed, not that the budget holds.
  const verdict = bytes === 0 ? 'NOT FOUND' : bytes > budget ? 'OVER BUDGET' : 'ok';
  console.log(`${what.padEnd(36)} ${kilobytes(bytes).padStart(9)} of ${kilobytes(budget).padStart(8)}  ${verdict}`);
  if (verdict !== 'ok') process.exitCode = 1;
}
