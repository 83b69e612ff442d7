import { z } from 'zod';

import { PAGE_SIZE } from '../../../contract/rules/limits';
import { SystemAway, type SystemLoan } from '../connected/connector';
import { bodyOf, type Koha, NotUnderstood } from './api';
import { fewAtATime } from './fewAtATime';
import { Biblio, Day, optional, Text, titleOf } from './fields';
import { type Route, ROUTES } from './routes';

export const Checkout = z.object({
  checkout_id: z.int(),
  patron_id: z.int().nullable(),
  library_id: Text,
  checkout_date: optional(Day),
  due_date: Day,
  checkin_date: optional(Day),
  renewals_count: optional(z.int()),
  item: optional(z.object({ external_id: Text, biblio_id: z.int(), biblio: Biblio })),
});
type Checkout = z.infer<typeof Checkout>;

function toLoan({ item, ...checkout }: Checkout): SystemLoan {
  return {
    id: `${checkout.checkout_id}`,
    title: titleOf(item?.biblio),
    barcode: item?.external_id,
    recordNumber: item?.biblio_id.toString(),
    branch: checkout.library_id,
    loanedAt: checkout.checkout_date,
    dueDate: checkout.due_date,
    returnedAt: checkout.checkin_date,
    renewCount: checkout.renewals_count,
  };
}

/** Older releases, 24.05 among them, embed a checkout's item but not its title. */
function withOrWithoutTitles<Result>(read: (route: Route) => Promise<Result>): Promise<Result> {
  return read(ROUTES.checkouts).catch((error) => {
    if (error instanceof NotUnderstood) return read({ ...ROUTES.checkouts, embed: 'item' });
    throw error;
  });
}

async function toLoans(koha: Koha, checkouts: readonly Checkout[], signal: AbortSignal): Promise<SystemLoan[]> {
  const titled = await fewAtATime(checkouts, koha.address.timeoutMs, async (checkout) => {
    const { item } = checkout;
    if (!item || item.biblio) return checkout;
    const reply = await koha.call(ROUTES.title, { id: item.biblio_id, signal });
    return { ...checkout, item: { ...item, biblio: bodyOf(ROUTES.title, reply, Biblio) } };
  });
  return titled.map(toLoan);
}

export async function listCheckouts(koha: Koha, patronId: number, signal: AbortSignal): Promise<SystemLoan[]> {
  const query = { patron_id: patronId };
  const rows = await withOrWithoutTitles((route) => koha.list(route, Checkout, { query, signal }));
  const own = rows.filter((row) => row.patron_id === patronId);
  return toLoans(koha, own, signal);
}

export async function listPastLoans(
  koha: Koha,
  patronId: number,
  page: number,
  signal: AbortSignal,
): Promise<{ loans: SystemLoan[]; total: number }> {
  const query = { patron_id: patronId, checked_in: true, _order_by: '-checkin_date,-checkout_id' };
  const { rows, total } = await withOrWithoutTitles((route) =>
    koha.page(route, Checkout, { query, signal }, page, PAGE_SIZE),
  );
  // Filtering the rows is not enough here: the paging and the total would still count every patron's loans.
  if (rows.some((row) => row.patron_id !== patronId)) {
    throw new SystemAway("GET /checkouts gave other patrons' loans. Check that no proxy drops the query.", false);
  }
  return { loans: await toLoans(koha, rows, signal), total };
}
