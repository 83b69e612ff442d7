import { on } from 'node:events';
import { Worker } from 'node:worker_threads';

import { checkText, type InputFile } from '../files';
import type { ImportRun } from '../run';
import { describeLayout, findLayout } from './marcLayout';
import { type MarcJob, readStretches, type Stretch } from './marcListings';
import type { Source } from './source';

/** A smaller file is done before a thread would have paid for its start. */
const SIZE_WORTH_A_THREAD = 2_000_000;

/** The build puts the worker beside the command. A thread cannot load TypeScript. */
const IS_BUILT = import.meta.url.endsWith('.mjs');

/** Reads the file on a thread of its own, while this one writes to the database. */
async function* readInWorker(job: MarcJob): AsyncGenerator<Stretch> {
  const worker = new Worker(new URL('marcWorker.mjs', import.meta.url), {
    workerData: job,
    resourceLimits: { maxYoungGenerationSizeMb: 48, maxOldGenerationSizeMb: 256 },
  });
  try {
    for await (const [json] of on(worker, 'message') as AsyncIterable<[string | null]>) {
      if (json === null) return;
      worker.postMessage(null);
      yield JSON.parse(json) as Stretch;
    }
  } finally {
    await worker.terminate();
  }
}

export async function openMarc({ options, report, progress }: ImportRun, file: InputFile): Promise<Source> {
  if (file.format === 'xml') await checkText(file);
  const layout = await findLayout(file, options);
  report.notes.push(describeLayout(file, layout));
  const readFile = IS_BUILT && file.size >= SIZE_WORTH_A_THREAD ? readInWorker : readStretches;
  return {
    files: [file],
    async *read(tally) {
      let position = 0;
      progress.start(file.path, file.size);
      for await (const { byteCount, listings } of readFile({ file, layout })) {
        tally.read += listings.length;
        progress.advance(byteCount);
        for (const listing of listings) if ('title' in listing) tally.noteAccents(listing.title);
        yield listings.map((listing) => ({ at: `${file.prefix}record ${++position}`, listing }));
      }
    },
  };
}
