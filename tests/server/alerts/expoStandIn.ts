import { randomUUID } from 'node:crypto';
import { json } from 'node:stream/consumers';

import { startStandIn } from '../support/standIn';

export const ACCESS_TOKEN = 'expo-access-token';

/** Expo's push service as its docs describe it. A token that holds "foreign" belongs to another project. */
export async function startExpo() {
  const expo = {
    /** Each accepted request's pushes. */
    requests: [] as { to: string; title: string; body: string; data: object }[][],
    calls: 0,
    /** Statuses with which the next calls fail. */
    failures: [] as number[],
    ticketErrors: new Map<string, string>(),
    receiptErrors: new Map<string, string>(),
    hasReceipts: true,
  };
  const recipients = new Map<string, string>();
  const refusal = (status: number, code: string) => ({ status, errors: [{ code, message: code }] });
  const report = (error: string | undefined, ok: object = {}) =>
    error ? { status: 'error', message: error, details: { error } } : { status: 'ok', ...ok };

  function send(pushes) {
    if (pushes.length > 100) return refusal(400, 'PUSH_TOO_MANY_NOTIFICATIONS');
    const projects = new Set(pushes.map(({ to }) => to.includes('foreign')));
    if (projects.size > 1) return refusal(400, 'PUSH_TOO_MANY_EXPERIENCE_IDS');
    expo.requests.push(pushes);
    const data = pushes.map(({ to }) => {
      const id = randomUUID();
      recipients.set(id, to);
      return report(expo.ticketErrors.get(to), { id });
    });
    return { status: 200, data };
  }

  function getReceipts({ ids }) {
    const ready = expo.hasReceipts ? ids.filter((id) => recipients.has(id)) : [];
    const receipts = ready.map((id) => [id, report(expo.receiptErrors.get(recipients.get(id) ?? ''))]);
    return { status: 200, data: Object.fromEntries(receipts) };
  }

  const actions = { '/--/api/v2/push/send': send, '/--/api/v2/push/getReceipts': getReceipts };
  const { url } = await startStandIn(async (_, response, request) => {
    expo.calls++;
    const body = await json(request);
    const failure = expo.failures.shift();
    if (failure) return response.writeHead(failure).end('Not JSON');
    const isAllowed = request.headers.authorization === `Bearer ${ACCESS_TOKEN}`;
    const { status, ...reply } = isAllowed ? actions[request.url ?? ''](body) : refusal(401, 'UNAUTHORIZED');
    return response.writeHead(status, { 'content-type': 'application/json' }).end(JSON.stringify(reply));
  });
  const settings = { PUSH_URL: new URL('/--/api/v2/push/send', url).href, PUSH_ACCESS_TOKEN: ACCESS_TOKEN };
  return Object.assign(expo, { settings });
}
