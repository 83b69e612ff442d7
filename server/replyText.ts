export const MAX_REPLY_BYTES = 8 * 1024 * 1024;

export class OversizedReply extends Error {}

/** Takes no more from the connection than has been asked for, so a reply waits in its sender's memory. */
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
