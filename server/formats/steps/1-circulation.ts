import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

// The unique indexes are a last guard: whatever the code does, no copy is lent or set aside twice.
const DDL = `
create table loans (
  sequence integer primary key,
  id text not null unique,
  "cardNo" text not null references members on delete cascade,
  "itemId" text not null,
  title text not null,
  "libraryId" text not null,
  "copyKey" integer references copies,
  "loanedAt" text not null,
  "dueDate" text not null,
  "returnedAt" text,
  "renewCount" integer not null,
  check (("copyKey" is null) = ("returnedAt" is not null))
);
create unique index "loansByCopy" on loans ("copyKey") where "copyKey" is not null;
create index "loansByMember" on loans ("cardNo", "returnedAt", sequence);

create table reservations (
  sequence integer primary key,
  id text not null unique,
  "cardNo" text not null references members on delete cascade,
  "itemId" text not null,
  title text not null,
  "libraryId" text not null,
  "copyKey" integer references copies,
  "createdAt" text not null,
  state text not null,
  "pickupBy" text,
  check (("copyKey" is not null) = (state = 'ready'))
);
create unique index "reservationsByCopy" on reservations ("copyKey") where "copyKey" is not null;
create unique index "openReservations" on reservations ("cardNo", "itemId") where state in ('waiting', 'ready');
create index "reservationsByMember" on reservations ("cardNo", sequence);
create index "reservationQueues" on reservations (state, "itemId", "libraryId", sequence);
create index "reservationsByLastDay" on reservations (state, "pickupBy");
create index "reservationsByLibrary" on reservations ("libraryId", state, sequence);

create table requests (
  sequence integer primary key,
  id text not null unique,
  "cardNo" text not null references members on delete cascade,
  title text not null,
  author text,
  publisher text,
  isbn text,
  "libraryId" text not null,
  note text,
  "createdAt" text not null,
  state text not null,
  reason text
);
create index "requestsByMember" on requests ("cardNo", sequence);
create index "requestsByState" on requests (state, sequence);
create index "requestsByLibrary" on requests ("libraryId", state, sequence);

create table messages (
  sequence integer primary key,
  id text not null unique,
  "cardNo" text not null references members on delete cascade,
  title text not null,
  body text not null,
  "sentAt" text not null,
  read integer not null,
  hidden integer not null,
  "reservationId" text references reservations (id) on delete cascade,
  "requestId" text references requests (id) on delete cascade
);
create index "messagesByMember" on messages ("cardNo", hidden, "sentAt", sequence);
create index "messagesByReservation" on messages ("reservationId") where "reservationId" is not null;
create index "messagesByRequest" on messages ("requestId") where "requestId" is not null;
`;

export function createCirculation(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
