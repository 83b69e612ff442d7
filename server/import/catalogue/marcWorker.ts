import { on } from 'node:events';
import { type MessagePort, parentPort, workerData } from 'node:worker_threads';

import { type MarcJob, readStretches } from './marcListings';

/** Enough to keep busy through one of the writer's transactions, and no more, so that memory stays flat. */
const STRETCHES_AHEAD = 48;

/** Posts each stretch as JSON, which is quicker to receive than objects, and then null. Each gets a receipt. */
async function postStretches(port: MessagePort, job: MarcJob): Promise<void> {
  const receipts = on(port, 'message');
  let posted = 0;
  for await (const stretch of readStretches(job)) {
    port.postMessage(JSON.stringify(stretch));
    if (++posted >= STRETCHES_AHEAD) await receipts.next();
  }
  port.postMessage(null);
}

if (parentPort) void postStretches(parentPort, workerData as MarcJob);
