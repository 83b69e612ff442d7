import { json } from 'node:stream/consumers';

import type { FastifyBaseLogger } from 'fastify';
import { z } from 'zod';

import type { PushData } from '../../contract/schemas/alerts';
import type { PushSettings } from '../alertSettings';
import { textOf } from '../replyText';

// Expo's push service, as https://docs.expo.dev/push-notifications/sending-notifications/ describes it.

export const PUSHES_A_REQUEST = 100;
const TIMEOUT_MS = 20_000;

export interface Push {
  to: string;
  title: string;
  body: string;
  data: PushData;
  channelId: string;
  sound: 'default';
  priority: 'high';
  /** For how many seconds a phone that is off can still get it. */
  ttl: number;
}

/** A ticket or a receipt. Only a ticket has an `id`. */
const Report = z.object({
  status: z.string(),
  id: z.string().optional(),
  details: z.object({ error: z.string().optional() }).nullish(),
});
export type Report = z.infer<typeof Report>;

const Failure = z.object({ errors: z.array(z.object({ code: z.string() })) });

/** Why a whole request failed: for something in it, or because the service takes none now. */
type Failed = 'refused' | 'away';

export class Expo {
  constructor(
    private readonly settings: PushSettings,
    private readonly log: Pick<FastifyBaseLogger, 'warn'>,
  ) {}

  /** Gives a ticket for each push, in their order. */
  async send(pushes: readonly Push[], signal: AbortSignal): Promise<(Report | Failed)[]> {
    const tickets = await this.post('send', pushes, z.array(Report).length(pushes.length), signal);
    if (typeof tickets !== 'string') return tickets;
    if (tickets === 'away' || pushes.length === 1) return pushes.map(() => tickets);
    // One token, such as one of another Expo project, gets a whole request refused. Halving finds it.
    const half = Math.ceil(pushes.length / 2);
    return [...(await this.send(pushes.slice(0, half), signal)), ...(await this.send(pushes.slice(half), signal))];
  }

  /** By ticket. One that is not ready yet is left out. */
  receipts(ids: readonly string[], signal: AbortSignal): Promise<Record<string, Report> | Failed> {
    return this.post('getReceipts', { ids }, z.record(z.string(), Report), signal);
  }

  private async post<Data>(
    action: string,
    body: unknown,
    data: z.ZodType<Data>,
    signal: AbortSignal,
  ): Promise<Data | Failed> {
    const { url, accessToken } = this.settings;
    // Held in a variable to the end, since `AbortSignal.any` alone lets it be collected before it fires.
    const timeout = AbortSignal.timeout(TIMEOUT_MS);
    const response = await fetch(`${url}/${action}`, {
      method: 'POST',
      headers: {
        accept: 'application/json',
        'content-type': 'application/json',
        ...(accessToken && { authorization: `Bearer ${accessToken}` }),
      },
      body: JSON.stringify(body),
      redirect: 'manual',
      signal: AbortSignal.any([signal, timeout]),
    }).catch(() => undefined);
    const reply = response && (await json(textOf(response)).catch(() => undefined));
    const parsed = z.object({ data }).safeParse(reply);
    if (parsed.success) return parsed.data.data;

    const code = Failure.safeParse(reply).data?.errors[0]?.code;
    this.log.warn({ action, status: response?.status, code, timedOut: timeout.aborted }, 'push service failed');
    return response?.status === 400 && code !== 'UNAUTHORIZED' && code !== 'TOO_MANY_REQUESTS' ? 'refused' : 'away';
  }
}
