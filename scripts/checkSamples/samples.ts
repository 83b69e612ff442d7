import { readdirSync, readFileSync } from 'node:fs';
import { join, relative } from 'node:path';

import { z } from 'zod';

import { Iso2709Reader } from '../../server/marc/iso2709';
import { parseMarcXml } from '../../server/marc/marcXml';
import type { MarcRecord } from '../../server/marc/record';

const ExpectedRecord = z.object({
  file: z.string(),
  index: z.int(),
  controlNumber: z.string().nullable(),
  title: z.string(),
  subtitle: z.string().nullable(),
  firstAuthor: z.string().nullable(),
  year: z.int().nullable(),
  isbn13: z.string().nullable(),
  publisher: z.string().nullable(),
});
export type ExpectedRecord = z.infer<typeof ExpectedRecord>;

const ExpectedHoldings = z.object({
  file: z.string(),
  system: z.string(),
  tag: z.string(),
  branchSubfield: z.string(),
  copies: z.int(),
  branches: z.record(z.string(), z.int()),
});

const Expected = z.object({
  records: z.array(ExpectedRecord).min(1),
  holdings: z.array(ExpectedHoldings).min(1),
  recordCounts: z.record(z.string(), z.int()),
});

/** A folder of other projects' files, with an expected.json that says what they hold. */
export class Samples {
  readonly expected: z.infer<typeof Expected>;
  private readonly unread: Set<string>;

  constructor(private readonly folder: string) {
    const files = readdirSync(folder, { recursive: true, withFileTypes: true }).filter((entry) => entry.isFile());
    this.unread = new Set(files.map(({ parentPath, name }) => relative(folder, join(parentPath, name))));
    this.unread.delete('README.md');
    this.expected = Expected.parse(JSON.parse(this.text('expected.json')));
  }

  get uncheckedFiles(): string[] {
    return [...this.unread];
  }

  path(file: string): string {
    this.unread.delete(file);
    return join(this.folder, file);
  }

  text(file: string): string {
    return new TextDecoder().decode(readFileSync(this.path(file)));
  }

  /** Throws if any record cannot be read. */
  records(file: string): MarcRecord[] {
    const reader = new Iso2709Reader();
    const results = file.endsWith('.xml')
      ? parseMarcXml(this.text(file))
      : [...reader.read(readFileSync(this.path(file))), ...reader.end()];
    return results.map((result, at) => {
      if ('reason' in result) throw new Error(`Record ${at + 1}: ${result.reason}`);
      return result;
    });
  }
}

export type Check = [name: string, run: () => void | Promise<void>];
