import { text } from 'node:stream/consumers';

import { OversizedReply, textOf } from '../../replyText';
import { SystemAway, timedOut } from './connector';

/** Error codes that mean that no byte of the request was sent. */
const NOT_SENT =
  /^(ECONNREFUSED|ENOTFOUND|EAI_AGAIN|E(HOST|NET)UNREACH|UND_ERR_CONNECT_TIMEOUT|ERR_(TLS|SSL)_.*|.*CERT.*|.*SIGNATURE)$/;

export interface JsonReply {
  status: number;
  headers: Headers;
  /** Undefined if there is none. */
  body: unknown;
}

/** One HTTP call, with no retry or redirect. Returns any status. Throws if there is no reply, or it is not JSON. */
export async function askJson(url: string, init: RequestInit & { signal: AbortSignal }): Promise<JsonReply> {
  if (init.signal.aborted) throw timedOut(false);
  let status: number | undefined;
  try {
    const response = await fetch(url, { ...init, redirect: 'manual' });
    status = response.status;
    const json = await text(textOf(response));
    return { status, headers: response.headers, body: json ? JSON.parse(json) : undefined };
  } catch (error) {
    if (error instanceof OversizedReply) throw new SystemAway('Its reply is larger than 8 MB.');
    if (init.signal.aborted) throw timedOut(true);
    if (error instanceof SyntaxError)
      throw new SystemAway(`Its reply (HTTP ${status}) is not JSON. Check the address.`, status !== 429);
    const code = (error as { cause?: { code?: string } }).cause?.code ?? 'no code';
    throw new SystemAway(`The connection failed (${code}).`, !NOT_SENT.test(code));
  }
}
