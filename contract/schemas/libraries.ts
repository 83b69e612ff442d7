import { z } from 'zod';

import { MAX_LENGTH } from '../rules/limits';
import { WEEKDAYS } from '../rules/vocabulary';
import { LoanRules } from './city';
import { CalendarDate, Instant, omissible, Position, requiredText, text, WebUrl } from './common';

const ClockTime = z.string().regex(/^(([01]\d|2[0-3]):[0-5]\d|24:00)$/, 'Use a 24-hour time such as 09:30.');

const WeekdayKey = z.enum(WEEKDAYS);
const Breaks = z.array(z.object({ start: ClockTime, end: ClockTime })).max(10);

export const DayHours = z.object({
  open: ClockTime,
  close: ClockTime.describe('At or before `open` means past midnight'),
  breaks: Breaks.optional(),
});
export type DayHours = z.infer<typeof DayHours>;

function weekOf<Day extends z.ZodType>(day: Day): z.ZodRecord<typeof WeekdayKey & z.core.$partial, z.ZodNullable<Day>> {
  return z
    .partialRecord(WeekdayKey, day.nullable())
    .describe('By weekday, 0 being Sunday. Null is closed; a day that is left out is not known.');
}

export const WeeklyHours = weekOf(DayHours);
export type WeeklyHours = z.infer<typeof WeeklyHours>;

export const Library = z.object({
  id: z.string(),
  name: z.string(),
  code: z.string().optional(),
  district: z.string().optional(),
  ...Position.shape,
  address: z.string().optional(),
  phone: z.string().optional(),
  hours: WeeklyHours.optional(),
  closedDates: z.array(CalendarDate),
  ...LoanRules.shape,
  ownCatalogue: z.boolean().describe('It is searched live, and takes reservations only at its own desk'),
  updatedAt: Instant,
});
export type Library = z.infer<typeof Library>;

const CqlIndex = z.string().regex(/^[a-z][\w.]{0,60}$/i, 'Use a CQL index name such as dc.title.');

export const SruSettings = z.object({
  url: WebUrl,
  indexes: z
    .partialRecord(z.enum(['all', 'title', 'author', 'publisher', 'isbn', 'subject', 'series', 'id']), CqlIndex)
    .optional(),
});
export type SruSettings = z.infer<typeof SruSettings>;

export const LibraryInput = z.object({
  name: requiredText(MAX_LENGTH.name),
  code: omissible(text(MAX_LENGTH.id)).describe("Its branch code in the city's own system, if that is not its id"),
  district: omissible(text(MAX_LENGTH.name)),
  ...Position.shape,
  address: omissible(text(MAX_LENGTH.name)),
  phone: omissible(text(MAX_LENGTH.id)),
  hours: omissible(weekOf(DayHours.extend({ breaks: omissible(Breaks) }))),
  closedDates: omissible(z.array(CalendarDate).max(1000)),
  loanLimit: omissible(LoanRules.shape.loanLimit),
  loanDays: omissible(LoanRules.shape.loanDays),
  renewals: omissible(LoanRules.shape.renewals),
  sru: omissible(SruSettings),
});
export type LibraryInput = z.infer<typeof LibraryInput>;
