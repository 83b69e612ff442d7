import { z } from 'zod';

import type { PretendPatron } from '../pretendLibrary';
import { type Asked, failure, instant, LIST_PARAMETERS, listOf, type Route } from './route';
import type { Site } from './site';

const versions = new WeakMap<PretendPatron, string[]>();

/** Moves on with any change to the record, as the database's own timestamp does. */
function updatedOn(site: Site, patron: PretendPatron) {
  const seen = versions.get(patron) ?? [];
  const now = JSON.stringify([patron, site.patronFields[patron.id], site.failedLogins[patron.id] ?? 0]);
  if (seen.at(-1) !== now) versions.set(patron, [...seen, now]);
  return instant('2027-03-01', new Date(versions.get(patron).length * 1000).toISOString().slice(11, 19));
}

export function patronJson(site: Site, patron: PretendPatron) {
  return {
    patron_id: patron.id,
    cardnumber: patron.cardNo,
    userid: patron.userName,
    firstname: patron.givenName,
    preferred_name: patron.givenName,
    surname: patron.familyName,
    library_id: patron.branch,
    category_id: 'ADULT',
    expiry_date: patron.expiresOn,
    restricted: patron.barred,
    patron_card_lost: false,
    incorrect_address: null,
    staff_notes: 'For staff only',
    login_attempts: site.failedLogins[patron.id] ?? 0,
    updated_on: updatedOn(site, patron),
    ...site.patronFields[patron.id],
  };
}

function validate({ site, body }: Asked) {
  const { patrons } = site.library;
  const patron =
    patrons.find(({ userName }) => userName === body.identifier) ??
    patrons.find(({ cardNo }) => cardNo === body.identifier);
  const refusal = failure(400, 'Validation failed');
  if (!patron) return refusal;
  const failed = site.failedLogins[patron.id] ?? 0;
  const { FailedLoginAttempts: limit } = site.preferences;
  if (limit && failed >= limit) return refusal;
  const isRight = body.password === (site.directoryPins[patron.id] ?? patron.pin);
  site.failedLogins[patron.id] = isRight ? 0 : failed + 1;
  if (!isRight) return refusal;
  return { status: 201, body: { patron_id: patron.id, cardnumber: patron.cardNo, userid: patron.userName } };
}

export const patronRoutes: Record<string, Route> = {
  'POST /auth/password/validation': {
    permission: 'borrowers.api_validate_password',
    body: z.strictObject({ identifier: z.string(), password: z.string() }),
    answer: validate,
  },
  'GET /patrons': {
    permission: 'borrowers.list_borrowers',
    parameters: [...LIST_PARAMETERS, 'patron_id', 'cardnumber', 'userid'],
    embeds: ['account_balance'],
    answer(asked) {
      const { site, embeds } = asked;
      const seesAll = site.permissions.has('borrowers.view_borrower_infos_from_any_libraries');
      const rows = site.library.patrons
        .filter(({ branch }) => seesAll || branch === 'CENTRAL')
        .map((patron) => ({
          ...patronJson(site, patron),
          ...(embeds.includes('account_balance') && { account_balance: patron.balance }),
        }));
      return listOf(rows, asked, ['patron_id', 'cardnumber', 'userid']);
    },
  },
};
