import { z } from 'zod';

import { BRANCHES, type PretendHold } from '../pretendLibrary';
import { biblioJson, hasRecord, HOLD_STATUSES } from './items';
import { type Answer, type Asked, failure, instant, LIST_PARAMETERS, listOf, notFound, type Route } from './route';
import type { Site } from './site';

const permission = 'reserveforothers.place_holds';
const BAD_PICKUP = failure(400, 'The supplied pickup location is not valid');

const openHolds = ({ library }: Site) => library.holds.filter(({ state }) => state !== 'cancelled');

/** Codes are compared exactly. */
const isPickup = (site: Site, code: string) => BRANCHES.includes(code) && !site.closedForPickup.has(code);

function holdJson({ site, embeds }: Asked, hold: PretendHold) {
  const queue = openHolds(site).filter(({ recordId, state }) => recordId === hold.recordId && state === 'waiting');
  return {
    hold_id: hold.id,
    patron_id: hold.patronId,
    biblio_id: hold.recordId,
    item_id: site.library.copyOf(hold.barcode)?.id ?? null,
    pickup_library_id: hold.branch,
    hold_date: hold.placedOn,
    priority: queue.indexOf(hold) + 1,
    status: HOLD_STATUSES[hold.state],
    // Until a hold is ready, this is the day on which it lapses unfilled.
    expiration_date: hold.pickupBy ?? '2028-03-01',
    suspended: Boolean(hold.paused),
    suspended_until: hold.pausedUntil ? instant(hold.pausedUntil, '00:00:00') : null,
    ...(embeds.includes('biblio') && { biblio: biblioJson(site, hold.recordId) }),
  };
}

function listPickups(asked: Asked) {
  const { site } = asked;
  const rows = BRANCHES.map((code) => ({ library_id: code, needs_override: !isPickup(site, code) }));
  const shown = rows.filter((row) => site.preferences.AllowHoldPolicyOverride || !row.needs_override);
  return listOf(shown, asked);
}

/** Takes a second hold on a title, as Koha does where its rules allow several, and one for any card, as older releases do. */
function place(asked: Asked) {
  const { site, body, overrides } = asked;
  const { library } = site;
  const patron = library.patrons.find(({ id }) => id === body.patron_id);
  if (!hasRecord({ ...asked, id: body.biblio_id })) return { status: 400, body: 'Bibliographic record not found' };
  if (!patron) return failure(400, 'patron_id not found');
  if (!overrides.includes('any')) {
    if (!isPickup(site, body.pickup_library_id)) return BAD_PICKUP;
    const hasIt = library.loansOf(patron).some(({ barcode }) => library.copyOf(barcode).recordId === body.biblio_id);
    const reason = site.holdError ?? (hasIt ? 'alreadypossession' : undefined);
    const error = `Hold cannot be placed. Reason: ${reason}`;
    if (/^(debt|hold)_limit$/.test(reason)) return failure(409, error, { error_code: reason });
    if (reason !== undefined) return failure(403, error);
  }
  return { status: 201, body: holdJson(asked, library.place(patron, body.biblio_id, body.pickup_library_id)) };
}

/** Any patron's hold, for whoever knows its number. */
const ofHold = (answer: (hold: PretendHold, asked: Asked) => Answer) => (asked: Asked) => {
  const hold = openHolds(asked.site).find(({ id }) => id === asked.id);
  return hold ? answer(hold, asked) : notFound('Hold');
};

export const holdRoutes: Record<string, Route> = {
  'GET /holds': {
    permission,
    parameters: [...LIST_PARAMETERS, 'hold_id', 'patron_id', 'biblio_id'],
    embeds: ['biblio'],
    answer(asked) {
      const rows = openHolds(asked.site).map((hold) => holdJson(asked, hold));
      return listOf(rows, asked, ['hold_id', 'patron_id', 'biblio_id']);
    },
  },
  'POST /holds': {
    permission: 'reserveforothers',
    body: z.strictObject({ patron_id: z.int(), biblio_id: z.int().nullish(), pickup_library_id: z.string() }),
    answer: place,
  },
  'DELETE /holds/{id}': {
    permission,
    answer: ofHold((hold, { site, overrides }) => {
      const isRequest = overrides.includes('cancellation-request-flow') && hold.state === 'ready';
      if (isRequest || site.onlyRequestsCancellations) return { status: 202, body: '' };
      site.library.change(hold, { state: 'cancelled' });
      return { status: 204 };
    }),
  },
  'POST /holds/{id}/suspension': {
    permission,
    body: z.strictObject({ end_date: z.iso.date().optional() }).optional(),
    answer: ofHold((hold, { site, body }) => {
      if (hold.state !== 'waiting') return failure(400, 'Found hold cannot be suspended');
      site.library.change(hold, { paused: true, pausedUntil: body?.end_date });
      return { status: 201, body: { end_date: body?.end_date ?? null } };
    }),
  },
  'DELETE /holds/{id}/suspension': {
    permission,
    answer: ofHold((hold, { site }) => {
      site.library.change(hold, { paused: false, pausedUntil: undefined });
      return { status: 204 };
    }),
  },
  'PUT /holds/{id}/pickup_location': {
    permission,
    body: z.strictObject({ pickup_library_id: z.string().optional() }),
    answer: ofHold((hold, { site, body, overrides }) => {
      if (hold.state === 'ready') return failure(409, 'Cannot change pickup location', { error_code: 'hold_waiting' });
      if (!isPickup(site, body.pickup_library_id) && !overrides.includes('any')) return BAD_PICKUP;
      site.library.change(hold, { branch: body.pickup_library_id });
      return { status: 200, body };
    }),
  },
  'GET /holds/{id}/pickup_locations': {
    permission,
    parameters: LIST_PARAMETERS,
    answer: ofHold((_hold, asked) => listPickups(asked)),
  },
  'GET /biblios/{id}/pickup_locations': {
    permission,
    parameters: [...LIST_PARAMETERS, 'patron_id'],
    answer(asked) {
      if (!asked.query.has('patron_id')) return { status: 400, body: { errors: [{ path: '/patron_id' }] } };
      return hasRecord(asked) ? listPickups(asked) : notFound('Bibliographic record');
    },
  },
};
