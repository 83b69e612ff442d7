import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

// Deleting a library first counts these, while every other writer waits.
const DDL = `
create index "membersByLibrary" on members ("homeLibraryId");
create index "openLoansByLibrary" on loans ("libraryId") where "copyKey" is not null;
`;

export function indexLibraryUsers(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
