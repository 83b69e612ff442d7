import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const DDL = `
create table "remoteRecords" (
  source text not null,
  "controlNumber" text not null,
  "confirmedAt" text not null,
  primary key (source, "controlNumber")
);
create index "remoteRecordsByAge" on "remoteRecords" (source, "confirmedAt");
`;

export function createRemote(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
