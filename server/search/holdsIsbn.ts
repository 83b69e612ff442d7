import type { Database } from '../db/database';
import { lookUpEach } from '../textIndex/indexRows';
import { wholeToken } from '../textIndex/tokens';

export async function holdsIsbn({ engine, read }: Database, isbn13: string): Promise<boolean> {
  return (await lookUpEach(engine, read, [wholeToken('isbn', isbn13)])).flat().length > 0;
}
