import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

// An alert is deleted along with its subject or its recipient.
const DDL = `
create table "alertChannels" (channel text primary key, "seenAt" text not null);

create table "emailLinks" (
  id text primary key,
  purpose text not null,
  "cardHash" text not null,
  "cardNo" text references members on delete cascade,
  "knownEmail" text,
  "sendTo" text,
  "tokenHash" text unique,
  "requestedAt" text not null,
  "expiresAt" text not null
);
create index "emailLinksByCardHash" on "emailLinks" ("cardHash");
create index "emailLinksByMember" on "emailLinks" ("cardNo");

create table "alertsOffTokens" (
  "cardNo" text primary key references members on delete cascade,
  "addressHash" text not null,
  token text not null unique
);

create table "pushTokens" (
  "sessionHash" text primary key references sessions on delete cascade,
  token text not null,
  "registeredAt" text not null
);
create index "pushTokensByToken" on "pushTokens" (token);

create table outbox (
  id text primary key,
  kind text not null,
  "queuedAt" text not null,
  "dueAt" text not null,
  refusals integer not null default 0,
  "messageId" text references messages (id) on delete cascade,
  "linkId" text references "emailLinks" on delete cascade,
  "cardNo" text references members on delete cascade,
  "dueDates" text,
  "sessionHash" text references "pushTokens" on delete cascade,
  ticket text
);
create index "outboxByDue" on outbox (kind, "dueAt");
create index "outboxByMessage" on outbox ("messageId") where "messageId" is not null;
create index "outboxByLink" on outbox ("linkId") where "linkId" is not null;
create index "outboxByMember" on outbox ("cardNo") where "cardNo" is not null;
create index "outboxByDevice" on outbox ("sessionHash") where "sessionHash" is not null;

alter table loans add column "remindedFor" text;
create index "loansToRemind" on loans ("dueDate", "cardNo")
  where "returnedAt" is null and coalesce("remindedFor", '') <> "dueDate";
`;

export function prepareForAlerts(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
