import { z } from 'zod';

import { normaliseCardNumber } from '../rules/cardNumber';
import { toIsbn13 } from '../rules/isbn';
import { LANGUAGE_RULE, toLanguageCode } from '../rules/language';
import { MAX_LENGTH } from '../rules/limits';
import { isWebUrl, WEB_URL_RULE } from '../rules/links';
import type { RefusalsKeys } from '../stringKeys';

const FAULT_PREFIX = 'invalid_request.';

/** A schema can fill in no more than its own `limit`. */
type FaultName<Key = keyof RefusalsKeys> = Key extends `${typeof FAULT_PREFIX}${infer Name}` & keyof RefusalsKeys
  ? RefusalsKeys[Key] extends { limit: unknown } | undefined
    ? Name
    : never
  : never;
export type InputFault = `${typeof FAULT_PREFIX}${FaultName}`;

/** A schema's message for what a member can get wrong: a key of refusals.json, which the backend words. */
export function fault(name: FaultName): InputFault {
  return `${FAULT_PREFIX}${name}`;
}

export function isInputFault(message: string): message is InputFault {
  return message.startsWith(FAULT_PREFIX);
}

z.config({
  customError: ({ code, input }) => (code === 'invalid_type' && isBlank(input) ? fault('needed') : undefined),
});

/** PostgreSQL stores no NUL, and neither engine stores half of a surrogate pair. */
const UNSTORABLE = /[\0\p{Surrogate}]/u;

/** Trimmed text, possibly empty. */
export function text(maxLength: number): z.ZodString {
  return z
    .string()
    .trim()
    .max(maxLength, fault('tooLong'))
    .refine((value) => !UNSTORABLE.test(value), fault('notText'));
}

export function requiredText(maxLength: number): z.ZodString {
  return text(maxLength).min(1, fault('empty'));
}

function isBlank(value: unknown): boolean {
  return value === undefined || value === null || (typeof value === 'string' && value.trim() === '');
}

/** A request field that may be left out, null or empty, which all mean the same. */
export function omissible<Output, Input>(
  schema: z.ZodType<Output, Input>,
): z.ZodOptional<z.ZodType<Output | undefined, Input | null | undefined>> {
  return z
    .preprocess((value: Input | null | undefined) => (isBlank(value) ? undefined : value), schema.optional())
    .optional();
}

/** A request field that stays as it is when left out, and is cleared by null or empty text. */
export function clearable<Output, Input>(
  schema: z.ZodType<Output, Input>,
): z.ZodOptional<z.ZodType<Output | null, Input | null>> {
  return z.preprocess((value: Input | null) => (isBlank(value) ? null : value), schema.nullable()).optional();
}

/** As `omissible`, for a field that then takes a default. */
export function defaulted<Output, Input>(
  schema: z.ZodType<Output, Input>,
  fallback: NoInfer<Output>,
): z.ZodType<Output, Input | null | undefined> {
  return omissible(schema.meta({ default: fallback })).transform((value) => value ?? fallback);
}

/** Text that `parse` brings to its one stored spelling. */
function parsedText(parse: (typed: string) => string | undefined, rule: string): z.ZodType<string, string> {
  return z
    .string(rule)
    .max(MAX_LENGTH.id, rule)
    .transform((typed, context) => {
      const parsed = parse(typed);
      if (parsed === undefined) context.addIssue(rule);
      return parsed ?? z.NEVER;
    });
}

export const Id = requiredText(MAX_LENGTH.id);
export const IdParams = z.object({ id: Id });
/** In its stored spelling. Whether it fits the city's `cardFormat` is checked where the city is at hand. */
export const CardNumberInput = requiredText(MAX_LENGTH.id).transform(normaliseCardNumber);
export const IsbnInput = parsedText(toIsbn13, fault('isbn'));
export const LanguageInput = parsedText(toLanguageCode, LANGUAGE_RULE);
export const WebUrl = text(MAX_LENGTH.url).refine(isWebUrl, WEB_URL_RULE);

export const CalendarDate = z.iso.date(fault('date'));
export const Instant = z.iso.datetime();

/** Stored in UTC, so that text order is time order. */
export const InstantInput = z.iso
  .datetime({ offset: true, error: 'Use a time with its seconds and offset, such as 2027-03-10T18:30:00Z.' })
  .transform((instant) => new Date(instant).toISOString())
  .refine((instant) => /^\d{4}-/.test(instant), 'In UTC, this falls outside the years 0000 to 9999.');

export const Position = z.object({ lat: z.number().min(-90).max(90), lng: z.number().min(-180).max(180) });
export type Position = z.infer<typeof Position>;

export const PageQuery = z.object({
  page: defaulted(z.coerce.number().int().min(1).max(100_000), 1),
  after: omissible(text(2000)).describe(
    'The `next` of the page before. With it, no row is skipped if the list changes.',
  ),
});
export type PageQuery = z.infer<typeof PageQuery>;

export interface List<Row> {
  items: Row[];
}

export interface Page<Row> extends List<Row> {
  page: number;
  total: number;
  /** Send it as `after` for the page that follows. Absent on the last page. */
  next?: string;
}

export function listOf<Row extends z.ZodType>(row: Row): z.ZodObject<{ items: z.ZodArray<Row> }> {
  return z.object({ items: z.array(row) });
}

export function pageOf<Row extends z.ZodType>(
  row: Row,
): z.ZodObject<{ items: z.ZodArray<Row>; page: z.ZodInt; total: z.ZodInt; next: z.ZodOptional<z.ZodString> }> {
  return listOf(row).extend({ page: z.int(), total: z.int(), next: z.string().optional() });
}

export const NoContent = z.undefined().describe('Done');

export const Problem = z.object({
  code: z.string(),
  message: z.string().describe('Fit to show a member, in the language of Accept-Language'),
  fields: z.record(z.string(), z.string()).optional().describe('With `invalid_request`: what is wrong, by field'),
});
export type Problem = z.infer<typeof Problem>;
