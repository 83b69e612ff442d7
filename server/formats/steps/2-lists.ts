import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const DDL = `
create table "forLater" (
  "cardNo" text not null references members on delete cascade,
  "itemId" text not null,
  sequence integer not null,
  description text not null,
  primary key ("cardNo", "itemId")
);

alter table events add column audience text;
alter table events add column "signupUrl" text;
`;

export function createListsAndEventFilters(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
