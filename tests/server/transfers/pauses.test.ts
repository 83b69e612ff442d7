import { expect, test } from 'vitest';

import { keepHouse } from '../../../server/http/housekeeping';
import { openTransferCity, refusal } from './transferCity';

test.each([
  ['on', true],
  ['off', false],
])('with transfers %s, a pause is passed over, keeps its place and blocks no renewal', async (_, transfers) => {
  const { clock, ann, bo, cy, scan } = await openTransferCity(['c1,central,In'], transfers);
  await cy.borrow('c1');
  await ann.reserve('central');
  expect(await ann.change({ pausedUntil: '2027-03-10' })).toMatchObject(refusal('invalid_request', 400));
  const paused = (await ann.change({ pausedUntil: '2027-03-14' })).body;
  expect(paused).toMatchObject({ state: 'waiting', paused: true, pausedUntil: '2027-03-14', queuePos: 1 });
  expect(await cy.loan()).toMatchObject({ renewable: true });

  await bo.reserve('central');
  expect(await scan('c1')).toMatchObject({ setAsideFor: { cardNo: bo.cardNo } });
  await bo.borrow('c1');
  await cy.reserve('central');
  clock.advanceDays(3);
  expect(await ann.reservation()).toMatchObject({ paused: true });
  clock.advanceDays(1);
  expect(await scan('c1')).toMatchObject({ setAsideFor: { cardNo: ann.cardNo } });
});

test('a pause gives up its copy, and on its date claims one with no request made', async () => {
  const { context, clock, ann, scan, listed, available } = await openTransferCity(['c1,central,In', 'h1,hilltop,Out']);
  await ann.reserve('hilltop');
  await ann.change({ pausedUntil: '2027-03-20' });
  expect([await listed('pull'), await available()]).toEqual([[], 1]);
  await ann.change({ pausedUntil: null });
  await scan('c1');
  expect((await ann.change({ pausedUntil: '2027-03-20' })).body).not.toHaveProperty('inTransit');
  expect(await scan('c1', 'hilltop')).toMatchObject({ sendTo: 'central' });
  await scan('c1', 'central');
  await scan('h1', 'hilltop');
  expect(await available()).toBe(2);

  clock.advanceDays(10);
  await keepHouse(context);
  expect(await available()).toBe(1);
  expect(await listed('pull'), 'the copy that need not travel').toEqual(['h1']);
});

test('the expected date follows due dates, the queue, the journey and closed days', async () => {
  const { staff, clock, ann, bo, cy } = await openTransferCity(['c1,central,In', 'c2,central,In process']);
  const expected = async (member) => (await member.reservation()).expectedBy;
  expect((await cy.borrow('c1')).body.dueDate).toBe('2027-03-31');
  await ann.reserve('central');
  await bo.reserve('hilltop');
  expect([await expected(ann), await expected(bo)]).toEqual(['2027-03-31', '2027-04-27']);
  await ann.change({ pausedUntil: '2027-06-01' });
  expect([await expected(ann), await expected(bo)]).toEqual([undefined, '2027-04-03']);
  await staff.put('/staff/city', { closedDates: ['2027-04-03'] });
  expect(await expected(bo)).toBe('2027-04-04');
  clock.advanceDays(26);
  expect(await expected(bo), 'five days overdue').toBe('2027-04-13');
});
