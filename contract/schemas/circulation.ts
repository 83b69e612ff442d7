import { z } from 'zod';

import { MAX_RENEWALS_PER_CALL } from '../rules/limits';
import { RENEWAL_BLOCKS } from '../rules/renewal';
import { COPY_STATUSES, RESERVATION_STATES } from '../rules/vocabulary';
import { CalendarDate, CardNumberInput, Id, Instant, omissible, PageQuery, Problem } from './common';

const TitleAtLibrary = z.object({
  id: z.string(),
  itemId: z.string().describe('Empty if the catalogue does not have it'),
  title: z.string(),
  isbn: z.string().optional(),
  coverUrl: z.string().optional(),
  libraryId: z.string().describe('Empty if the circulation system names no library of this city'),
});

/** Apps of release 1.0.0 need these fields, so one that a city's own system does not give is filled in and named here. */
function unknownOf<const Fields extends readonly [string, ...string[]]>(
  fields: Fields,
): z.ZodOptional<z.ZodArray<z.ZodEnum<{ [Field in Fields[number]]: Field }>>> {
  return z
    .array(z.enum(fields))
    .optional()
    .describe('Fields that the circulation system did not give. Do not show their values.');
}

export const Loan = TitleAtLibrary.extend({
  loanedAt: CalendarDate,
  dueDate: CalendarDate,
  returnedAt: CalendarDate.optional(),
  renewCount: z.int(),
  renewalsAllowed: z.int(),
  renewable: z.boolean(),
  renewalBlock: z.enum(RENEWAL_BLOCKS).optional().describe('Why a current loan is not renewable, if that is known'),
  renewalsLeft: z.int().optional().describe('From a system that says this and not how many were used'),
  unknown: unknownOf(['loanedAt', 'returnedAt', 'renewCount', 'renewalsAllowed']),
});
export type Loan = z.infer<typeof Loan>;

export const RenewalInput = z.object({
  renewCount: z.int().min(0).describe('The count that the member saw, so that a repeated call renews once'),
});

export const RenewalsInput = z.object({
  loans: z
    .array(RenewalInput.extend({ id: Id }))
    .min(1)
    .max(MAX_RENEWALS_PER_CALL),
});
export type RenewalsInput = z.infer<typeof RenewalsInput>;

export const Renewals = z.object({
  renewed: z.array(Loan).describe('Includes loans that an earlier, identical call renewed'),
  refused: z.array(Problem.omit({ fields: true }).extend({ id: z.string() })),
});
export type Renewals = z.infer<typeof Renewals>;

export const Reservation = TitleAtLibrary.extend({
  createdAt: Instant,
  state: z.enum(RESERVATION_STATES),
  queuePos: z.int().optional(),
  pickupBy: CalendarDate.optional(),
  inTransit: z.boolean().optional().describe('A copy is on its way. It is still `waiting`, with no `queuePos`.'),
  expectedBy: CalendarDate.optional().describe('An estimate of when a waiting one will be ready, if one can be made'),
  paused: z.boolean().optional(),
  pausedUntil: CalendarDate.optional().describe('The day on which a paused one resumes, if it has one'),
  canCancel: z.boolean().optional().describe('Left out, it can be cancelled while it is waiting'),
  canChange: z.boolean().optional().describe('Whether this one can be paused or moved, where the city offers that'),
  unknown: unknownOf(['createdAt']),
});
export type Reservation = z.infer<typeof Reservation>;

export const ReservationInput = z.object({ itemId: Id, libraryId: Id.describe('Where to collect it') });
export type ReservationInput = z.infer<typeof ReservationInput>;

export const ReservationChange = z
  .object({
    libraryId: omissible(Id).describe('Where to collect it'),
    pausedUntil: CalendarDate.nullish().describe('The day on which it resumes, or null to resume now'),
  })
  .refine(
    (change) => change.libraryId !== undefined || change.pausedUntil !== undefined,
    'Send `libraryId`, `pausedUntil` or both.',
  );
export type ReservationChange = z.infer<typeof ReservationChange>;

export const DeskReservation = Reservation.extend({
  cardNo: z.string(),
  name: z.string(),
  barcode: z.string().optional().describe('Of the copy that is set aside or on its way'),
});
export type DeskReservation = z.infer<typeof DeskReservation>;

export const DeskReservationsQuery = PageQuery.extend({
  libraryId: omissible(Id),
  state: omissible(z.enum(RESERVATION_STATES)),
});
export type DeskReservationsQuery = z.infer<typeof DeskReservationsQuery>;

export const CheckoutInput = z.object({
  cardNo: CardNumberInput,
  barcode: Id,
  loanedAt: omissible(CalendarDate),
  dueDate: omissible(CalendarDate),
});
export type CheckoutInput = z.infer<typeof CheckoutInput>;

export const CheckinInput = z.object({
  barcode: Id,
  libraryId: omissible(Id).describe("Where it was scanned. By default, the copy's own library."),
});
export type CheckinInput = z.infer<typeof CheckinInput>;

export const Checkin = z.object({
  barcode: z.string(),
  itemId: z.string(),
  title: z.string(),
  libraryId: z.string().describe("The copy's own library"),
  status: z.enum(COPY_STATUSES),
  wasOnLoan: z.boolean(),
  setAsideFor: DeskReservation.optional(),
  sendTo: z.string().optional().describe('The library to which the copy must travel, if it must'),
});
export type Checkin = z.infer<typeof Checkin>;

export const ErrandsQuery = z.object({ libraryId: omissible(Id).describe('Every library when left out') });

/** A copy that staff have to fetch, or to put back. */
export const ErrandRow = z.object({
  itemId: z.string(),
  title: z.string(),
  libraryId: z.string(),
  barcode: z.string().optional(),
  callNo: z.string().optional(),
  location: z.string().optional(),
});
export type ErrandRow = z.infer<typeof ErrandRow>;
