import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const ddl = (withoutRowid: string): string => `
alter table items add column format text;
alter table items add column language text;
alter table items add column audience text;
alter table items add column edition text;
alter table items add column series text;

alter table words add column letters integer not null default 0;
create table tags (tag text primary key) ${withoutRowid};
create table "sortKeys" (key integer primary key, newest text not null, title text not null, series text not null);
`;

// Once a tenth of a segment's entries are removed, FTS5 would rewrite it while members are served. It merges a token at
// a time, and one that most titles have takes over 100 ms. An import tidies the index instead.
const KEEP_REMOVED_ENTRIES = `insert into "searchIndex" ("searchIndex", rank) values ('deletemerge', 0);`;

export function prepareForBrowsing(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, engine === 'sqlite' ? ddl('without rowid') + KEEP_REMOVED_ENTRIES : ddl(''));
}
