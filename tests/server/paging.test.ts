import { expect, test } from 'vitest';

import { openTestCity } from './support/testCity';

const ids = ({ items }: { items: { id: string }[] }) => items.map(({ id }) => id);

test('no page skips or repeats a row when the list changes above it', async () => {
  const { staff, guest } = await openTestCity();
  for (let at = 10; at < 55; at++) await staff.put(`/staff/notices/${at}`, { title: 'N', body: '', pinned: at > 50 });
  const first = await guest.get('/notices');
  await staff.delete('/staff/notices/10');
  await staff.delete(`/staff/notices/${ids(first).at(-1)}`);
  const second = await guest.get(`/notices?page=2&after=${first.next}`);
  await staff.put('/staff/notices/new', { title: 'N', body: '', pinned: true });
  const third = await guest.get(`/notices?page=3&after=${second.next}`);

  const numbers = (from: number, to: number) => Array.from({ length: to - from + 1 }, (_, at) => `${from + at}`);
  expect([first, second, third].flatMap(ids)).toEqual([...numbers(51, 54), ...numbers(10, 50)]);
  expect(third.next).toBeUndefined();
});

test.each(['nonsense', btoa('["a","b","c"]'), btoa('[1,"\\u0000","c"]')])('the cursor %s is refused', async (after) => {
  const { guest } = await openTestCity();
  const { status, body } = await guest.call('GET', `/notices?after=${encodeURIComponent(after)}`);
  expect([status, body.message]).toEqual([400, expect.stringContaining('`next`')]);
});
