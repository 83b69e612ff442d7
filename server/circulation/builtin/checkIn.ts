import type { Checkin, CheckinInput } from '../../../contract/schemas/circulation';
import { readQueueScope } from '../../catalogue/queueScope';
import { cityToday } from '../../city/city';
import { readLibrary } from '../../city/libraries';
import type { Queries } from '../../db/database';
import { readMember } from '../../members/members';
import { setCopies, unclaimed } from './copies';
import { readCopy } from './desk';
import { eraseHistory } from './history';
import { type DeskCopy, matchWithQueues, type Waiting } from './matching';
import { fillPullList } from './pullList';
import { setAside } from './queue';
import { readDeskReservation, reservationHolding } from './reservations';

/** Says whether the copy was on loan. */
async function endLoan(transaction: Queries, today: string, copyKey: number): Promise<boolean> {
  const loan = await transaction
    .updateTable('loans')
    .set({ returnedAt: today, copyKey: null })
    .where('copyKey', '=', copyKey)
    .returning('cardNo')
    .executeTakeFirst();
  if (!loan) return false;
  if (!(await readMember(transaction, loan.cardNo)).keepHistory) await eraseHistory(transaction, loan.cardNo);
  return true;
}

/** A copy that takes no part in transfers counts as scanned at its own library. */
async function scannedAt(queries: Queries, copy: DeskCopy, libraryId = copy.libraryId): Promise<string> {
  if (libraryId === copy.libraryId) return libraryId;
  const takesPart = copy.awayAt !== null || (await readQueueScope(queries, [copy])).isCitywide(copy.itemId);
  return takesPart ? (await readLibrary(queries, libraryId)).id : copy.libraryId;
}

/** Sets the copy aside for the member if they collect here, and otherwise sends it on. */
async function serve(transaction: Queries, now: Date, copy: DeskCopy, at: string, waiting: Waiting): Promise<void> {
  if (waiting.libraryId === at) {
    await setAside(transaction, now, [[copy, waiting]]);
  } else {
    await setCopies(transaction, [copy], () => ({ status: 'reserved', awayAt: at }));
    await transaction.updateTable('reservations').set({ sentCopyKey: copy.key }).where('id', '=', waiting.id).execute();
  }
  await fillPullList(transaction, [copy.itemId]);
}

/** Gives a scanned copy to the member to whom it is promised, or else to the first in its queue, and says who that is. */
async function passOn(transaction: Queries, now: Date, copy: DeskCopy, at: string): Promise<Waiting | undefined> {
  const promised = await reservationHolding(transaction, copy.key);
  if (promised?.state === 'ready' || copy.status === 'referenceOnly') return promised;
  const waiting = promised ?? (await matchWithQueues(transaction, [copy]))[0]?.[0]?.[1];
  if (waiting) {
    await serve(transaction, now, copy, at, waiting);
    return waiting;
  }
  // A library with its own catalogue has its own desk, and so would never scan its copy home.
  const isFollowed = at !== copy.libraryId && !(await readLibrary(transaction, copy.libraryId)).ownCatalogue;
  await setCopies(transaction, [copy], () => unclaimed(isFollowed ? at : null));
  return undefined;
}

/** Ends the copy's loan, if it has one, and says where the copy goes. Scanning it again, before it is lent, changes nothing. */
export async function checkIn(transaction: Queries, now: Date, { barcode, libraryId }: CheckinInput): Promise<Checkin> {
  const copy = await readCopy(transaction, barcode);
  const at = await scannedAt(transaction, copy, libraryId);
  const today = await cityToday(transaction, now);
  await transaction.updateTable('copies').set({ checkedInOn: today }).where('key', '=', copy.key).execute();
  const wasOnLoan = await endLoan(transaction, today, copy.key);
  const served = await passOn(transaction, now, copy, at);
  const reservation = served && (await readDeskReservation(transaction, now, served));
  const belongsAt = (served ?? copy).libraryId;
  return {
    barcode,
    itemId: copy.itemId,
    title: copy.title,
    libraryId: copy.libraryId,
    status: (await readCopy(transaction, barcode)).status,
    wasOnLoan,
    setAsideFor: reservation?.state === 'ready' ? reservation : undefined,
    sendTo: belongsAt === at ? undefined : belongsAt,
  };
}
