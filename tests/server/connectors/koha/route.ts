import type { z } from 'zod';

import type { Site } from './site';

export interface Asked {
  site: Site;
  id: number;
  query: URLSearchParams;
  embeds: string[];
  overrides: string[];
  body: Record<string, string & number>;
  isStaff: boolean;
}

export interface Answer {
  status: number;
  body?: unknown;
  headers?: Record<string, string>;
}

/** One operation of the published API description. */
export interface Route {
  /** A whole module, such as `reserveforothers`, needs each of its parts. */
  permission?: string;
  parameters?: string[];
  embeds?: string[];
  body?: z.ZodType;
  answer(asked: Asked): Answer;
}

export const LIST_PARAMETERS = ['_match', '_order_by', '_page', '_per_page'];

export const failure = (status: number, error: string, rest = {}): Answer => ({ status, body: { error, ...rest } });
export const notFound = (what: string) => failure(404, `${what} not found`, { error_code: 'not_found' });

/** Koha's clock is in a zone west of the test city's, where the end of a day is already the next. */
export const instant = (date: string, time: string) => `${date}T${time}-05:00`;

/** Filters, sorts and pages rows as all of Koha's lists do. */
export function listOf(rows: Record<string, unknown>[], { site, query }: Asked, filters: string[] = []): Answer {
  const isExact = query.get('_match') === 'exact';
  const matches = (value: unknown, wanted: string) => {
    const [have, want] = [`${value}`.toLowerCase(), wanted.toLowerCase()];
    return isExact ? have === want : have.includes(want);
  };
  const found = rows.filter(
    (row) => site.ignoresFilters || filters.every((name) => !query.has(name) || matches(row[name], query.get(name))),
  );
  for (const key of query.get('_order_by')?.split(',').reverse() ?? []) {
    const name = key.replace(/^[-+]/, '');
    if (rows.some((row) => !(name in row))) return failure(500, 'Something went wrong, check the logs.');
    found.sort((a, b) => (Number(a[name] > b[name]) - Number(a[name] < b[name])) * (key.startsWith('-') ? -1 : 1));
  }
  const size = Number(query.get('_per_page') ?? site.preferences.RESTdefaultPageSize);
  const start = (Number(query.get('_page') ?? 1) - 1) * size;
  const body = size === -1 ? found : found.slice(start, start + size);
  return { status: 200, body, headers: { 'x-total-count': `${found.length}` } };
}
