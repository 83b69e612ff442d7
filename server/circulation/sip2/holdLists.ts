import { SystemAway } from '../connected/connector';
import type { Conversation, VerifiedAccount } from './conversation';
import type { Account, ListName } from './replies';

const MAX_READS = 3;

/** Titles or barcodes. An empty one is a reservation that the server counts and does not name. */
export interface HoldRows {
  ready: string[];
  waiting: string[];
  /** Of these, `readyCount` are ready, and the server does not say which. */
  mixed?: { rows: string[]; readyCount: number };
}

function countedRows(account: Account, list: ListName): string[] {
  const rows = account.rows(list);
  return [...rows, ...Array<string>(Math.max((account.count(list) ?? 0) - rows.length, 0)).fill('')];
}

/** Undefined unless `rows` has every one of `taken`. */
function without(rows: readonly string[], taken: readonly string[]): string[] | undefined {
  const left = [...rows];
  for (const row of taken) {
    const at = left.indexOf(row);
    if (at < 0) return undefined;
    left.splice(at, 1);
  }
  return left;
}

/** The first list has every reservation on Evergreen, unless it is set otherwise, and only the ready ones on Koha. */
export function sortHolds(withHolds: Account, withUnready: Account): HoldRows {
  const listed = countedRows(withHolds, 'holds');
  const waiting = countedRows(withUnready, 'unreadyHolds');
  const ready = without(listed, waiting);
  if (ready) return { ready, waiting };
  // Evergreen's newer service counts the unready ones, and lists them only among the rest.
  if (withUnready.isEvergreen && !waiting.some(Boolean) && listed.length >= waiting.length) {
    return { ready: [], waiting: [], mixed: { rows: listed, readyCount: listed.length - waiting.length } };
  }
  return { ready: listed, waiting };
}

/** The two lists take a message each, and are read again if a reservation came or went in between. */
export async function readHoldRows(sip: Conversation): Promise<HoldRows & { account: VerifiedAccount }> {
  for (let reads = 0; reads < MAX_READS; reads++) {
    const account = await sip.account('holds');
    const withUnready = account.count('unreadyHolds') === 0 ? account : await sip.account('unreadyHolds');
    if ((['holds', 'unreadyHolds'] as const).every((list) => account.count(list) === withUnready.count(list))) {
      return { ...sortHolds(account, withUnready), account };
    }
  }
  throw new SystemAway("A member's reservations kept changing while they were being read.");
}
