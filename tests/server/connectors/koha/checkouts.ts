import type { PretendLoan } from '../pretendLibrary';
import { biblioJson, itemJson } from './items';
import { type Answer, type Asked, failure, instant, LIST_PARAMETERS, listOf, notFound, type Route } from './route';
import type { Site } from './site';

const permission = 'circulate.circulate_remaining_permissions';

function checkoutJson({ site, embeds }: Asked, loan: PretendLoan) {
  const copy = site.library.copyOf(loan.barcode);
  const biblio = copy && embeds.includes('item.biblio') && { biblio: biblioJson(site, copy.recordId) };
  return {
    checkout_id: loan.id,
    patron_id: loan.patronId,
    item_id: copy?.id ?? null,
    library_id: copy?.branch ?? null,
    checkout_date: instant(loan.loanedAt, '10:00:00'),
    due_date: instant(loan.dueDate, '23:59:00'),
    checkin_date: loan.returnedAt ? instant(loan.returnedAt, '10:00:00') : null,
    renewals_count: loan.renewCount,
    ...(embeds.length > 0 && { item: copy ? { ...itemJson(site, copy), ...biblio } : null }),
  };
}

/** An expired card is no reason here, as it is none in Koha's API. */
function errorOf({ library, renewalErrors }: Site, loan: PretendLoan) {
  if (library.patrons.find(({ id }) => id === loan.patronId).barred) return 'restriction';
  const why = library.whyNotRenewable({ ...loan, patronId: 0 });
  return renewalErrors[loan.id] ?? { limit: 'too_many', wanted: 'on_reserve' }[why] ?? null;
}

/** Any patron's loan, for whoever knows its number. */
const ofLoan = (answer: (loan: PretendLoan, asked: Asked) => Answer) => (asked: Asked) => {
  const loan = asked.site.library.loans.find(({ id, returnedAt }) => id === asked.id && !returnedAt);
  return loan ? answer(loan, asked) : notFound('Checkout');
};

export const checkoutRoutes: Record<string, Route> = {
  'GET /checkouts': {
    permission,
    parameters: [...LIST_PARAMETERS, 'patron_id', 'checked_in'],
    embeds: ['item', 'item.biblio'],
    answer(asked) {
      const wantsPast = asked.query.get('checked_in') === 'true';
      const loans = asked.site.library.loans.filter(({ returnedAt }) => Boolean(returnedAt) === wantsPast);
      const rows = loans.map((loan) => checkoutJson(asked, loan));
      return listOf(rows, asked, ['patron_id']);
    },
  },
  'GET /checkouts/{id}/allows_renewal': {
    permission,
    answer: ofLoan((loan, { site }) => {
      const error = errorOf(site, loan);
      if (error === 'no rule') return failure(500, 'Something went wrong, check the logs.');
      const counts = { max_renewals: loan.renewalsAllowed, current_renewals: loan.renewCount, unseen_renewals: 0 };
      return { status: 200, body: { allows_renewal: !error, ...counts, error } };
    }),
  },
  'POST /checkouts/{id}/renewal': {
    permission,
    parameters: ['seen'],
    answer: ofLoan((loan, asked) => {
      const error = errorOf(asked.site, loan);
      if (error) return failure(403, `Renewal not authorized (${error === 'no rule' ? 'too_many' : error})`);
      asked.site.library.renew(loan);
      return { status: 201, body: checkoutJson(asked, loan) };
    }),
  },
};
