import { z } from 'zod';

import { WIDEST_CARD_FORMAT } from '../rules/cardNumber';
import { MAX_LENGTH } from '../rules/limits';
import { FEATURES, SYMBOLOGIES } from '../rules/vocabulary';
import { CalendarDate, Position, requiredText, WebUrl } from './common';

export const LoanRules = z.object({
  loanLimit: z.int().min(0).max(1000),
  loanDays: z.int().min(1).max(1000),
  renewals: z.int().min(0).max(1000),
});
export type LoanRules = z.infer<typeof LoanRules>;

const CodabarGuard = z.enum(['A', 'B', 'C', 'D']);

const CardLength = z.int().min(WIDEST_CARD_FORMAT.minLength).max(WIDEST_CARD_FORMAT.maxLength);
const CardFormat = z
  .object({ minLength: CardLength, maxLength: CardLength, letters: z.boolean() })
  .refine(({ minLength, maxLength }) => minLength <= maxLength, 'minLength must not be above maxLength.');

export const CitySettings = z.object({
  name: requiredText(MAX_LENGTH.name),
  timeZone: requiredText(MAX_LENGTH.id).describe('An IANA name such as Europe/Dublin'),
  cityHall: Position,
  symbology: z.enum(SYMBOLOGIES),
  codabarStart: CodabarGuard,
  codabarStop: CodabarGuard,
  pickupDays: z.int().min(1).max(100),
  defaultLoanRules: LoanRules.describe('For a library that states none'),
  cardFormat: CardFormat.describe('Card numbers, counted without spaces and hyphens. By default 6 to 14 digits.'),
  closedDates: z.array(CalendarDate).max(1000).describe('Days on which every library is closed'),
  transfers: z.boolean().describe('Whether a title has one queue for the city, and copies are sent between libraries'),
  joinUrl: WebUrl.nullish().describe('Where to get a card'),
  payUrl: WebUrl.nullish().describe('Where to pay a balance'),
  currency: z
    .string()
    .regex(/^[A-Z]{3}$/, 'Use an ISO 4217 code such as EUR.')
    .nullish()
    .describe("Of members' balances"),
  languages: z.array(z.string()).nullish(),
  tileUrl: WebUrl.nullish().describe('Map tiles for the web app, with {z}, {x} and {y}'),
  tileAttribution: requiredText(MAX_LENGTH.name).nullish(),
});
export type CitySettings = z.infer<typeof CitySettings>;

export const CityInput = CitySettings.partial().describe('Settings that are left out keep their value');
export type CityInput = z.infer<typeof CityInput>;

/** A phone may hold a city saved by release 1.0.0, which lacks the settings that are optional here. */
export const City = CitySettings.partial({ cardFormat: true, closedDates: true, transfers: true }).extend({
  // What is stored is sent as it is, though `WebUrl` might now refuse it.
  tileUrl: z.string().nullish().describe('Map tiles for the web app'),
  languages: z.array(z.string()).optional().describe('The codes of the languages that the app offers'),
  features: z
    .array(z.string())
    .optional()
    .describe(`What members can do here, of ${FEATURES.join(', ')}`),
  coverLookup: z.boolean().describe('Whether /covers can answer'),
});
export type City = z.infer<typeof City>;
