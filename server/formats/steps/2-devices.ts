import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const DDL = `
create table "knownDevices" (
  "tokenHash" text primary key,
  "cardNo" text not null references members on delete cascade,
  "sessionHash" text not null,
  "expiresAt" text not null
);
create index "knownDevicesByMember" on "knownDevices" ("cardNo");
create index "knownDevicesByExpiry" on "knownDevices" ("expiresAt");

alter table sessions add column "replacedHash" text;
`;

export function createKnownDevices(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
