import type { Format, ItemType } from './vocabulary';

/** The title's format, or one derived from its type. `av` could be audiobook, music or video, so it gives `other`. */
export function formatOf({ format, type }: { format?: Format | null; type: ItemType }): Format {
  return format ?? (type === 'av' ? 'other' : type);
}

/** The type that goes with a format, for a title that is given no type. */
export function typeOfFormat(format: Format = 'book'): ItemType {
  if (format === 'ebook' || format === 'periodical') return format;
  return format === 'audiobook' || format === 'music' || format === 'video' ? 'av' : 'book';
}
