import { sql } from 'kysely';

import { PAGE_SIZE } from '../../../contract/rules/limits';
import type { Series } from '../../../contract/schemas/catalogue';
import type { ItemRow } from '../../db/catalogueTables';
import { listQuery } from '../../db/jsonList';
import { keyAt } from '../../textIndex/entry';
import { countTokens } from '../../textIndex/match';
import { splitTitle } from '../../textIndex/titleWords';
import { wordsOf } from '../../textIndex/words';
import type { HitFinder } from '../hits';
import type { Question } from '../plan';
import type { Candidate, Judge } from './fit';
import type { Probe } from './probes';

const ANSWERS_PER_PROBE = 30;
/** For all of a search's probes together. */
const MOST_TOKENS = 500;
/** For a title, and again for its names. */
const MOST_WORDS_COMPARED = 40;
/** A title that costs this much more than the closest is left out. */
const WIDEST_SPREAD = 7;
/** Editions and namesakes of one title rank a little lower each, so that they do not hide another that is as close. */
const REPEAT_COST = { each: 0.5, most: 1.5 };

export interface CloseTitle {
  key: number;
  /** Those of its title and names. */
  words: string[];
  cost: number;
}

interface Judged extends CloseTitle {
  place: number;
  mainTitle: string;
}

type Wording = Pick<ItemRow, 'key' | 'title' | 'subtitle' | 'authors' | 'publisher' | 'series'>;

const selectWordings = listQuery<Wording>(
  (keys) => sql`
    select key, title, subtitle, authors, publisher, series from items
    where key in (select cast(value as integer) from ${keys})`,
);

function toCandidate(row: Wording, field: Question['field']): Omit<Candidate, 'skipped' | 'rivals'> {
  const [main, rest] = splitTitle(row.title);
  const mainWords = field === 'all' || field === 'title' ? wordsOf(main) : [];
  const more = mainWords.length > 0 && (rest || row.subtitle) ? wordsOf(`${rest} ${row.subtitle ?? ''}`) : [];
  const authors = field === 'all' || field === 'author' ? (JSON.parse(row.authors) as string[]).join(' ') : '';
  const series = (field === 'all' || field === 'series') && row.series ? (JSON.parse(row.series) as Series).name : '';
  const publisher = field === 'publisher' ? (row.publisher ?? '') : '';
  return {
    title: [...mainWords, ...more].slice(0, MOST_WORDS_COMPARED),
    mainLength: mainWords.length,
    names: wordsOf(`${series} ${authors} ${publisher}`).slice(0, MOST_WORDS_COMPARED),
  };
}

/** Gathers candidates from the index, and judges each once. */
export class Shortlist {
  private readonly judged: Judged[] = [];
  private readonly seenKeys: Set<number>;
  private readonly asked = new Set<string>();
  private tokensSought = 0;

  constructor(
    private readonly finder: HitFinder,
    private readonly field: Question['field'],
    hitKeys: readonly number[],
  ) {
    this.seenKeys = new Set(hitKeys);
  }

  /** Says whether every probe gave all of its answers. */
  async add(wanted: readonly Probe[], judge: Judge, answersEach = ANSWERS_PER_PROBE): Promise<boolean> {
    const probes = wanted.filter((probe) => this.admit(probe));
    const matches = probes.map(({ match }) => match);
    const answers = await this.finder.find(matches, answersEach);
    const fresh = new Map<number, Pick<Candidate, 'skipped' | 'rivals'> & { place: number }>();
    for (const [at, { skipped }] of probes.entries()) {
      const places = answers[at]?.places() ?? [];
      for (const place of places) {
        const key = keyAt(place);
        if (this.seenKeys.has(key) || fresh.has(key)) continue;
        fresh.set(key, { place, skipped, rivals: places.length });
      }
    }
    for (const row of await selectWordings(this.finder.database, [...fresh.keys()])) {
      const { place = 0, skipped = [], rivals = 1 } = fresh.get(row.key) ?? {};
      const candidate = { ...toCandidate(row, this.field), skipped, rivals };
      const cost = judge.costOf(candidate);
      // It is not marked as seen: a later probe may show that it holds the words in another field.
      if (cost === undefined) continue;
      this.seenKeys.add(row.key);
      const mainTitle = candidate.title.slice(0, candidate.mainLength).join(' ');
      this.judged.push({ key: row.key, place, cost, mainTitle, words: [...candidate.title, ...candidate.names] });
    }
    this.judged.sort((a, b) => a.cost - b.cost || a.place - b.place);
    return answers.length > 0 && answers.every(({ count }) => count < answersEach);
  }

  get lowestCost(): number {
    return this.judged[0]?.cost ?? Infinity;
  }

  best(): CloseTitle[] {
    const repeats = new Map<string, number>();
    return this.judged
      .filter(({ cost }) => cost <= this.lowestCost + WIDEST_SPREAD)
      .map((title) => {
        const repeat = repeats.get(title.mainTitle) ?? 0;
        repeats.set(title.mainTitle, repeat + 1);
        return { title, rank: title.cost + Math.min(repeat * REPEAT_COST.each, REPEAT_COST.most) };
      })
      .sort((a, b) => a.rank - b.rank)
      .slice(0, PAGE_SIZE)
      .map(({ title }) => title);
  }

  /** Refuses a probe that was made before, or that would pass the limit on tokens. */
  private admit({ match }: Probe): boolean {
    const text = JSON.stringify(match);
    if (this.asked.has(text)) return false;
    this.asked.add(text);
    return (this.tokensSought += countTokens(match)) <= MOST_TOKENS;
  }
}
