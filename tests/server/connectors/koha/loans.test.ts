import { describe, expect, onTestFinished, test, vi } from 'vitest';

import { addDays } from '../pretendLibrary';
import { openKohaCity } from './kohaCity';

const RENEWABILITY = 'GET /checkouts/{id}/allows_renewal';
const titlesOf = ({ items }: { items: { title: string }[] }) => items.map(({ title }) => title);

/** Counts the calls about renewals that the backend has sent and had no reply to. */
function watchFetches() {
  const [realFetch, counts] = [fetch, { open: 0, mostAtOnce: 0 }];
  const spy = vi.spyOn(globalThis, 'fetch').mockImplementation((url, init) => {
    if (!`${url}`.endsWith('/allows_renewal')) return realFetch(url, init);
    counts.mostAtOnce = Math.max(counts.mostAtOnce, ++counts.open);
    return realFetch(url, init).finally(() => counts.open--);
  });
  onTestFinished(() => spy.mockRestore());
  return counts;
}

describe('loans in koha', () => {
  test('say beforehand whether they can be renewed, and keep the days that Koha shows', async () => {
    const { signInAnn } = await openKohaCity();
    const ann = await signInAnn();
    const loans = (await ann.get('/me/loans')).items;
    expect(loans.slice(1)).toMatchObject([
      { loanedAt: '2027-02-22', dueDate: '2027-03-15', renewable: true, renewalsLeft: 2, renewalsAllowed: 2 },
      { renewable: true },
      { renewable: false, renewalBlock: 'noRenewalsLeft', renewCount: 2 },
      { renewable: false, renewalBlock: 'someoneWaiting' },
    ]);
    expect(await ann.post(`/me/loans/${loans[1].id}/renew`, loans[1])).toMatchObject({
      title: 'Amber Harbour',
      dueDate: '2027-03-31',
      renewCount: 1,
      renewalsLeft: 1,
    });
  });

  test.each([
    ['too_soon', 0, 'too_soon'],
    ['auto_too_soon', 0, 'too_soon'],
    ['recalled', 0, 'someone_waiting'],
    ['restriction', 0, 'card_blocked'],
    ['too_much_owing', 0, 'not_renewable'],
    ['constructor', 0, 'not_renewable'],
    ['overdue', 3, 'overdue'],
    // Another of the member's loans is the one that is overdue.
    ['overdue', 0, 'not_renewable'],
  ])('%s for loan %i is told as %s', async (reason, at, code) => {
    const { library, koha, signInAnn } = await openKohaCity();
    const { id } = library.loans[at];
    koha.renewalErrors[id] = reason;
    const ann = await signInAnn();
    expect((await ann.get('/me/loans')).items.find((loan) => loan.id === `${id}`).renewable).toBe(false);
    expect((await ann.call('POST', `/me/loans/${id}/renew`, { renewCount: 0 })).body.code).toBe(code);
    expect(library.writes).toEqual([]);
  });

  test('are not renewed on an expired or lost card, though the API would do it', async () => {
    const { library, koha, signInAs } = await openKohaCity();
    koha.patronFields[library.bo.id] = { patron_card_lost: true };
    for (const [patron, code] of [
      [library.expired, 'card_expired'],
      [library.bo, 'card_blocked'],
    ] as const) {
      const { id } = library.lend(patron, library.stock('Kiln Yard'));
      const member = await signInAs(patron);
      expect((await member.get('/me/loans')).items).not.toContainEqual(expect.objectContaining({ renewable: true }));
      expect((await member.call('POST', `/me/loans/${id}/renew`, { renewCount: 0 })).body.code).toBe(code);
    }
    expect(library.writes).toEqual([]);
  });

  test('one that was returned a moment ago, or that no rule covers, hides no other', async () => {
    const { library, koha, signInAnn } = await openKohaCity();
    const [returned, unruled] = library.loans;
    koha.renewalErrors[unruled.id] = 'no rule';
    koha.beforeReply = async (route) => route === RENEWABILITY && (returned.returnedAt = '2027-03-10');
    const ann = await signInAnn();
    expect((await ann.get('/me/loans')).items).toHaveLength(5);
    expect((await ann.call('POST', `/me/loans/${returned.id}/renew`, { renewCount: 0 })).body.code).toBe(
      'loan_changed',
    );
  });

  test('a renewal stands when the question after it fails', async () => {
    const { library, koha, signInAnn } = await openKohaCity();
    const ann = await signInAnn();
    const [loan] = (await ann.get('/me/loans')).items;
    koha.beforeReply = async () => (koha.isLimiting = library.writes.length > 0);
    expect(await ann.post(`/me/loans/${loan.id}/renew`, loan)).toMatchObject({ dueDate: '2027-03-31', renewCount: 1 });
  });

  test('more than a page of them are all listed, with four calls at a time', async () => {
    const { library, signInAnn } = await openKohaCity();
    for (let count = 0; count < 100; count++) library.lend(library.ann, library.stock(`Volume ${count}`));
    const fetches = watchFetches();
    const titles = titlesOf(await (await signInAnn()).get('/me/loans'));
    expect(new Set(titles).size).toBe(105);
    expect(fetches.mostAtOnce).toBe(4);
  });

  test('are all listed when there is no time to ask about each', async () => {
    const { library, koha, signInAnn } = await openKohaCity('&timeout=8');
    for (let count = 0; count < 95; count++) library.lend(library.ann, library.stock(`Volume ${count}`));
    const realNow = performance.now.bind(performance);
    const clock = vi.spyOn(performance, 'now');
    onTestFinished(() => clock.mockRestore());
    // Half of the request's time has gone when the first of these calls is answered.
    koha.beforeReply = async (route) => route === RENEWABILITY && clock.mockImplementation(() => realNow() + 4000);
    const { items } = await (await signInAnn()).get('/me/loans');
    expect(items).toHaveLength(100);
    expect(items).toContainEqual(expect.objectContaining({ renewable: true, unknown: ['renewalsAllowed'] }));
  });

  test('history is paged, last returned first, and keeps a loan whose copy is gone', async () => {
    const { library, signInAnn } = await openKohaCity();
    for (let count = 0; count < 20; count++) {
      library.lend(library.ann, library.stock(`Volume ${count}`), { returnedAt: addDays('2027-02-01', count) });
    }
    library.lend(library.bo, library.stock('Of another'), { returnedAt: '2027-03-01' });
    library.copies.splice(-2, 1);
    const ann = await signInAnn();
    const first = await ann.get('/me/history');
    expect(titlesOf(first).slice(0, 2)).toEqual(['Title not known', 'Volume 18']);
    expect(first).toMatchObject({ total: 21, items: { length: 20 }, next: expect.any(String) });
    expect((await ann.get('/me/history?page=2')).items).toMatchObject([
      { title: 'Dusty Atlas', loanedAt: '2027-01-04', returnedAt: '2027-01-20' },
    ]);
  });

  test('have their titles from a release that cannot embed them', async () => {
    const { koha, signInAnn } = await openKohaCity();
    koha.unknownEmbeds = ['item.biblio'];
    const ann = await signInAnn();
    expect(titlesOf(await ann.get('/me/loans'))).toContain('Lent From Afar');
    expect(titlesOf(await ann.get('/me/history'))).toEqual(['Dusty Atlas']);
  });

  test("a patron whose number holds the member's shares nothing with them", async () => {
    const { library, signInAnn } = await openKohaCity();
    library.lend({ ...library.bo, id: 21 }, library.stock('Of another'), { returnedAt: '2027-03-01' });
    expect(titlesOf(await (await signInAnn()).get('/me/history'))).toEqual(['Dusty Atlas']);
  });

  test("where filters are ignored, nothing of another's is shown or changed", async () => {
    const { library, koha, signInAs } = await openKohaCity();
    koha.ignoresFilters = true;
    const bo = await signInAs(library.bo);
    expect((await bo.get('/me')).name).toBe('Bo Reader');
    expect(titlesOf(await bo.get('/me/loans'))).toEqual(['Fern Valley', 'Heron Road']);
    expect(titlesOf(await bo.get('/me/reservations'))).toEqual(['Elm Winter']);
    expect((await bo.call('GET', '/me/history')).status).toBe(503);
    expect((await bo.call('POST', `/me/loans/${library.loans[0].id}/renew`, { renewCount: 0 })).status).toBe(404);
    expect((await bo.call('POST', `/me/reservations/${library.holds[1].id}/cancel`)).status).toBe(404);
    expect(library.writes).toEqual([]);
  });
});
