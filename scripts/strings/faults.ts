import difference from 'lodash/difference';
import groupBy from 'lodash/groupBy';
import uniq from 'lodash/uniq';

import { DEFAULT_LANGUAGE } from '../../contract/rules/translator';
import { type Form, formsByKey, STRINGS_FOLDER, tableNames } from './tables';

const placeholdersOf = (forms: Form[]): string[] => uniq(forms.flatMap((form) => form.placeholders));

/** Such a form can say "a day" or "two days" without a numeral, if it stands for no other count. */
function isForOneCount(rules: Intl.PluralRules, plural: string | undefined): boolean {
  return plural !== undefined && [3, 11, 21, 22, 101, 102, 1e6].every((count) => rules.select(count) !== plural);
}

/** `english` and `own` are one key's forms, either all with a holder or all without. */
function formFaults(rules: Intl.PluralRules, english: Form[], own: Form[]): string[] {
  const englishPlurals = english.map((form) => form.plural);
  const zero = englishPlurals.filter((plural) => plural === 'zero');
  const needed = englishPlurals.some(Boolean) ? [...rules.resolvedOptions().pluralCategories, ...zero] : [undefined];
  const plurals = own.map((form) => form.plural);
  return [
    ...difference(uniq(needed), plurals).map((plural) => (plural ? `lacks the form ${plural}` : 'is missing')),
    ...own.flatMap(({ plural, placeholders, text }) => {
      const model = english.find((form) => form.plural === plural) ?? english.find((form) => form.plural === 'other');
      const optional = isForOneCount(rules, plural) ? ['count'] : [];
      const name = plural ? `${plural} ` : '';
      if (!model) return `has a ${name}form that is never used`;
      return [
        ...(text.trim() === '' ? [`${name}is empty`] : []),
        ...difference(model.placeholders, placeholders, optional).map((each) => `${name}lacks {{${each}}}`),
        ...difference(placeholders, placeholdersOf(english), plural ? ['count'] : []).map(
          (each) => `${name}has an unknown {{${each}}}`,
        ),
      ];
    }),
  ];
}

function byVariant(forms: Record<string, Form[]>): Record<string, Form[]> {
  return groupBy(Object.values(forms).flat(), ({ key, forHolder }) => (forHolder ? `${key}_holder` : key));
}

/** How a language's tables fall short of the English ones, or of its own plural rules. */
export function faultsOf(code: string, folder = STRINGS_FOLDER): string[] {
  const rules = new Intl.PluralRules(code);
  return tableNames(DEFAULT_LANGUAGE, folder).flatMap((table) => {
    if (!tableNames(code, folder).includes(table)) return `${table}.json is missing`;
    const english = byVariant(formsByKey(DEFAULT_LANGUAGE, table, folder));
    const own = byVariant(formsByKey(code, table, folder));
    return [
      ...Object.entries(english).flatMap(([key, forms]) =>
        formFaults(rules, forms, own[key] ?? []).map((fault) => `${table}: ${key} ${fault}`),
      ),
      ...difference(Object.keys(own), Object.keys(english)).map((key) => `${table}: ${key} is not in English`),
    ];
  });
}
