/** TypeScript sees no placeholders in JSON, so this writes the type of each English table: its keys and their values. */
import { writeFileSync } from 'node:fs';

import upperFirst from 'lodash/upperFirst';

import { DEFAULT_LANGUAGE } from '../../contract/rules/translator';
import { type Form, formsByKey, tableNames } from './tables';

const OUTPUT = 'contract/stringKeys.d.ts';

function valuesType(forms: Form[]): string {
  const types = new Map(forms.flatMap((form) => form.placeholders).map((name) => [name, 'Value']));
  if (forms.some((form) => form.plural)) types.set('count', 'number');
  if (forms.some((form) => form.forHolder)) types.set('holder', 'string | undefined');
  return types.size === 0 ? 'undefined' : `{ ${[...types].map(([name, type]) => `${name}: ${type}`).join('; ')} }`;
}

function tableType(name: string): string {
  const keys = Object.entries(formsByKey(DEFAULT_LANGUAGE, name));
  const lines = keys.map(([key, forms]) => `  '${key}': ${valuesType(forms)};\n`);
  return `export interface ${upperFirst(name)}Keys {\n${lines.join('')}}\n`;
}

const header = "// Written by npm run strings.\nimport type { Value } from './rules/translator';\n";
writeFileSync(OUTPUT, [header, ...tableNames(DEFAULT_LANGUAGE).map(tableType)].join('\n'));
