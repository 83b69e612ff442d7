export const MAX_REPLY_BYTES = 8 * 1024 * 1024;

export class OversizedReply extends Error {}

/** Streams a reply as text, up to a size limit. It reads only as fast as it is consumed, so nothing is buffered here. */
export async function* textOf({ body }: Response): AsyncGenerator<string> {
  const decoder = new TextDecoder();
  let size = 0;
  for await (const chunk of body ?? []) {
    size += chunk.length;
    if (size > MAX_REPLY_BYTES) throw new OversizedReply();
    yield decoder.decode(chunk, { stream: true });
  }
  yield decoder.decode();
}
