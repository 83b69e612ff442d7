import { createHash } from 'node:crypto';

import { phrase } from '../../phrase';
import { notOffered } from '../circulation';
import type { SystemReservation } from '../connected/connector';
import { refused } from '../refusals';
import { HungUp } from './connection';
import type { Conversation } from './conversation';
import { type HoldRows, readHoldRows } from './holdLists';
import type { Item } from './replies';
import { cardRefusal } from './standing';

const BARCODE = /^[!-{}~]{1,64}$/;

/** A reservation is placed by one copy's barcode. The server may refuse that copy and accept another. */
const MAX_COPIES_TRIED = 3;

async function lookUp(sip: Conversation, row: string, mayBeReady: boolean): Promise<Item | undefined> {
  if (!BARCODE.test(row)) return undefined;
  try {
    return await sip.item(row);
  } catch (error) {
    // Evergreen's newer service hangs up when it is asked about a copy on the hold shelf.
    if (mayBeReady && error instanceof HungUp) return { barcode: row, title: row, isOnHoldShelf: true };
    throw error;
  }
}

/** Empty for a list of titles, even if one of them, such as 1984, is also some copy's barcode. */
async function copiesOf(sip: Conversation, { ready, waiting, mixed }: HoldRows): Promise<Map<string, Item>> {
  const rows = [...new Set([...ready, ...waiting, ...(mixed?.rows ?? [])])].filter(Boolean);
  const isMost = ({ length }: readonly unknown[]): boolean => length * 2 > rows.length;
  if (!isMost(rows.filter((row) => BARCODE.test(row)))) return new Map();
  const items = await sip.each(rows, (row) => lookUp(sip, row, !waiting.includes(row)));
  const found = rows.flatMap((row, at): [string, Item][] => (items[at] ? [[row, items[at]]] : []));
  return new Map(isMost(found) ? found : []);
}

/** Copies on the hold shelf count as ready only if their number matches, since one may be there for someone else. */
function unmixed({ mixed, ...sorted }: HoldRows, copies: Map<string, Item>): HoldRows {
  if (!mixed) return sorted;
  const onShelf = mixed.rows.filter((row) => copies.get(row)?.isOnHoldShelf);
  const ready = onShelf.length === mixed.readyCount ? onShelf : [];
  return { ready, waiting: mixed.rows.filter((row) => !ready.includes(row)) };
}

export async function listReservations(sip: Conversation): Promise<SystemReservation[]> {
  const { account, ...lists } = await readHoldRows(sip);
  const copies = await copiesOf(sip, lists);
  const { ready, waiting } = unmixed(lists, copies);
  // Evergreen cancels, although it says that it takes no hold messages.
  const takesCancels = account.server.takesHolds || account.isEvergreen;
  const rows = [...ready, ...waiting];
  return rows.map((row, at) => {
    const copy = copies.get(row);
    const isReady = at < ready.length;
    const duplicatesBefore = rows.slice(0, at).filter((other) => other === row).length;
    return {
      id: `${createHash('sha256').update(row).digest('hex').slice(0, 16)}-${duplicatesBefore}`,
      state: isReady ? 'ready' : 'waiting',
      title: copy?.title ?? (row || phrase('title.notGiven')),
      barcode: copy && row,
      // A waiting reservation's barcode is any copy of the title, whose pickup details may be another member's.
      ...(isReady && copy && { branch: copy.pickupBranch ?? copy.branch, pickupBy: copy.pickupBy }),
      // If two share a barcode, the server might cancel the wrong one.
      canCancel: takesCancels && copy !== undefined && rows.indexOf(row) === rows.lastIndexOf(row),
      canChange: false,
    };
  });
}

export async function placeReservation(sip: Conversation, barcodes: readonly string[], branch: string): Promise<void> {
  for (const barcode of barcodes.filter((one) => BARCODE.test(one)).slice(0, MAX_COPIES_TRIED)) {
    const { isDone } = await sip.placeHold(barcode, branch, (account) => {
      // Evergreen hangs up on it, even where it has been set to say that it takes hold messages.
      if (!account.server.takesHolds || account.isEvergreen) throw notOffered();
      if (account.has('noHolds')) throw cardRefusal(account, sip.clock.today);
    });
    if (isDone) return;
  }
  const onLoan = await sip.account('loans').then(
    (account) => account.rows('loans'),
    (): string[] => [],
  );
  throw refused(barcodes.some((barcode) => onLoan.includes(barcode)) ? 'already_on_loan' : 'not_reservable');
}

export async function cancelReservation(sip: Conversation, { barcode }: SystemReservation): Promise<void> {
  if (!barcode || !(await sip.cancelHold(barcode)).isDone) throw refused('not_changeable');
  // Koha can be set to report success but only forward the request to staff.
  const after = await readHoldRows(sip).catch(() => undefined);
  if (after && [...after.ready, ...after.waiting].includes(barcode)) throw refused('not_changeable');
}
