/** Turns a slice's stored fields in one format into those of the next. */
export type FormatStep = (stored: Record<string, unknown>) => Record<string, unknown>;

/** Format 1 had one card. Each slice migrates in place and on its own, so an interrupted upgrade is safe. */
const addCardId: FormatStep = (stored) => ({ ...stored, card: 'first' });

/**
 * The steps that each stored slice has taken since format 1, oldest first, by the slice's name. A slice's format is
 * counted from its steps, so it cannot change without one, and a change to one slice leaves the others alone.
 * A new optional field needs no step.
 */
export const FORMAT_STEPS: Record<string, readonly FormatStep[]> = {
  session: [addCardId],
  savedPersonal: [addCardId],
};
