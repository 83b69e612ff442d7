import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

// An import fills each of these B-trees roughly in order. Keys that arrive in no order, such as titles and ISBNs, go in
// the text index instead, which is built for that.
const TABLES = `
create table items (
  key integer primary key,
  id text not null unique,
  title text not null,
  subtitle text,
  authors text not null,
  publisher text,
  year integer,
  isbn text,
  type text not null,
  "coverUrl" text,
  entry text not null
);

create table records (
  "itemKey" integer not null,
  source text not null,
  "controlNumber" text not null,
  position integer not null,
  description text not null,
  primary key (source, "controlNumber")
);
create index "recordsByItem" on records ("itemKey");

create table copies (
  key integer primary key,
  "itemKey" integer not null,
  source text not null,
  "libraryId" text not null,
  barcode text unique,
  "callNo" text,
  location text,
  status text not null,
  "dueDate" text
);
create index "copiesByItem" on copies ("itemKey", "libraryId", status);

create table "libraryBits" ("libraryId" text primary key, bit integer not null);
`;

// Small pages let a search for a rare word skip through a common word's entries in finer steps.
// The other two settings make an import write one segment for each batch, and merge each entry fewer times.
const SQLITE_INDEX = `
create virtual table "searchIndex" using fts5 (
  tokens, content = '', contentless_delete = 1, detail = none, tokenize = "ascii tokenchars '_'"
);
insert into "searchIndex" ("searchIndex", rank)
values ('pgsz', 1000), ('hashsize', 8000000), ('automerge', 8), ('crisismerge', 64);
create table words (word text primary key) without rowid;
`;

// A partition for each class of copies held, the top bits of an entry, lets a search for a common word stop early.
const POSTGRES_INDEX = `
create table "searchIndex" (rowid bigint not null, tokens tsvector not null) partition by list ((rowid >> 60));
${[0, 1, 2, 3, 4, 5, 6, 7]
  .map((part) => `create table "searchIndex_${part}" partition of "searchIndex" for values in (${part});`)
  .join('')}
create index "searchIndex_entries" on "searchIndex" (rowid);
create index "searchIndex_tokens" on "searchIndex" using gin (tokens);
create table words (word text primary key);
`;

export function createCatalogue(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, TABLES + (engine === 'sqlite' ? SQLITE_INDEX : POSTGRES_INDEX));
}
