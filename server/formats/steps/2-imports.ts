import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

// Format 1 did not note which copy came back, so each copy of a returned title at that library counts as checked in.
// An empty "listedAs" means that the desk has handled the copy, and that what its source last said is not known.
const DDL = `
alter table copies add column "listedAs" text;
alter table copies add column "checkedInOn" text;
alter table copies add column errand text;
create index "copiesByErrand" on copies (errand, "libraryId") where errand is not null;

update copies set "checkedInOn" = returned.day, "listedAs" = case when status = 'available' then '' end
from (
  select items.key as item, "libraryId" as library, max("returnedAt") as day
  from loans join items on items.id = loans."itemId" where "returnedAt" is not null group by items.key, "libraryId"
) as returned
where "itemKey" = returned.item and "libraryId" = returned.library;
update copies set "listedAs" = '' where key in (select "copyKey" from loans union select "copyKey" from reservations);

alter table reservations add column "readyOn" text;

create table "importedFiles" (fingerprint text primary key, kind text not null, "importedAt" text not null);
create table "removedCards" ("cardHash" text primary key);
`;

export function prepareForRepeatedImports(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
