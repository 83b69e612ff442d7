import { on } from 'node:events';
import { Worker } from 'node:worker_threads';

import type { Listing } from '../../catalogue/record';
import { checkText, type InputFile } from '../files';
import type { ImportRun } from '../run';
import { describeLayout, findLayout } from './marcLayout';
import { type Chunk, type MarcJob, readChunks } from './marcListings';
import type { Source } from './source';

/** A smaller file is done before a thread would have paid for its start. */
const SIZE_WORTH_A_THREAD = 2_000_000;

/** The build puts the worker beside the command. A thread cannot load TypeScript. */
const IS_BUILT = import.meta.url.endsWith('.mjs');

/** Reads the file on another thread, while this one writes to the database. */
async function* readInWorker(job: MarcJob): AsyncGenerator<Chunk> {
  const worker = new Worker(new URL('marcWorker.mjs', import.meta.url), {
    workerData: job,
    resourceLimits: { maxYoungGenerationSizeMb: 48, maxOldGenerationSizeMb: 256 },
  });
  try {
    for await (const [chunk] of on(worker, 'message') as AsyncIterable<[Chunk<string> | null]>) {
      if (chunk === null) return;
      worker.postMessage(null);
      yield { ...chunk, listings: chunk.listings.map((json) => JSON.parse(json) as Listing) };
    }
  } finally {
    await worker.terminate();
  }
}

export async function openMarc(run: ImportRun, file: InputFile): Promise<Source> {
  const { options, progress } = run;
  if (file.format === 'xml') await checkText(file);
  const layout = await findLayout(file, options);
  run.report.notes.push(describeLayout(file, layout));
  const readFile = IS_BUILT && file.size >= SIZE_WORTH_A_THREAD ? readInWorker : readChunks;
  return {
    files: [file],
    async *read(report) {
      let [position, bytesShown] = [0, 0];
      progress.start(file.path, file.size);
      for await (const { bytesRead, listings } of readFile({ file, layout })) {
        report.read += listings.length;
        progress.advance(bytesRead - bytesShown);
        bytesShown = bytesRead;
        for (const listing of listings) if ('title' in listing) report.noteAccents(listing.title);
        yield listings.map((listing) => ({ at: `${file.prefix}record ${++position}`, listing }));
      }
    },
  };
}
