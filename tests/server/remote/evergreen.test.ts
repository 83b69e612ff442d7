import { expect, test } from 'vitest';

import { type Answer, status } from '../support/standIn';
import { hits, marcXml, openCityWithRemote } from './sruServer';

const OLD = marcXml('1', 'Crime', { isbn: '0140449132' });
const WAVES = marcXml('2', 'Waves');
const SERIES = Array.from({ length: 120 }, (_, at) => marcXml(`s${at}`, `Waves part ${at}`));

/** As Evergreen's SuperCat.pm reads CQL: every clause must match, and it fails on all but four relations. */
const evergreen: Answer = (parameters, ...rest) => {
  const clauses = [...(parameters.get('query') ?? '').matchAll(/\S+ (\S+) "([^"]*)"/g)];
  if (clauses.some(([, relation]) => !['=', 'scr', 'exact', 'all'].includes(relation))) {
    return status(500)(parameters, ...rest);
  }
  const isHit = (record: string) =>
    clauses.every(([, relation, term]) =>
      record.toLowerCase().includes(relation === 'exact' ? `>${term} /<` : term.toLowerCase()),
    );
  return hits([...SERIES, OLD, WAVES].filter(isHit))(parameters, ...rest);
};

test('an ISBN finds a record that holds only one of its forms, and finds it again', async () => {
  const { search, server, guest } = await openCityWithRemote(evergreen);
  const { items } = await search('978-0-14-044913-6');
  expect(items).toMatchObject([{ title: 'Crime' }]);

  server.asked.length = 0;
  expect((await guest.get(`/items/${items[0].id}`)).unconfirmed).toEqual([]);
  expect(server.asked.map(({ query }) => query)).toEqual(['bath.isbn = "9780140449136"', 'bath.isbn = "0140449132"']);
});

test('an exact title beyond the fetched hits is found', async () => {
  const { search } = await openCityWithRemote(evergreen);
  expect(await search('waves', { mode: 'exact' })).toMatchObject({ titles: ['Waves'], partial: false });
});
