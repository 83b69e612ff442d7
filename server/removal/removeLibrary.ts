import { removeLibraryCopies } from '../catalogue/libraryCopies';
import type { Context } from '../context';
import type { Queries } from '../db/database';
import { countRows } from '../db/rows';
import { conflict, notFound } from '../refusal';
import { forgetFormerCatalogue } from '../remote/remoteRecords';
import { refuseWhileBorrowing } from './inUse';

export async function removeLibrary(context: Context, transaction: Queries, id: string): Promise<void> {
  await refuseWhileBorrowing(transaction, 'libraryId', id);
  const members = await countRows(transaction.selectFrom('members').where('homeLibraryId', '=', id));
  if (members > 0) {
    throw conflict('in_use', `This is the home library of ${members} member(s). Give them another one first.`);
  }
  await forgetFormerCatalogue(context, transaction, id);
  await removeLibraryCopies(context, transaction, id);
  const { numDeletedRows } = await transaction.deleteFrom('libraries').where('id', '=', id).executeTakeFirstOrThrow();
  if (numDeletedRows === 0n) throw notFound('library');
}
