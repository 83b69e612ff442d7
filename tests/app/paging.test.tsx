import { screen, waitFor } from '@testing-library/react-native';
import { FlatList } from 'react-native';

import { launchApp, tap } from './support/app';
import { openCity } from './support/city';

const loaded = () => screen.UNSAFE_getByType(FlatList).props.data?.map(({ title }) => title) ?? [];
const DAYS = Array.from({ length: 22 }, (_, at) => String(at + 1).padStart(2, '0'));

test.each([
  ['notices', (day) => ({ publishedAt: `2027-02-${day}T12:00:00Z` })],
  ['events', (day) => ({ startsAt: `2027-04-${day}T18:00:00Z`, endsAt: `2027-04-${day}T19:00:00Z` })],
])('%s: a row deleted from the first page costs the second none', async (list, timesOf) => {
  const city = await openCity();
  for (const day of DAYS) await city.call('PUT', `/staff/${list}/${day}`, { title: day, body: '', ...timesOf(day) });
  await launchApp({ path: `/${list}` });
  await waitFor(() => expect(loaded()).toHaveLength(20));

  await city.call('DELETE', `/staff/${list}/10`);
  await tap('Show more');
  await waitFor(() => expect(loaded().sort()).toEqual(DAYS));
  expect(screen.queryByText('Show more')).toBeNull();
});
