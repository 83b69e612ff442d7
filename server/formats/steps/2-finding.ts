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

// FTS5 would rewrite a segment once a tenth of its entries are removed, and merge 64 segments in one go. Either holds
// members up, so both are left to an import's tidying. It cannot have more than 2,000 segments.
const FEWER_MERGES = `insert into "searchIndex" ("searchIndex", rank) values ('deletemerge', 0), ('crisismerge', 1500);`;

export function prepareForBrowsing(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, engine === 'sqlite' ? ddl('without rowid') + FEWER_MERGES : ddl(''));
}
