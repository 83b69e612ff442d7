import { setTimeout } from 'node:timers/promises';

import type { FastifyBaseLogger } from 'fastify';

import { PUSH_CHANNEL } from '../../contract/rules/push';
import type { PushSettings } from '../alertSettings';
import { readCity } from '../city/city';
import { alertLanguage } from '../city/offeredLanguages';
import type { Context } from '../context';
import type { OutboxRow } from '../db/alertTables';
import type { Queries } from '../db/database';
import { wordsIn } from '../messages/wording';
import { after, DAY_MS, MINUTE_MS, SECOND_MS } from '../time';
import { Expo, type Push, PUSHES_A_REQUEST, type Report } from './expo';
import { type Courier, type Outcome, retryTime } from './outbox';
import { dropDeadDevice } from './pushTokens';

/** Expo takes 600 pushes a second from a project. */
const MS_A_PUSH = 2;
/** Expo advises waiting 15 minutes for a receipt, and keeps it for a day. */
const RECEIPT = { readyAfterMs: 15 * MINUTE_MS, keptMs: DAY_MS };
const MAX_RESENDS = 8;

/** The push for each outbox row, by its id. A row whose session has expired has none. */
async function writePushes(queries: Queries, now: Date, rows: readonly OutboxRow[]): Promise<Map<string, Push>> {
  const ids = rows.map(({ id }) => id);
  const city = await readCity(queries);
  const found = await queries
    .selectFrom('outbox')
    .innerJoin('pushTokens', 'pushTokens.sessionHash', 'outbox.sessionHash')
    .innerJoin('sessions', 'tokenHash', 'outbox.sessionHash')
    .innerJoin('messages', 'messages.id', 'messageId')
    .innerJoin('members', 'members.cardNo', 'messages.cardNo')
    .leftJoin('reservations', 'reservations.id', 'reservationId')
    .select(['outbox.id', 'token', 'messages.id as messageId', 'state', 'language'])
    .where('outbox.id', 'in', ids)
    .where('expiresAt', '>', now.toISOString())
    .execute();
  return new Map(
    found.map(({ id, token, messageId, state, language }) => {
      const t = wordsIn(alertLanguage(city, language));
      const push: Push = {
        to: token,
        title: t('sender', { city: city.name }),
        body: t(state === 'ready' ? 'push.ready' : 'push.other'),
        data: { messageId },
        channelId: PUSH_CHANNEL,
        sound: 'default',
        priority: 'high',
        ttl: (3 * DAY_MS) / SECOND_MS,
      };
      return [id, push];
    }),
  );
}

export function pushCouriers(
  context: Context,
  settings: PushSettings,
  log: Pick<FastifyBaseLogger, 'warn'>,
): Courier[] {
  const { database, now } = context;
  const expo = new Expo(settings, log);

  /** Tickets and receipts have the same errors. */
  async function afterError(row: OutboxRow, { details }: Report, sentAt: string): Promise<Outcome> {
    const { sessionHash, refusals } = row;
    const code = details?.error;
    if (code === 'DeviceNotRegistered') {
      await database.write((transaction) => dropDeadDevice(transaction, sessionHash, sentAt));
      return 'done';
    }
    log.warn({ code }, 'push not delivered');
    if (code !== 'MessageRateExceeded' || refusals >= MAX_RESENDS) return 'done';
    return { kind: 'push', refusals: refusals + 1, dueAt: retryTime(now(), refusals) };
  }

  async function afterTicket(row: OutboxRow, ticket: Report, sentAt: string): Promise<Outcome> {
    if (ticket.status !== 'ok') return afterError(row, ticket, sentAt);
    const dueAt = after(now(), RECEIPT.readyAfterMs);
    return { kind: 'receipt', ticket: ticket.id ?? null, queuedAt: sentAt, dueAt };
  }

  async function afterReceipt(row: OutboxRow, receipt: Report | undefined): Promise<Outcome> {
    if (receipt) return receipt.status === 'ok' ? 'done' : afterError(row, receipt, row.queuedAt);
    if (row.queuedAt <= after(now(), -RECEIPT.keptMs)) return 'done';
    return { dueAt: after(now(), RECEIPT.readyAfterMs) };
  }

  async function send(rows: readonly OutboxRow[], signal: AbortSignal): Promise<Outcome[]> {
    const sentAt = now().toISOString();
    const pushes = await writePushes(database.read, now(), rows);
    const ids = [...pushes.keys()];
    const tickets = pushes.size === 0 ? [] : await expo.send([...pushes.values()], signal);
    await setTimeout(pushes.size * MS_A_PUSH);
    return Promise.all(
      rows.map(async (row) => {
        const ticket = tickets[ids.indexOf(row.id)] ?? 'done';
        return typeof ticket === 'string' ? ticket : afterTicket(row, ticket, sentAt);
      }),
    );
  }

  async function check(rows: readonly OutboxRow[], signal: AbortSignal): Promise<Outcome[]> {
    const tickets = rows.flatMap(({ ticket }) => ticket ?? []);
    const receipts = await expo.receipts(tickets, signal);
    if (typeof receipts === 'string') return rows.map(() => receipts);
    return Promise.all(rows.map((row) => afterReceipt(row, receipts[row.ticket ?? ''])));
  }

  return [
    { kind: 'push', batchSize: PUSHES_A_REQUEST, deliver: send },
    { kind: 'receipt', batchSize: PUSHES_A_REQUEST, deliver: check },
  ];
}
