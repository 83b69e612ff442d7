import { SystemAway, tooLate } from './connector';

const MAX_REPLY_BYTES = 8 * 1024 * 1024;

/** Failures that come before any byte of the request has left. */
const NOT_SENT =
  /^(ECONNREFUSED|ENOTFOUND|EAI_AGAIN|E(HOST|NET)UNREACH|UND_ERR_CONNECT_TIMEOUT|ERR_(TLS|SSL)_.*|.*CERT.*|.*SIGNATURE)$/;

export interface JsonReply {
  status: number;
  headers: Headers;
  /** Undefined if there is none. */
  body: unknown;
}

async function textOf({ body }: Response): Promise<string> {
  const chunks: Uint8Array[] = [];
  let size = 0;
  for await (const chunk of body ?? []) {
    size += chunk.length;
    if (size > MAX_REPLY_BYTES) throw new SystemAway('Its reply is larger than 8 MB.');
    chunks.push(chunk);
  }
  return new TextDecoder().decode(Buffer.concat(chunks));
}

/** One HTTP call, never repeated and never redirected. Any status is returned; no reply, or one that is not JSON, throws. */
export async function askJson(url: string, init: RequestInit & { signal: AbortSignal }): Promise<JsonReply> {
  if (init.signal.aborted) throw tooLate(false);
  let status: number | undefined;
  try {
    const response = await fetch(url, { ...init, redirect: 'manual' });
    status = response.status;
    const text = await textOf(response);
    return { status, headers: response.headers, body: text ? JSON.parse(text) : undefined };
  } catch (error) {
    if (error instanceof SystemAway) throw error;
    if (init.signal.aborted) throw tooLate(true);
    if (error instanceof SyntaxError)
      throw new SystemAway(`Its reply (HTTP ${status}) is not JSON. Check the address.`, status !== 429);
    const code = (error as { cause?: { code?: string } }).cause?.code ?? 'no code';
    throw new SystemAway(`The connection failed (${code}).`, !NOT_SENT.test(code));
  }
}
