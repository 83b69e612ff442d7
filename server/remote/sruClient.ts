import type { MarcRecord } from '../marc/record';
import { OversizedReply, textOf } from '../replyText';
import { MAX_HITS_FETCHED, readSruReply, type SruReply } from './sruReply';
import type { Budget } from './stepQueue';

/** The most that Alma gives at once. A slow server's first reply is still of use if its second comes too late. */
const HITS_PER_REQUEST = 50;

/** Diagnostics 1 and 2 blame the server. All others blame the query. */
const SYSTEM_DIAGNOSTIC = /^info:srw\/diagnostic\/1\/[12]$/;

/** These HTTP errors blame the query. All others blame the server. */
const QUERY_STATUSES = [400, 414];

export interface SruFailure {
  /** For the log, so it never holds the query or any of the server's own words. */
  cause: string;
  /** Whether another query would fail too. */
  isOutage: boolean;
}

export interface Hits {
  records: MarcRecord[];
  /** Whether more records match than were fetched. */
  hasMore: boolean;
  failure?: SruFailure;
}

function outage(cause: string): SruFailure {
  return { cause, isOutage: true };
}

function requestFor(address: string, cql: string, startRecord: number): Request {
  const url = new URL(address);
  const parameters = {
    operation: 'searchRetrieve',
    query: cql,
    startRecord: String(startRecord),
    maximumRecords: String(HITS_PER_REQUEST),
  };
  for (const [name, value] of Object.entries(parameters)) url.searchParams.set(name, value);
  // Defaults, which the library's address may override.
  for (const [name, value] of Object.entries({ version: '1.2', recordSchema: 'marcxml' })) {
    if (!url.searchParams.has(name)) url.searchParams.set(name, value);
  }
  const headers = new Headers();
  if (url.username) {
    const credentials = decodeURIComponent(`${url.username}:${url.password}`);
    headers.set('authorization', `Basic ${Buffer.from(credentials).toString('base64')}`);
    url.username = url.password = '';
  }
  // Only staff choose which hosts are called, so a redirect is reported and not followed.
  return new Request(url, { headers, redirect: 'manual' });
}

async function ask(
  address: string,
  cql: string,
  start: number,
  { signal, runStep }: Budget,
): Promise<SruReply | SruFailure> {
  try {
    const response = await fetch(requestFor(address, cql, start), { signal });
    if (!response.ok) {
      await response.body?.cancel();
      return { cause: `HTTP ${response.status}`, isOutage: !QUERY_STATUSES.includes(response.status) };
    }
    return (await readSruReply(textOf(response), runStep)) ?? outage('the reply is not SRU');
  } catch (error) {
    if (error instanceof OversizedReply) return { cause: 'the reply is larger than 8 MB', isOutage: false };
    if (signal.aborted) return outage('no reply in time');
    const { cause } = error as { cause?: { code?: string } };
    return outage(`no connection (${cause?.code ?? 'check the address'})`);
  }
}

function failureIn({ total, records, diagnostics: [diagnostic] }: SruReply): SruFailure | undefined {
  if (diagnostic !== undefined) {
    return { cause: `diagnostic ${/\d{1,9}$/.exec(diagnostic)?.[0]}`, isOutage: SYSTEM_DIAGNOSTIC.test(diagnostic) };
  }
  return total > 0 && records.length === 0 ? { cause: 'the hits are not MARCXML', isOutage: false } : undefined;
}

/** The first hits of a query. It never throws: records that came before a failure are returned with it. */
export async function fetchHits(address: string, cql: string, budget: Budget): Promise<Hits> {
  const records: MarcRecord[] = [];
  let fetched = 0;
  while (fetched < MAX_HITS_FETCHED) {
    const reply = await ask(address, cql, fetched + 1, budget);
    if ('cause' in reply) return fetched > 0 ? { records, hasMore: true } : { records, hasMore: false, failure: reply };
    records.push(...reply.records.slice(0, MAX_HITS_FETCHED - fetched));
    // Counted here, since some servers give a nextRecordPosition that lies past the last hit.
    fetched += reply.returned;
    const failure = failureIn(reply);
    if (failure || Math.min(fetched, MAX_HITS_FETCHED) >= reply.total) return { records, hasMore: false, failure };
  }
  return { records, hasMore: true };
}
