import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const DDL = `
alter table members add column email text;
alter table members add column "emailAlerts" integer not null default 1;
alter table members add column "expiresOn" text;
alter table members add column blocked text;
alter table members add column "blockEndsOn" text;
alter table members add column balance integer;
alter table members add column "listedAs" text;

alter table "removedCards" add column "cardNo" text references members on delete set null;
create index "removedCardsByMember" on "removedCards" ("cardNo");
`;

export function addStanding(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
