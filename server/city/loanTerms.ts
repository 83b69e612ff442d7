import type { LoanRules } from '../../contract/schemas/city';
import { compiledOnce } from '../db/compiledOnce';
import type { Queries } from '../db/database';
import type { LibraryRow } from '../db/tables';
import { dateIn } from './calendar';
import { readCity } from './city';

/** What lending and renewing go by. */
export interface LoanTerms {
  today: string;
  byLibrary: ReadonlyMap<string, LoanRules>;
}

/** The city's rules apply where the library states none. */
export function loanRulesOf(library: Pick<LibraryRow, keyof LoanRules>, defaults: LoanRules): LoanRules {
  return {
    loanLimit: library.loanLimit ?? defaults.loanLimit,
    loanDays: library.loanDays ?? defaults.loanDays,
    renewals: library.renewals ?? defaults.renewals,
  };
}

const selectLoanRules = compiledOnce((queries) =>
  queries.selectFrom('libraries').select(['id', 'loanLimit', 'loanDays', 'renewals']),
);

export async function readLoanTerms(queries: Queries, now: Date): Promise<LoanTerms> {
  const { timeZone, defaultLoanRules } = await readCity(queries);
  const libraries = await selectLoanRules(queries);
  return {
    today: dateIn(timeZone, now),
    byLibrary: new Map(libraries.map((library) => [library.id, loanRulesOf(library, defaultLoanRules)])),
  };
}
