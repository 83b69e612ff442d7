import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { open } from 'node:fs/promises';

import { getBOMEncoding, TextDecoder } from '@exodus/bytes/encoding.js';

import type { Progress } from '../progress';
import { wrongInput } from './run';

export type FileFormat = 'csv' | 'iso2709' | 'xml';

export interface InputFile {
  path: string;
  size: number;
  format: FileFormat;
  /** As its byte order mark says, else as the command does. */
  encoding: string;
  /** A hash of its bytes. */
  fingerprint: string;
  /** Starts each position in a report: the file's name when there are several. */
  prefix: string;
}

const HEAD_SIZE = 128 * 1024;
const CHUNK_SIZE = 64 * 1024;

/** Files that people mistake for an export, by their first bytes. */
const OTHER_FORMATS: readonly [RegExp, string][] = [
  [/^PK\p{Cc}{2}/u, 'is a zip archive or a spreadsheet. Unpack it, or save the sheet as CSV'],
  [/^\xd0\xcf.\xe0/, 'is an Excel workbook. Save the sheet as CSV'],
  [/^\p{Cc}\x8b/u, 'is compressed with gzip. Unpack it first'],
  [/^%PDF-/, 'is a PDF. Export the data as CSV'],
  [/^(\xef\xbb\xbf)?=(LDR|000) /, "is in MarcEdit's text format. Compile it to MARC 21 (.mrc) first"],
  [/^(\xef\xbb\xbf)?\s*(\[\s*)?\{\s*"/, 'is JSON. Export the data as CSV'],
  [/^(\xef\xbb\xbf)?\s*<(!doctype html|html)/i, 'is a web page, not an export. Download the file again'],
];

/** A directory's last entry and its terminator. Local tags, which come last, may have letters: Aleph's CAT and OWN. */
const ISO2709_DIRECTORY = new RegExp(`\\w{3}\\d{9}${String.fromCharCode(0x1e)}`);

function formatOf(path: string, head: string): FileFormat {
  const other = OTHER_FORMATS.find(([signature]) => signature.test(head));
  if (other) throw wrongInput(`${path} ${other[1]}.`);
  if (ISO2709_DIRECTORY.test(head)) return 'iso2709';
  // Looks past a byte order mark and the zero bytes of UTF-16.
  return /^[\0\s\xbb\xbf\xef\xfe\xff]*<\0?[?!a-z]/i.test(head) ? 'xml' : 'csv';
}

async function fingerprintOf(path: string): Promise<string> {
  const hash = createHash('sha256');
  for await (const bytes of createReadStream(path, { highWaterMark: 1 << 20 })) hash.update(bytes as Buffer);
  return hash.digest('base64url');
}

async function inspect(path: string, prefix: string, encoding: string): Promise<InputFile> {
  const handle = await open(path).catch((error: NodeJS.ErrnoException) => {
    throw wrongInput(error.code === 'ENOENT' ? `There is no file ${path}.` : `${path} cannot be read (${error.code}).`);
  });
  try {
    const stats = await handle.stat();
    if (!stats.isFile()) throw wrongInput(`${path} is a folder or a pipe. Name a file: it is read more than once.`);
    if (stats.size === 0) throw wrongInput(`${path} is empty.`);
    const { buffer, bytesRead } = await handle.read(Buffer.alloc(HEAD_SIZE), 0, HEAD_SIZE, 0);
    return {
      path,
      size: stats.size,
      format: formatOf(path, buffer.toString('latin1', 0, bytesRead)),
      encoding: getBOMEncoding(buffer) ?? encoding,
      fingerprint: await fingerprintOf(path),
      prefix,
    };
  } finally {
    await handle.close();
  }
}

export async function inspectFiles(paths: readonly string[], encoding = 'utf-8'): Promise<InputFile[]> {
  const files: InputFile[] = [];
  for (const path of paths) files.push(await inspect(path, paths.length > 1 ? `${path} ` : '', encoding));
  return files;
}

export async function* readBytes(file: InputFile, progress?: Progress): AsyncGenerator<Buffer> {
  progress?.start(file.path, file.size);
  for await (const bytes of createReadStream(file.path, { highWaterMark: CHUNK_SIZE }) as AsyncIterable<Buffer>) {
    yield bytes;
    progress?.advance(bytes.length);
  }
}

/** Windows' own names for its East Asian code pages, which the Encoding Standard does not list. */
const CODE_PAGES: Record<string, string> = { cp932: 'shift_jis', cp936: 'gbk', cp949: 'euc-kr', cp950: 'big5' };

/** Not Node's own decoder, which lacks most of Korean's syllables and misreads windows-1252. */
export function textDecoder(encoding: string, { fatal }: { fatal: boolean }): (bytes?: Buffer) => string {
  try {
    const decoder = new TextDecoder(CODE_PAGES[encoding.toLowerCase()] ?? encoding, { fatal });
    return (bytes) => decoder.decode(bytes, { stream: bytes !== undefined });
  } catch {
    throw wrongInput(`--encoding ${encoding} is not known for this file. Use a name such as windows-1252 or utf-16le.`);
  }
}

export async function* readText(file: InputFile, progress?: Progress): AsyncGenerator<string> {
  const { encoding } = file;
  const decode = textDecoder(encoding, { fatal: true });
  const checked = (bytes?: Buffer): string => {
    try {
      const text = decode(bytes);
      if (!text.includes('\0')) return text;
    } catch {
      // Refused below, like the zero bytes that no text holds.
    }
    throw wrongInput(
      `${file.path} is not ${encoding.toUpperCase()} text. Save it as UTF-8, or name its encoding, such as ` +
        '--encoding windows-1252 (Excel\'s "CSV") or --encoding utf-16le.',
    );
  };
  for await (const bytes of readBytes(file, progress)) yield checked(bytes);
  yield checked();
}

/** Reads to the end, so that a wrong encoding is refused before anything changes. */
export async function checkText(file: InputFile): Promise<void> {
  const chunks = readText(file);
  while (!(await chunks.next()).done);
}
