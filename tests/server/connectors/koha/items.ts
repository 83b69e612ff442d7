import type { PretendCopy } from '../pretendLibrary';
import { type Asked, LIST_PARAMETERS, listOf, notFound, type Route } from './route';
import type { Site } from './site';

export const HOLD_STATUSES = { waiting: null, inTransit: 'T', ready: 'W' };

/** Titles keep the punctuation of their MARC record. */
export const biblioJson = ({ library }: Site, id: number) => ({ biblio_id: id, title: `${library.titleOf(id)} /` });

export const hasRecord = ({ site, id }: Asked) => site.library.records.some((record) => record.id === id);

export function itemJson({ library, itemFields }: Site, copy: PretendCopy) {
  const loan = library.loans.find(({ barcode, returnedAt }) => barcode === copy.barcode && !returnedAt);
  return {
    item_id: copy.id,
    biblio_id: copy.recordId,
    external_id: copy.barcode,
    home_library_id: copy.branch,
    holding_library_id: copy.branch,
    callnumber: copy.callNo,
    location: copy.location.slice(0, 3).toUpperCase(),
    checked_out_date: loan?.dueDate ?? null,
    not_for_loan_status: 0,
    effective_not_for_loan_status: 0,
    damaged_status: 0,
    lost_status: 0,
    withdrawn: 0,
    ...itemFields[copy.id],
  };
}

function listItems(asked: Asked, isShown: (copy: PretendCopy) => boolean) {
  const { site, id, embeds } = asked;
  if (!hasRecord(asked)) return notFound('Bibliographic record');
  const rows = site.library.copies
    .filter((copy) => copy.recordId === id && isShown(copy))
    .map((copy) => {
      const hold = site.library.holds.find(({ barcode, state }) => barcode === copy.barcode && state !== 'cancelled');
      const { transfer = null, ...item } = itemJson(site, copy) as { transfer?: object };
      const firstHold = hold ? { hold_id: hold.id, patron_id: hold.patronId, status: HOLD_STATUSES[hold.state] } : null;
      return {
        ...item,
        ...(embeds.includes('+strings') && { _strings: { location: { str: copy.location, type: 'av' } } }),
        ...(embeds.includes('first_hold') && { first_hold: firstHold }),
        ...(embeds.includes('transfer') && { transfer }),
      };
    });
  return listOf(rows, asked);
}

export const itemRoutes: Record<string, Route> = {
  'GET /public/biblios/{id}/items': {
    parameters: LIST_PARAMETERS,
    embeds: ['+strings'],
    // Staff are in a category that OpacHiddenItemsExceptions names.
    answer: (asked) => listItems(asked, ({ hidden }) => asked.isStaff || !hidden),
  },
  'GET /biblios/{id}': {
    permission: 'catalogue',
    answer: (asked) =>
      hasRecord(asked) ? { status: 200, body: biblioJson(asked.site, asked.id) } : notFound('Bibliographic record'),
  },
  'GET /biblios/{id}/items': {
    permission: 'catalogue',
    parameters: LIST_PARAMETERS,
    embeds: ['+strings', 'first_hold', 'transfer'],
    answer: (asked) => listItems(asked, () => true),
  },
};
