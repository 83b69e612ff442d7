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

/** A server judges a reservation by the copy that names it, which may be one that cannot be reserved. */
const MOST_COPIES_TRIED = 3;

async function lookUp(talk: Conversation, row: string, mayBeReady: boolean): Promise<Item | undefined> {
  if (!BARCODE.test(row)) return undefined;
  try {
    return await talk.item(row);
  } catch (error) {
    // Evergreen's newer service hangs up when it is asked about a copy on the hold shelf.
    if (mayBeReady && error instanceof HungUp) return { barcode: row, title: row, isOnHoldShelf: true };
    throw error;
  }
}

/** Empty for a list of titles, even if one of them, such as 1984, is also some copy's barcode. */
async function copiesOf(talk: Conversation, { ready, waiting, mixed }: HoldRows): Promise<Map<string, Item>> {
  const rows = [...new Set([...ready, ...waiting, ...(mixed?.rows ?? [])])].filter(Boolean);
  const isMost = ({ length }: readonly unknown[]): boolean => length * 2 > rows.length;
  if (!isMost(rows.filter((row) => BARCODE.test(row)))) return new Map();
  const items = await talk.each(rows, (row) => lookUp(talk, row, !waiting.includes(row)));
  const found = rows.flatMap((row, at): [string, Item][] => (items[at] ? [[row, items[at]]] : []));
  return new Map(isMost(found) ? found : []);
}

/** A mixed list's rows are ready only if the copies on the hold shelf are just as many: one may be there for someone else. */
function unmixed({ mixed, ...sorted }: HoldRows, copies: Map<string, Item>): HoldRows {
  if (!mixed) return sorted;
  const onShelf = mixed.rows.filter((row) => copies.get(row)?.isOnHoldShelf);
  const ready = onShelf.length === mixed.readyCount ? onShelf : [];
  return { ready, waiting: mixed.rows.filter((row) => !ready.includes(row)) };
}

export async function listReservations(talk: Conversation): Promise<SystemReservation[]> {
  const { account, ...lists } = await readHoldRows(talk);
  const copies = await copiesOf(talk, lists);
  const { ready, waiting } = unmixed(lists, copies);
  // Evergreen cancels, although it says that it takes no hold messages.
  const takesCancels = account.server.takesHolds || account.isEvergreen;
  const rows = [...ready, ...waiting];
  return rows.map((row, at) => {
    const copy = copies.get(row);
    const isReady = at < ready.length;
    const twinsBefore = rows.slice(0, at).filter((other) => other === row).length;
    return {
      id: `${createHash('sha256').update(row).digest('hex').slice(0, 16)}-${twinsBefore}`,
      state: isReady ? 'ready' : 'waiting',
      title: copy?.title ?? (row || phrase('title.notGiven')),
      barcode: copy && row,
      // A waiting one's barcode is just some copy of the title, whose whereabouts may be another member's business.
      ...(isReady && copy && { branch: copy.pickupBranch ?? copy.branch, pickupBy: copy.pickupBy }),
      // Of two under one barcode, the server would choose which to cancel.
      canCancel: takesCancels && copy !== undefined && rows.indexOf(row) === rows.lastIndexOf(row),
      canChange: false,
    };
  });
}

export async function placeReservation(talk: Conversation, barcodes: readonly string[], branch: string): Promise<void> {
  for (const barcode of barcodes.filter((one) => BARCODE.test(one)).slice(0, MOST_COPIES_TRIED)) {
    const { isDone } = await talk.placeHold(barcode, branch, (account) => {
      // Evergreen hangs up on it, even where it has been set to say that it takes hold messages.
      if (!account.server.takesHolds || account.isEvergreen) throw notOffered();
      if (account.has('noHolds')) throw cardRefusal(account, talk.clock.today);
    });
    if (isDone) return;
  }
  const onLoan = await talk.account('loans').then(
    (account) => account.rows('loans'),
    (): string[] => [],
  );
  throw refused(barcodes.some((barcode) => onLoan.includes(barcode)) ? 'already_on_loan' : 'not_reservable');
}

export async function cancelReservation(talk: Conversation, { barcode }: SystemReservation): Promise<void> {
  if (!barcode || !(await talk.cancelHold(barcode)).isDone) throw refused('not_changeable');
  // Koha can be set to say yes, and only pass the wish on to staff.
  const after = await readHoldRows(talk).catch(() => undefined);
  if (after && [...after.ready, ...after.waiting].includes(barcode)) throw refused('not_changeable');
}
