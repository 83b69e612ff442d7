import type { CitySettings } from '../../contract/schemas/city';
import type { Library, LibraryInput } from '../../contract/schemas/libraries';
import { compiledOnce } from '../db/compiledOnce';
import type { Queries } from '../db/database';
import { putRow } from '../db/rows';
import type { LibraryRow } from '../db/tables';
import { phrase } from '../phrase';
import { Refusal, StaffRefusal } from '../refusal';
import { readCity } from './city';
import { loanRulesOf } from './loanTerms';

type Details = Pick<Library, 'code' | 'district' | 'lat' | 'lng' | 'address' | 'phone' | 'hours' | 'closedDates'>;

const byName = new Intl.Collator('en');

function toLibrary(row: LibraryRow, { defaultLoanRules, closedDates }: CitySettings): Library {
  const details = JSON.parse(row.details) as Details;
  return {
    id: row.id,
    name: row.name,
    ...details,
    closedDates: [...new Set([...details.closedDates, ...closedDates])].sort(),
    ...loanRulesOf(row, defaultLoanRules),
    ownCatalogue: row.sru !== null,
    updatedAt: row.updatedAt,
  };
}

/** Every library from A to Z, with the city's closed dates, and its loan rules where the library states none. */
export async function listLibraries(queries: Queries): Promise<Library[]> {
  const city = await readCity(queries);
  const rows = await queries.selectFrom('libraries').selectAll().execute();
  return rows.map((row) => toLibrary(row, city)).sort((a, b) => byName.compare(a.name, b.name));
}

const selectLibrary = compiledOnce((queries, id: string) =>
  queries.selectFrom('libraries').selectAll().where('id', '=', id),
);

/** Refuses an id that no library has. */
export async function requireLibrary(queries: Queries, id: string): Promise<LibraryRow> {
  const [row] = await selectLibrary(queries, id);
  if (!row) throw new Refusal('invalid', phrase('unknown_library', { id }));
  return row;
}

export async function readLibrary(queries: Queries, id: string): Promise<Library> {
  return toLibrary(await requireLibrary(queries, id), await readCity(queries));
}

export async function putLibrary(transaction: Queries, now: Date, id: string, input: LibraryInput): Promise<Library> {
  if (id.includes(',')) {
    throw new StaffRefusal(
      'invalid',
      'invalid_request',
      "A library's id cannot hold a comma, since searches list ids with commas.",
    );
  }
  const { name, loanLimit, loanDays, renewals, sru, closedDates, ...rest } = input;
  const details: Details = { ...rest, closedDates: [...new Set(closedDates)].sort() };
  await putRow(transaction, 'libraries', {
    id,
    name,
    details: JSON.stringify(details),
    loanLimit: loanLimit ?? null,
    loanDays: loanDays ?? null,
    renewals: renewals ?? null,
    sru: sru ? JSON.stringify(sru) : null,
    updatedAt: now.toISOString(),
  });
  return readLibrary(transaction, id);
}
