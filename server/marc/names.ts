import { trimName } from '../catalogue/punctuation';
import { type MarcField, subfields } from './record';

export const MAIN_NAME_TAGS = ['100', '110', '111'];
export const NAME_TAGS = [...MAIN_NAME_TAGS, '700', '710', '711'];
export const NOT_AN_AUTHOR = /^(former owner|fmo|donor|dnr|publisher|pbl|printer|prt|distributor|dst)\b/i;

/** Empty for a field that names a work, or someone who had no hand in this one. */
export function authorOf(field: MarcField): string {
  const isAddedEntry = field.tag.startsWith('7');
  if (isAddedEntry && subfields(field, 't5').length > 0) return '';
  const roles = subfields(field, 'e4');
  if (isAddedEntry && roles.length > 0 && roles.every((role) => NOT_AN_AUTHOR.test(role))) return '';
  return trimName(subfields(field, 'ab').join(' '));
}
