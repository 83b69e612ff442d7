import { once } from 'node:events';
import { isDeepStrictEqual } from 'node:util';

import type { FastifyBaseLogger } from 'fastify';
import type { CompiledQuery } from 'kysely';

import type { ItemDetail } from '../../contract/schemas/catalogue';
import type { SruSettings } from '../../contract/schemas/libraries';
import type { SearchQuery, SearchResults } from '../../contract/schemas/search';
import type { Context } from '../context';
import { loggable } from '../loggable';
import type { LocalResults } from '../search/search';
import { type Answer, RemoteLibrary } from './remoteLibrary';
import { remoteRecordsOf, sourceOf } from './remoteRecords';
import { type Budget, StepQueue } from './stepQueue';

/** Members get their reply within three seconds: this long for the servers, then a moment to store what they sent. */
const SERVERS_DEADLINE_MS = 2600;
const STORING_DEADLINE_MS = 2750;

type LocalItem = Omit<ItemDetail, 'unconfirmed'>;

/** Asks the libraries that have their own catalogue, before the local one is read. */
export class RemoteCatalogues {
  private libraries: RemoteLibrary[] = [];
  private readonly steps = new StepQueue();
  private readonly findLibraries: CompiledQuery<{ id: string; sru: string | null; updatedAt: string }>;

  constructor(
    private readonly context: Context,
    private readonly log: FastifyBaseLogger,
  ) {
    const libraries = context.database.read.selectFrom('libraries').select(['id', 'sru', 'updatedAt']);
    this.findLibraries = libraries.where('sru', 'is not', null).orderBy('id').compile();
  }

  async search(query: SearchQuery, searchLocally: () => Promise<LocalResults>): Promise<SearchResults> {
    const allLocal = await this.readIfAllLocal(searchLocally);
    if (allLocal) return { ...allLocal, partial: false, unreachableLibraryIds: [] };

    const { libraryIds } = query;
    const asked = this.libraries.filter(({ setup }) => libraryIds.length === 0 || libraryIds.includes(setup.id));
    const answers = query.localOnly
      ? asked.map((): Answer => 'unanswered')
      : await this.askAll(asked, (library, budget) => library.search(query, budget));
    const unreachableLibraryIds = asked.filter((_, at) => answers[at] === 'unanswered').map(({ setup }) => setup.id);
    const results = await searchLocally();
    const partial = unreachableLibraryIds.length > 0;
    const totalIsCapped = results.totalIsCapped || answers.includes('capped');
    return { ...results, totalIsCapped, partial, unreachableLibraryIds };
  }

  async item(id: string, readLocally: () => Promise<LocalItem>): Promise<ItemDetail> {
    const allLocal = await this.readIfAllLocal(readLocally);
    if (allLocal) return { ...allLocal, unconfirmed: [] };

    const records = await remoteRecordsOf(this.context.database.read, id);
    const asked = this.libraries.flatMap((library) =>
      records.filter(({ source }) => source === sourceOf(library.setup.id)).map((record) => ({ library, record })),
    );
    const answers = await this.askAll(asked, ({ library, record }, budget) => library.confirm(record, budget));
    const unconfirmed = asked
      .filter((_, at) => answers[at] === 'unanswered')
      .map(({ library, record }) => ({ libraryId: library.setup.id, confirmedAt: record.confirmedAt }));
    return { ...(await readLocally()), unconfirmed };
  }

  /** Most cities have no such library, so the check for one runs alongside the read and adds no round trip. */
  private async readIfAllLocal<Result>(read: () => Promise<Result>): Promise<Result | undefined> {
    const [, result] = await Promise.all([this.readLibraries(), this.libraries.length === 0 ? read() : undefined]);
    return this.libraries.length === 0 ? result : undefined;
  }

  /** Cached answers and the back-off last until staff save that library again. */
  private async readLibraries(): Promise<void> {
    const { rows } = await this.context.database.read.executeQuery(this.findLibraries);
    const saved = rows.map((row) => ({ ...row, sru: JSON.parse(row.sru ?? '') as SruSettings }));
    this.libraries = saved.map((row) => {
      const siblingIds = saved.filter(({ id, sru }) => id !== row.id && sru.url === row.sru.url).map(({ id }) => id);
      const setup = { ...row, siblingIds };
      const known = this.libraries.find((library) => isDeepStrictEqual(library.setup, setup));
      return known ?? new RemoteLibrary(this.context, setup, this.log);
    });
  }

  /** All at once, under one deadline. An answer that cannot be stored counts as none, and local results still go out. */
  private async askAll<Target>(
    targets: readonly Target[],
    ask: (target: Target, budget: Budget) => Promise<Answer>,
  ): Promise<Answer[]> {
    if (targets.length === 0) return [];
    const timeUp = new AbortController();
    const timer = setTimeout(() => timeUp.abort(), STORING_DEADLINE_MS);
    const late = once(timeUp.signal, 'abort').then((): Answer => 'unanswered');
    const budget = { signal: AbortSignal.timeout(SERVERS_DEADLINE_MS), runStep: this.steps.until(timeUp.signal) };
    const notStored = (error: unknown): Answer => {
      if (error === timeUp.signal.reason) this.log.warn("a library's answer was not stored in time");
      else this.log.error({ error: loggable(error) }, "a library's answer could not be stored");
      return 'unanswered';
    };
    const answers = await Promise.all(
      targets.map((target) => Promise.race([ask(target, budget).catch(notStored), late])),
    );
    clearTimeout(timer);
    return answers;
  }
}
