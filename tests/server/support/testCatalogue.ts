import { expect } from 'vitest';

import type { CopyRecord, TitleRecord } from '../../../server/catalogue/record';
import { saveRecords } from '../../../server/catalogue/saveRecords';
import type { SaveRun } from '../../../server/catalogue/saveRun';
import { findIndexFaults } from '../../../server/catalogue/searchIndex';
import { openTestCity } from './testCity';

export type RecordSketch = Partial<TitleRecord> & { title: string };

export function copyAt(library: string, rest: Partial<CopyRecord> = {}): CopyRecord {
  return { library, status: 'available', ...rest };
}

/** A test city with short ways to write to its catalogue and to search it. */
export async function openTestCatalogue(options?: Parameters<typeof openTestCity>[0]) {
  const city = await openTestCity(options);
  const { context, database, guest } = city;

  function save(sketches: RecordSketch[], source = 'import:main', run?: SaveRun) {
    const records = sketches.map((sketch) => ({ authors: [], isbns: [], type: 'book' as const, ...sketch }));
    return database.write((transaction) => saveRecords(context, transaction, source, records, run));
  }

  /** Saves one record, which must go in, and returns its item's id. */
  async function saveOne(sketch: RecordSketch, source?: string) {
    const [outcome] = await save([sketch], source);
    expect(outcome).toHaveProperty('itemId');
    return (outcome as { itemId: string }).itemId;
  }

  function remove(controlNumbers: string[], source = 'import:main') {
    return database.write((transaction) =>
      saveRecords(
        context,
        transaction,
        source,
        controlNumbers.map((deleted) => ({ deleted })),
      ),
    );
  }

  function search(query: string, rest: Record<string, string> = {}) {
    return guest.get(`/search?${new URLSearchParams({ query, ...rest })}`);
  }

  async function titles(query: string, rest?: Record<string, string>): Promise<string[]> {
    return (await search(query, rest)).items.map(({ title }: { title: string }) => title);
  }

  async function holdings(id: string) {
    return (await guest.get(`/items/${id}`)).holdings;
  }

  const indexFaults = () => findIndexFaults(database, database.read);

  return { ...city, save, saveOne, remove, search, titles, holdings, indexFaults };
}
