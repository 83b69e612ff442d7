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
import type { Lexicon } from '../lexicon';
import type { Question } from '../plan';
import { addRepairs, readClues } from './clues';
import { type Candidate, Judge } from './fit';
import { type Probe, Prober } from './probes';

const ANSWERS_PER_PROBE = 30;
/** Of all probes together. */
const MOST_TOKENS = 500;
/** Of a title's words, and of its names'. */
const MOST_WORDS_COMPARED = 40;
/** With a title this close, no key word is doubted. */
const CLOSE_ENOUGH = 3.4;
/** Titles this much further than the closest are noise. */
const WIDEST_SPREAD = 7;

export interface CloseTitle {
  key: number;
  /** Of its title and names. */
  words: string[];
}

interface Judged extends CloseTitle {
  place: number;
  cost: number;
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
class Shortlist {
  private readonly judged: Judged[] = [];
  private readonly seenKeys: Set<number>;
  private tokensSought = 0;

  constructor(
    private readonly finder: HitFinder,
    private readonly judge: Judge,
    private readonly field: Question['field'],
    hitKeys: readonly number[],
  ) {
    this.seenKeys = new Set(hitKeys);
  }

  async add(probes: readonly Probe[]): Promise<void> {
    const broad = await this.ask(probes);
    const overflowing = broad.filter(({ places }) => places.length === ANSWERS_PER_PROBE).map(({ probe }) => probe);
    const narrow = await this.ask(overflowing.flatMap((probe) => probe.narrower.map((match) => ({ ...probe, match }))));
    const fresh = new Map<number, Pick<Candidate, 'spared' | 'rivals'> & { place: number }>();
    for (const answer of [...broad, ...narrow]) {
      const { spared } = answer.probe;
      const rivals = answer.places.length + (narrow.includes(answer) ? ANSWERS_PER_PROBE : 0);
      for (const place of answer.places) {
        const key = keyAt(place);
        if (!this.seenKeys.has(key)) fresh.set(key, { place, spared, rivals });
        this.seenKeys.add(key);
      }
    }
    for (const row of await this.readWordings([...fresh.keys()])) {
      const { place = 0, spared = [], rivals = 1 } = fresh.get(row.key) ?? {};
      const candidate = { ...toCandidate(row, this.field), spared, rivals };
      const cost = this.judge.costOf(candidate);
      if (cost !== undefined)
        this.judged.push({ key: row.key, place, cost, words: [...candidate.title, ...candidate.names] });
    }
    this.judged.sort((a, b) => a.cost - b.cost || a.place - b.place);
  }

  get lowestCost(): number {
    return this.judged[0]?.cost ?? Infinity;
  }

  best(): CloseTitle[] {
    return this.judged.filter(({ cost }) => cost <= this.lowestCost + WIDEST_SPREAD).slice(0, PAGE_SIZE);
  }

  private async ask(wanted: readonly Probe[]): Promise<{ probe: Probe; places: number[] }[]> {
    const probes = wanted.filter(({ match }) => (this.tokensSought += countTokens(match)) <= MOST_TOKENS);
    const matches = probes.map(({ match }) => match);
    const found = await this.finder.find(matches, ANSWERS_PER_PROBE);
    return probes.map((probe, at) => ({ probe, places: placesOf(found[at]) }));
  }

  private async readWordings(keys: number[]): Promise<Wording[]> {
    if (keys.length === 0) return [];
    const { engine, read } = this.finder.database;
    const select = sql<Wording>`${PREPARED}
      select key, title, subtitle, authors, publisher, series from items where key in ${sqlList(engine, 'bigint', keys)}`;
    return (await select.execute(read)).rows;
  }
}

/** Titles that nearly match and are not among the hits, closest first. */
export async function findClosest(
  finder: HitFinder,
  lexicon: Lexicon,
  question: Question,
  hitKeys: readonly number[],
): Promise<CloseTitle[]> {
  const clues = await readClues(question.query, lexicon);
  if (clues.length === 0) return [];
  // A hit shows that the words are spelled right and belong together, so only their forms are doubted.
  const hasNoHits = hitKeys.length === 0;
  const prober = new Prober(question, clues);
  const shortlist = new Shortlist(finder, new Judge(clues, hasNoHits), question.field, hitKeys);
  await addRepairs(clues, async (word) => (await lexicon.nearWords(word)).map((repair) => repair.word));
  await shortlist.add(prober.forEveryWord(hasNoHits));
  if (hasNoHits && shortlist.lowestCost > CLOSE_ENOUGH) {
    await addRepairs(clues, (word) => lexicon.farWords(word));
    const again = clues.some(({ isUnknown }) => isUnknown) ? prober.forEveryWord(false) : [];
    await shortlist.add([...again, ...prober.forAllButOne()]);
  }
  return shortlist.best();
}
