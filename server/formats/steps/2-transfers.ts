import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

// The queues' index gains the two new columns, so that a place in a long queue is still counted from it alone.
const DDL = `
alter table copies add column "awayAt" text;

alter table reservations add column "sentCopyKey" integer references copies;
alter table reservations add column "pausedUntil" text;
create unique index "reservationsBySentCopy" on reservations ("sentCopyKey") where "sentCopyKey" is not null;
create index "pausedReservations" on reservations ("pausedUntil") where "pausedUntil" is not null;
drop index "reservationQueues";
create index "reservationQueues" on reservations (state, "itemId", "libraryId", sequence, "sentCopyKey", "pausedUntil");
`;

export function addTransfersAndPauses(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
