import assert from 'node:assert/strict';

import { sortHolds } from '../../server/circulation/sip2/holdLists';
import {
  type Account,
  type ListName,
  LISTS,
  readAccount,
  readHold,
  readItem,
  readLogin,
  readRenewal,
  readStatus,
} from '../../server/circulation/sip2/replies';
import { standingOf } from '../../server/circulation/sip2/standing';
import { readMessage, writeMessage } from '../../server/circulation/sip2/wire';
import type { Check, Samples } from './samples';

const FOLDER = 'evergreen/sip2/';
const ZONE = 'America/New_York';
const TODAY = '2027-01-05';
const RIGHT_PIN = '|ADdemo123|';

/** Replies to what the connector never sends: status by 23, checkouts, the end of a session, and Renew all. */
const NEVER_ASKED_FOR = ['24', '12', '36', '66'];

interface Exchange {
  /** The comment before the request. */
  note: string;
  sent: string;
  /** Undefined where the server hung up. */
  received?: string;
}

function exchangesOf(transcript: string): Exchange[] {
  const exchanges: Exchange[] = [];
  let note = '';
  for (const line of transcript.split('\n')) {
    const [last, text] = [exchanges.at(-1), line.slice(2)];
    if (line.startsWith('# ')) note = text;
    if (line.startsWith('< ') && last) last.received = text;
    if (line.startsWith('> ')) exchanges.push({ note, sent: text });
  }
  return exchanges;
}

function textOf(received: string): string {
  const { text, isIntact } = readMessage(Buffer.from(received), 'utf-8');
  assert.equal(isIntact, /AZ\w{4}$/.test(received) || undefined, 'its checksum');
  return text;
}

function checkChecksumSent({ sent, note }: Exchange): void {
  const [, head, sequence] = /^(.*)AY(\d)AZ\w{4}$/.exec(sent) ?? [];
  if (head === undefined || note === 'bad checksum') return;
  assert.equal(writeMessage({ head }, 'utf-8', Number(sequence)).toString(), `${sent}\r`);
}

function checkAccount(account: Account, { sent, note }: Exchange, isNewer: boolean): void {
  const isRight = sent.includes(RIGHT_PIN) && note !== 'unknown card';
  assert.equal(account.verdict === 'accepted', isRight, 'whether it signs in');
  assert.ok(sent.includes(`|AA${account.cardNo}|`));
  if (!isRight) return;
  assert.ok(account.isEvergreen && account.branch && account.expiresOn);
  const { name, blocked, expiresOn = '' } = standingOf(account, TODAY);
  assert.match(name, /^[\p{L} ]+$/u);
  assert.equal(expiresOn < TODAY, note === 'expired');
  assert.equal(blocked !== undefined, note === 'barred' || note === 'fines over the limit');

  for (const [list, { position }] of Object.entries(LISTS) as [ListName, { position: number }][]) {
    const isAskedFor = sent.slice(23, 33).indexOf('Y') === position;
    const isSent = isAskedFor && !(isNewer && (list === 'overdue' || list === 'unreadyHolds'));
    // A page is shorter than its list, and its padding must not count as rows.
    if (isSent && /\|B[PQ]\d/.test(sent)) assert.ok(account.rows(list).length <= (account.count(list) ?? 0));
    else assert.equal(account.rows(list).length, isSent ? account.count(list) : 0, `rows of ${list}`);
  }
}

function checkItem(text: string, { sent, note }: Exchange): void {
  const item = readItem(text, ZONE);
  if (sent.includes('NOSUCHITEM')) return assert.equal(item, undefined);
  assert.ok(item?.branch && (sent.includes(`|AB${item.barcode}|`) || sent.startsWith('97')));
  assert.equal(item.title, item.title.trim().normalize());
  const dueDate = note.startsWith('overdue') ? '2026-12-24' : '2027-01-12';
  assert.equal(item.dueDate, /^(available|hold_)/.test(note) ? undefined : dueDate);
  assert.equal(item.isOnHoldShelf, note.startsWith('hold_shelf'));
  if (item.isOnHoldShelf) assert.deepEqual([item.pickupBranch, item.pickupBy], ['BR1', '2027-01-12']);
}

