import {
  type Audience,
  AUDIENCES,
  type Format,
  FORMATS,
  ITEM_TYPES,
  type ItemType,
  SEARCH_FIELDS,
  SEARCH_MODES,
  type SearchField,
  type SearchMode,
  type Sort,
  SORTS,
} from '../../../contract/rules/vocabulary';
import { currentLanguage, t } from '../app/language';
import { languageName } from '../app/languageNames';

interface Option<Value> {
  value: Value;
  label: string;
}

function named<Value>(values: readonly Value[], nameOf: (value: Value) => string): Option<Value>[] {
  return values.map((value) => ({ value, label: nameOf(value) }));
}

const unset = (label: string): Option<undefined> => ({ value: undefined, label });

export const fieldOptions = (): Option<SearchField>[] => named(SEARCH_FIELDS, (field) => t(`fields.${field}`));
export const modeOptions = (): Option<SearchMode>[] => named(SEARCH_MODES, (mode) => t(`modes.${mode}`));
export const sortOptions = (): Option<Sort>[] => named(SORTS, (sort) => t(`sorts.${sort}`));
export const browseSortOptions = (): Option<Sort>[] => sortOptions().filter(({ value }) => value !== 'relevance');

export function typeOptions(): Option<ItemType | undefined>[] {
  return [unset(t('filters.allTypes')), ...named(ITEM_TYPES, (type) => t(`types.${type}`))];
}

export function audienceOptions(anyLabel: string): Option<Audience | undefined>[] {
  return [unset(anyLabel), ...named(AUDIENCES, (audience) => t(`audiences.${audience}`))];
}

/** The formats, plus the type `av`, which also finds recordings that have no format. */
export function formatOptions(): Option<Format | 'av' | undefined>[] {
  return [
    unset(t('filters.allFormats')),
    ...named(FORMATS, (format) => t(`formats.${format}`)),
    { value: 'av', label: t('filters.anyRecording') },
  ];
}

/** How many of a catalogue's commonest languages lead the list. The rest are easier to find by name. */
const LEADING_LANGUAGES = 5;

/** `held` comes commonest first. The chosen language is listed even if no title has it. */
export function languageOptions(held: string[], chosen: string | undefined): Option<string | undefined>[] {
  const codes = chosen === undefined || held.includes(chosen) ? held : [...held, chosen];
  const options = named(codes, languageName);
  return [
    unset(t('filters.allLanguages')),
    ...options.slice(0, LEADING_LANGUAGES),
    ...options.slice(LEADING_LANGUAGES).sort((a, b) => a.label.localeCompare(b.label, currentLanguage().code)),
  ];
}
