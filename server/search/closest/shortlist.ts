import { sql } from 'kysely';

import { PAGE_SIZE } from '../../../contract/rules/limits';
import type { Series } from '../../../contract/schemas/catalogue';
import { sqlList } from '../../db/bulk';
import type { ItemRow } from '../../db/catalogueTables';
import { PREPARED } from '../../db/preparing';
import { keyAt } from '../../textIndex/entry';
import { countTokens } from '../../textIndex/match';
import { splitTitle } from '../../textIndex/titleWords';
import { wordsOf } from '../../textIndex/words';
import { type HitFinder, placesOf } from '../hits';
import type { Question } from '../plan';
import type { Candidate, Judge } from './fit';
import type { Probe } from './probes';

const ANSWERS_PER_PROBE = 30;
/** Of all probes together. */
const MOST_TOKENS = 500;
/** Of a title's words, and of its names'. */
const MOST_WORDS_COMPARED = 40;
/** Titles this much further than the closest are noise. */
const WIDEST_SPREAD = 7;

export interface CloseTitle {
  key: number;
  /** Of its title and names. */
  words: string[];
  cost: number;
}

interface Judged extends CloseTitle {
  place: number;
}

type Wording = Pick<ItemRow, 'key' | 'title' | 'subtitle' | 'authors' | 'publisher' | 'series'>;

function toCandidate(row: Wording, field: Question['field']): Omit<Candidate, 'spared' | 'rivals'> {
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
    /** Of the candidates still to come. */
    public judge: Judge,
    private readonly field: Question['field'],
    hitKeys: readonly number[],
  ) {
    this.seenKeys = new Set(hitKeys);
  }

  /** Says whether every probe gave all of its answers. */
  async add(wanted: readonly Probe[]): Promise<boolean> {
    const probes = wanted.filter((probe) => this.admit(probe));
    const matches = probes.map(({ match }) => match);
    const answers = await this.finder.find(matches, ANSWERS_PER_PROBE);
    const fresh = new Map<number, Pick<Candidate, 'spared' | 'rivals'> & { place: number }>();
    for (const [at, { spared }] of probes.entries()) {
      const places = placesOf(answers[at]);
      for (const place of places) {
        const key = keyAt(place);
        if (this.seenKeys.has(key) || fresh.has(key)) continue;
        fresh.set(key, { place, spared, rivals: places.length });
      }
    }
    for (const row of await this.readWordings([...fresh.keys()])) {
      const { place = 0, spared = [], rivals = 1 } = fresh.get(row.key) ?? {};
      const candidate = { ...toCandidate(row, this.field), spared, rivals };
      const cost = this.judge.costOf(candidate);
      // One that is refused may yet be found to hold the words in another field.
      if (cost === undefined) continue;
      this.seenKeys.add(row.key);
      this.judged.push({ key: row.key, place, cost, words: [...candidate.title, ...candidate.names] });
    }
    this.judged.sort((a, b) => a.cost - b.cost || a.place - b.place);
    return answers.length > 0 && answers.every(({ count }) => count < ANSWERS_PER_PROBE);
  }

  get lowestCost(): number {
    return this.judged[0]?.cost ?? Infinity;
  }

  best(): CloseTitle[] {
    return this.judged.filter(({ cost }) => cost <= this.lowestCost + WIDEST_SPREAD).slice(0, PAGE_SIZE);
  }

  /** Nothing is asked twice, or beyond the limit. */
  private admit({ match }: Probe): boolean {
    const text = JSON.stringify(match);
    if (this.asked.has(text)) return false;
    this.asked.add(text);
    return (this.tokensSought += countTokens(match)) <= MOST_TOKENS;
  }

  private async readWordings(keys: number[]): Promise<Wording[]> {
    if (keys.length === 0) return [];
    const { engine, read } = this.finder.database;
    const select = sql<Wording>`${PREPARED}
      select key, title, subtitle, authors, publisher, series from items where key in ${sqlList(engine, 'bigint', keys)}`;
    return (await select.execute(read)).rows;
  }
}
