import { on } from 'node:events';
import { Worker } from 'node:worker_threads';

import type { Listing } from '../../catalogue/record';
import { staffConflict } from '../../refusal';
import { checkText, type InputFile } from '../files';
import type { ImportRun } from '../run';
import { describeLayout, findLayout } from './marcLayout';
import { type Chunk, type MarcJob, readChunks, type Share } from './marcListings';
import type { Source } from './source';

/** A smaller file is done before a thread would have paid for its start. */
const SIZE_WORTH_A_THREAD = 2_000_000;

/** The build puts the worker beside the command. A thread cannot load TypeScript. */
const IS_BUILT = import.meta.url.endsWith('.mjs');

/** Every thread parses the whole file. That is little of the work on ISO 2709, but most of it on XML. */
function threadsFor({ format }: InputFile): number {
  return format === 'xml' ? 1 : 2;
}

/** Reads the file on other threads, while this one writes to the database. */
async function* readInWorkers(job: MarcJob): AsyncGenerator<Chunk> {
  const of = threadsFor(job.file);
  const readers = Array.from({ length: of }, (_, index) => {
    const worker = new Worker(new URL('marcWorker.mjs', import.meta.url), {
      workerData: [job, { index, of } satisfies Share],
      resourceLimits: { maxYoungGenerationSizeMb: 48, maxOldGenerationSizeMb: 256 },
    });
    return { worker, messages: on(worker, 'message') };
  });
  try {
    for (;;) {
      for (const { worker, messages } of readers) {
        const [chunk] = (await messages.next()).value as [Chunk<string> | null];
        if (chunk === null) return;
        worker.postMessage(null);
        yield { ...chunk, listings: chunk.listings.map((json) => JSON.parse(json) as Listing) };
      }
    }
  } finally {
    await Promise.all(readers.map(({ worker }) => worker.terminate()));
  }
}

export async function openMarc(run: ImportRun, file: InputFile): Promise<Source> {
  const { options, progress } = run;
  if (file.format === 'xml') await checkText(file);
  const layout = await findLayout(file, options);
  run.report.notes.push(describeLayout(file, layout));
  const readFile = IS_BUILT && file.size >= SIZE_WORTH_A_THREAD ? readInWorkers : readChunks;
  return {
    files: [file],
    async *read(report) {
      let [position, bytesShown] = [0, 0];
      progress.start(file.path, file.size);
      for await (const { recordsBefore, bytesRead, listings } of readFile({ file, layout })) {
        if (recordsBefore !== position)
          throw staffConflict('file_changed', `${file.path} changed while it was being read.`);
        report.read += listings.length;
        progress.advance(bytesRead - bytesShown);
        bytesShown = bytesRead;
        for (const listing of listings) if ('title' in listing) report.noteAccents(listing.title);
        yield listings.map((listing) => ({ at: `${file.prefix}record ${++position}`, listing }));
      }
    },
  };
}
