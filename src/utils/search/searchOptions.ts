import { ITEM_TYPES, SEARCH_FIELDS, SEARCH_MODES } from '../../../contract/rules/vocabulary';
import { fieldNames, modeNames, resultsStrings, typeNames } from '../strings/search';

export const FIELD_OPTIONS = SEARCH_FIELDS.map((value) => ({ value, label: fieldNames[value] }));
export const MODE_OPTIONS = SEARCH_MODES.map((value) => ({ value, label: modeNames[value] }));
export const TYPE_OPTIONS = [
  { value: undefined, label: resultsStrings.allTypes },
  ...ITEM_TYPES.map((value) => ({ value, label: typeNames[value] })),
];
