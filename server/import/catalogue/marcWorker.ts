import { on } from 'node:events';
import { type MessagePort, parentPort, workerData } from 'node:worker_threads';

import { type MarcJob, readChunks } from './marcListings';

/** Enough to keep this thread busy through one of the writer's transactions, while memory stays flat. */
const CHUNKS_AHEAD = 48;

/**
 * Posts each chunk, which is acknowledged, and then null. Listings go as JSON, which is quicker to receive than objects,
 * and one by one, since a single Chinese character would make all of a chunk's text two bytes wide.
 */
async function postChunks(port: MessagePort, job: MarcJob): Promise<void> {
  const acknowledgements = on(port, 'message');
  let posted = 0;
  for await (const chunk of readChunks(job)) {
    port.postMessage({ ...chunk, listings: chunk.listings.map((listing) => JSON.stringify(listing)) });
    if (++posted >= CHUNKS_AHEAD) await acknowledgements.next();
  }
  port.postMessage(null);
}

if (parentPort) void postChunks(parentPort, workerData as MarcJob);
