import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

import groupBy from 'lodash/groupBy';

import type { Table } from '../../contract/rules/translator';

export const STRINGS_FOLDER = 'src/utils/strings';

/** One wording of a key: `loans.due_one` is the form `one` of `loans.due`. */
export interface Form {
  key: string;
  forHolder: boolean;
  plural: string | undefined;
  text: string;
  placeholders: string[];
}

const FORM_NAME = /^(.*?)(_holder)?(?:_(zero|one|two|few|many|other))?$/;

function formsIn(table: Table, prefix = ''): Form[] {
  return Object.entries(table).flatMap(([name, text]) => {
    if (typeof text !== 'string') return formsIn(text, `${prefix}${name}.`);
    const [, key, holder, plural] = FORM_NAME.exec(prefix + name) ?? [];
    const placeholders = text.match(/(?<=\{\{)\w+(?=\}\})/g) ?? [];
    return { key: key ?? name, forHolder: holder !== undefined, plural, text, placeholders };
  });
}

export function languageCodes(): string[] {
  return readdirSync(STRINGS_FOLDER, { withFileTypes: true })
    .filter((entry) => entry.isDirectory())
    .map(({ name }) => name);
}

/** The names of a language's tables, such as `app`. */
export function tableNames(code: string, folder = STRINGS_FOLDER): string[] {
  return readdirSync(path.join(folder, code))
    .filter((file) => file.endsWith('.json'))
    .map((file) => path.basename(file, '.json'))
    .filter((name) => name !== 'language');
}

export function formsByKey(code: string, name: string, folder = STRINGS_FOLDER): Record<string, Form[]> {
  return groupBy(formsIn(JSON.parse(readFileSync(path.join(folder, code, `${name}.json`), 'utf8'))), 'key');
}
