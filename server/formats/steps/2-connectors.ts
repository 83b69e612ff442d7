import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const DDL = `
alter table sessions add column "sealedCredentials" text;

create table "systemWrites" (
  key text primary key,
  owner text not null,
  state text not null,
  count integer not null,
  mark text,
  "changedAt" text not null
);
create index "systemWritesByOwner" on "systemWrites" (owner);
create index "systemWritesByAge" on "systemWrites" ("changedAt");
`;

export function prepareForConnectors(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
