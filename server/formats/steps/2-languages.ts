import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

const DDL = `
alter table members add column language text;
alter table "emailLinks" add column language text;
alter table messages add column news text;
`;

export function prepareForLanguages(transaction: Queries, engine: Engine): Promise<void> {
  return runDdl(transaction, engine, DDL);
}
