import type { Holding, ItemDetail } from '../../../contract/schemas/catalogue';
import { lastImportAt } from '../../catalogue/lastImport';
import { listLibraries } from '../../city/libraries';
import type { Session } from '../../members/sessions';
import type { SystemCopy } from './connector';
import type { Link } from './link';
import { libraryOf, recordNumberOf } from './matching';

/** Item Detail is served within three seconds, with the last import's copies if the system has not answered. */
const COPIES_DEADLINE_MS = 2600;

function askForCopies(link: Link, recordNumber: string, session?: Session): Promise<SystemCopy[] | undefined> {
  const signal = AbortSignal.timeout(Math.min(COPIES_DEADLINE_MS, link.address.timeoutMs));
  const patron = session && link.patronOf(session);
  const key = `copies ${Boolean(patron)} ${recordNumber}`;
  return link
    .cached(key, signal, async (connector) => connector.copies?.(recordNumber, patron, signal))
    .catch(() => undefined);
}

export async function withLiveCopies(link: Link, item: ItemDetail, session?: Session): Promise<ItemDetail> {
  const { read } = link.context.database;
  const recordNumber = await recordNumberOf(link, item.id);
  if (recordNumber === undefined) return { ...item, queues: [], pickupLibraryIds: [] };

  const [libraries, features, copies] = await Promise.all([
    listLibraries(read),
    link.features(),
    askForCopies(link, recordNumber, session),
  ]);
  const inSystem = libraries.filter(({ ownCatalogue }) => !ownCatalogue);
  const pickupLibraryIds = features.includes('reserve') ? inSystem.map(({ id }) => id) : [];
  if (!copies) return { ...item, queues: [], pickupLibraryIds, copiesAsOf: await lastImportAt(read, 'catalog') };

  const live = copies.flatMap(({ branch, ...copy }): Holding[] => {
    const library = libraryOf(inSystem, branch);
    return library ? [{ ...copy, itemId: item.id, libraryId: library.id }] : [];
  });
  const others = item.holdings.filter(({ libraryId }) => !inSystem.some(({ id }) => id === libraryId));
  return { ...item, holdings: [...live, ...others], queues: [], pickupLibraryIds };
}
