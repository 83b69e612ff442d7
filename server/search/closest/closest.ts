import type { CatalogItem } from '../../../contract/schemas/catalogue';
import { wordsOf } from '../../textIndex/words';
import type { HitFinder } from '../hits';
import type { Lexicon } from '../lexicon';
import type { Question } from '../plan';
import { isCommonSlip } from '../typos';
import { addRepairs, checkClues, type Clue, readClues } from './clues';
import { CLOSE_ENOUGH, Judge } from './fit';
import { type Probe, Prober } from './probes';
import { type CloseTitle, Shortlist } from './shortlist';

/** The most that a title costs if it differs from what was typed only by spaces and a leading article. */
const SAME_LETTERS = 0.8;
/** The most that a title costs if it differs from what was typed by a small word, a form or an ending. */
const NO_SLIP = 1.65;
/** The most that it costs if it also differs by one slip. */
const ONE_MISTAKE = 2.3;
/** More key words than this are seldom in one title by chance, and still identify it with one left out. */
const FEW_KEY_WORDS = 2;

const TITLES_PER_GUESS = 2;

/** Almost any few letters are one slip from some word. Typed alone, a word this short gets only common slips repaired. */
const SHORT_WORD = 5;

export interface NearSearch {
  question: Question;
  hitKeys: readonly number[];
  hits: readonly CatalogItem[];
  /** Some title matches, within the filters or not. */
  isHeld: boolean;
}

/** Whether its title and names hold every key word. A hit may instead have them scattered over its subjects. */
function isNamedBy(keys: readonly Clue[], { title, subtitle = '', authors, series }: CatalogItem): boolean {
  const words = wordsOf([title, subtitle, ...authors, series?.name].join(' '));
  return keys.every(({ word }) => words.includes(word));
}

async function nearWordsOf(lexicon: Lexicon, word: string, isAlone: boolean): Promise<string[]> {
  const isDoubtful = isAlone && word.length <= SHORT_WORD;
  return (await lexicon.nearWords(word)).filter((near) => !isDoubtful || isCommonSlip(near)).map((near) => near.word);
}

/** Allows for slips and wrong words. Each step costs more than the last, so it stops once a title is close enough. */
async function lookForMistakes(shortlist: Shortlist, prober: Prober, lexicon: Lexicon): Promise<void> {
  const { keys, clues } = prober;
  const judge = new Judge(clues, true);
  const ask = (probes: Probe[]): Promise<boolean> => shortlist.add(probes, judge);
  const unknown = keys.filter(({ isUnknown }) => isUnknown);
  if (keys.length === 1 && unknown.length === 1) {
    await ask(prober.forGists());
    if (shortlist.lowestCost <= SAME_LETTERS) return;
  }
  const nearWords = (word: string): Promise<string[]> => nearWordsOf(lexicon, word, clues.length === 1);
  await addRepairs(unknown, nearWords, 1);
  if (keys.length > 1 && unknown.length > 0) await ask(prober.forGists());
  if (shortlist.lowestCost <= ONE_MISTAKE && keys.length > 1) return;

  await shortlist.add(prober.forWholeTitles(), judge, TITLES_PER_GUESS);
  await ask([...prober.forEveryWord(), ...(keys.length > 1 ? [] : prober.forGists())]);
  if (prober.isOpenEnded && shortlist.lowestCost > ONE_MISTAKE) {
    const hasSeenAll = await ask(prober.forAllButLast());
    if (!hasSeenAll) await ask(prober.forEveryEnding());
  }
  if (shortlist.lowestCost <= CLOSE_ENOUGH) return;

  const allButOne = prober.forAllButOne();
  await addRepairs(unknown, (word) => lexicon.farWords(word), 2);
  const afterFarRepairs = unknown.length > 0 ? [...prober.forEveryWord(), ...prober.forGists()] : [];
  // A slip may have made another real word.
  const doubtsRealWords = unknown.length === 0 && keys.length <= FEW_KEY_WORDS;
  if (doubtsRealWords) await addRepairs(keys, nearWords, 1);
  await ask([...afterFarRepairs, ...(doubtsRealWords ? prober.forGists() : []), ...allButOne]);
}

/** Titles that nearly match and are not among the hits, closest first. */
export async function findClosest(
  finder: HitFinder,
  lexicon: Lexicon,
  { question, hitKeys, hits, isHeld }: NearSearch,
): Promise<CloseTitle[]> {
  const clues = readClues(question.query);
  if (clues.length === 0) return [];
  const prober = new Prober(question, clues);
  const { keys } = prober;
  const mayBeChance = question.field === 'all' && keys.length > FEW_KEY_WORDS && hits.length > 0;
  const isSpelledRight = isHeld && (!mayBeChance || hits.some((hit) => isNamedBy(keys, hit)));
  const shortlist = new Shortlist(finder, question.field, hitKeys);
  const strictJudge = new Judge(clues, false);

  // Most mistakes leave every word spelled right, and the gist finds those without the word table. A single word is as
  // likely a name or a subject as a title, so it always goes on.
  if (keys.length > 1) {
    await shortlist.add(prober.forGists(), strictJudge);
    if (isSpelledRight || shortlist.lowestCost <= NO_SLIP) return shortlist.best();
  }
  await checkClues(clues, lexicon);
  if (isSpelledRight) await shortlist.add([...prober.forEveryWord(), ...prober.forGists()], strictJudge);
  else await lookForMistakes(shortlist, prober, lexicon);
  return shortlist.best();
}
