import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const DDL = `
create table city (
  id integer primary key check (id = 1),
  settings text not null,
  "isDemo" integer not null
);

create table libraries (
  id text primary key,
  name text not null,
  details text not null,
  "loanLimit" integer,
  "loanDays" integer,
  renewals integer,
  sru text,
  "updatedAt" text not null
);

create table members (
  "cardNo" text primary key,
  name text not null,
  "homeLibraryId" text not null references libraries,
  "passwordHash" text,
  "keepHistory" integer not null
);

create table sessions (
  "tokenHash" text primary key,
  "cardNo" text not null references members on delete cascade,
  "expiresAt" text not null
);
create index "sessionsByMember" on sessions ("cardNo");
create index "sessionsByExpiry" on sessions ("expiresAt");

create table "staffKeys" (
  name text primary key,
  "keyHash" text not null unique
);

create table "signInFailures" (
  subject text primary key,
  failures integer not null,
  "blockedUntil" text not null,
  "forgetAt" text not null
);

create table notices (
  id text primary key,
  title text not null,
  body text not null,
  "publishedAt" text not null,
  pinned integer not null
);
create index "noticesByDate" on notices ("publishedAt");
create index "noticesByPin" on notices (pinned, "publishedAt");

create table events (
  id text primary key,
  title text not null,
  body text not null,
  "libraryId" text references libraries on delete set null,
  "startsAt" text not null,
  "endsAt" text not null,
  place text,
  "signupState" text not null
);
create index "eventsByEnd" on events ("endsAt");

create table eresources (
  id text primary key,
  name text not null,
  kind text not null,
  "iosScheme" text,
  "androidPackage" text,
  "storeUrl" text,
  "webUrl" text not null,
  "order" integer not null
);
`;

export function createCity(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
