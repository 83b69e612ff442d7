import type { Format, ItemType } from './vocabulary';

/** A title whose record names no format counts as its type's. A recording could be any of three. */
export function formatOf({ format, type }: { format?: Format | null; type: ItemType }): Format {
  return format ?? (type === 'av' ? 'other' : type);
}
