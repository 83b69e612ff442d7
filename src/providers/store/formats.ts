/** Turns a slice's stored fields in one format into those of the next. */
export type FormatStep = (stored: Record<string, unknown>) => Record<string, unknown>;

/** Format 1 knew of one card. Its values are changed where they lie, each by itself, so it is safe to stop between them. */
const nameTheOnlyCard: FormatStep = (stored) => ({ ...stored, card: 'first' });

/**
 * The steps that each stored slice has taken since format 1, oldest first, by the slice's name. A slice's format is
 * counted from its steps, so it cannot change without one, and a change to one slice leaves the others alone.
 * A new optional field needs no step.
 */
export const FORMAT_STEPS: Record<string, readonly FormatStep[]> = {
  session: [nameTheOnlyCard],
  savedPersonal: [nameTheOnlyCard],
};
