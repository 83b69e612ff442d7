import { z } from 'zod';

import { trimTitle } from '../../catalogue/punctuation';
import { type Phrase, phrase } from '../../phrase';

/** Koha writes null for whatever it lacks. */
export function optional<Value>(schema: z.ZodType<Value>): z.ZodType<Value | undefined> {
  return schema.nullish().transform((value) => value ?? undefined);
}

export const Text = optional(z.string());

/** The day as Koha itself shows it. Moved to another zone, a loan that is due at 23:59 could seem due a day later. */
export const Day = z.union([z.iso.date(), z.iso.datetime({ offset: true })]).transform((text) => text.slice(0, 10));

export const Biblio = optional(z.object({ title: Text }));

/** History keeps loans whose record has since been deleted. */
export function titleOf(biblio: z.infer<typeof Biblio>): string | Phrase {
  return trimTitle(biblio?.title ?? '') || phrase('title.notKnown');
}

/** Koha's record numbers are whole numbers, and a catalogue from elsewhere may have others. */
export function isRecordNumber(text: string): boolean {
  return /^[1-9]\d{0,9}$/.test(text);
}