function checkReply(exchange: Exchange, received: string, isNewer: boolean): void {
  const { sent, note } = exchange;
  const text = textOf(received);
  const checks: Record<string, () => void> = {
    94: () => assert.equal(readLogin(text), sent.includes('|COsippass|')),
    96: () => assert.equal(text, '96'),
    98: () => {
      const institution = isNewer ? 'example' : 'gapines';
      assert.deepEqual(readStatus(text), { isOnline: true, institution, takesHolds: false, takesRenewals: true });
    },
    64: () => checkAccount(readAccount(text, ZONE), exchange, isNewer),
    18: () => checkItem(text, exchange),
    30: () => {
      const { isDone, dueDate } = readRenewal(text, ZONE);
      const isAllowed = note === 'allowed' || note === 'WRONG PIN';
      assert.deepEqual([isDone, dueDate], isAllowed ? [true, '2027-01-12'] : [false, undefined]);
    },
    16: () => {
      const cancels = /by item barcode|no copy targeted/.test(note) || (isNewer && note.includes('WRONG PIN'));
      assert.equal(readHold(text).isDone, cancels);
    },
  };
  const check = checks[text.slice(0, 2)];
  if (check) return check();
  assert.ok(NEVER_ASKED_FOR.includes(text.slice(0, 2)), 'a kind of reply that no parser reads');
  for (const read of [readLogin, readStatus, readAccount, readItem, readRenewal, readHold]) {
    assert.throws(() => read(text, ZONE), 'it is taken for another kind of reply');
  }
}

function checkTranscript(file: string, exchanges: Exchange[]): void {
  assert.ok(exchanges.some(({ received }) => received));
  for (const exchange of exchanges) {
    try {
      checkChecksumSent(exchange);
      if (exchange.received) checkReply(exchange, exchange.received, file.includes('mediator'));
    } catch (error) {
      throw new Error(`${exchange.sent}\n${error instanceof Error ? error.message : String(error)}`);
    }
  }
}

export function sip2Checks(samples: Samples): Check[] {
  const read = (file: string): Exchange[] => exchangesOf(samples.text(file));
  const replyAfter = (file: string, start: string): string =>
    read(`${FOLDER}${file}.txt`).find(({ note }) => note.startsWith(start))?.received ?? '';
  const holdsIn = (file: string): ReturnType<typeof sortHolds> => {
    const account = (position: number): Account => readAccount(replyAfter(file, `summary position ${position}`), ZONE);
    return sortHolds(account(0), account(5));
  };
  const files = samples.uncheckedFiles.filter((file) => file.replaceAll('\\', '/').startsWith(FOLDER));
  return [
    ...files.map((file): Check => [file, () => checkTranscript(file, read(file))]),
    [
      'SIP2: one reservation of four is ready, however they are listed',
      () => {
        const [classic, tuned] = [holdsIn('classic-patron-lists'), holdsIn('tuned-patron-lists')];
        assert.deepEqual([classic.ready, classic.waiting.length], [['Throne of the Crescent Moon'], 3]);
        assert.deepEqual([tuned.ready, tuned.waiting.length], [['FIC400001583'], 3]);
        const { mixed } = holdsIn('mediator-patron-lists');
        assert.deepEqual([mixed?.readyCount, mixed?.rows.length], [1, 4]);
      },
    ],
    [
      'SIP2: decomposed text is composed, and a balance is read',
      () => {
        assert.equal(readItem(textOf(replyAfter('tuned-item', 'nonascii')), ZONE)?.title, 'Cl\u00e1udia');
        assert.equal(readAccount(replyAfter('classic-patron-pin', 'right PIN'), ZONE).balance, 2.9);
      },
    ],
  ];
}
