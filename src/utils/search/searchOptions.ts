import { AUDIENCES, FORMATS, ITEM_TYPES, SEARCH_FIELDS, SEARCH_MODES, SORTS } from '../../../contract/rules/vocabulary';
import { languageName } from '../strings/languages';
import {
  audienceNames,
  fieldNames,
  filterStrings as strings,
  formatNames,
  modeNames,
  sortNames,
  typeNames,
} from '../strings/search';

interface Option<Value> {
  value: Value;
  label: string;
}

function named<Value extends string>(values: readonly Value[], names: Record<Value, string>): Option<Value>[] {
  return values.map((value) => ({ value, label: names[value] }));
}

const unset = (label: string): Option<undefined> => ({ value: undefined, label });

export const FIELD_OPTIONS = named(SEARCH_FIELDS, fieldNames);
export const MODE_OPTIONS = named(SEARCH_MODES, modeNames);
export const TYPE_OPTIONS = [unset(strings.allTypes), ...named(ITEM_TYPES, typeNames)];
export const AUDIENCE_OPTIONS = [unset(strings.allAudiences), ...named(AUDIENCES, audienceNames)];
export const SORT_OPTIONS = named(SORTS, sortNames);
export const BROWSE_SORT_OPTIONS = SORT_OPTIONS.filter(({ value }) => value !== 'relevance');

/** The type `av` also reaches the recordings whose records do not say which kind they are. */
export const FORMAT_OPTIONS = [
  unset(strings.allFormats),
  ...named(FORMATS, formatNames),
  { value: 'av', label: strings.anyRecording } as const,
];

/** How many of a catalogue's commonest languages lead the list. The rest are easier to find by name. */
const LEADING_LANGUAGES = 5;

/** `held` comes commonest first. The chosen language is listed even if no title has it. */
export function languageOptions(held: string[], chosen: string | undefined): Option<string | undefined>[] {
  const codes = chosen === undefined || held.includes(chosen) ? held : [...held, chosen];
  const options = codes.map((value) => ({ value, label: languageName(value) }));
  return [
    unset(strings.allLanguages),
    ...options.slice(0, LEADING_LANGUAGES),
    ...options.slice(LEADING_LANGUAGES).sort((a, b) => a.label.localeCompare(b.label)),
  ];
}
