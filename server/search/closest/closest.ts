import type { CatalogItem } from '../../../contract/schemas/catalogue';
import { wordsOf } from '../../textIndex/words';
import type { HitFinder } from '../hits';
import type { Lexicon } from '../lexicon';
import type { Question } from '../plan';
import { isCommonSlip } from '../typos';
import { addRepairs, checkClues, type Clue, readClues } from './clues';
import { CLOSE_ENOUGH, Judge } from './fit';
import { Prober } from './probes';
import { type CloseTitle, Shortlist } from './shortlist';

/** The most that a title costs if it differs from what was typed by a small word, a form or an ending. */
const NO_SLIP = 1.65;
/** The same with one slip. */
const ONE_MISTAKE = 2.3;
/** More key words than this are seldom together by chance, and any but one of them find a title. */
const FEW_KEY_WORDS = 2;

/** Almost any few letters are one slip from some word, so alone they must be a common slip. */
const SHORT_WORD = 5;

export interface NearSearch {
  question: Question;
  hitKeys: readonly number[];
  hits: readonly CatalogItem[];
  /** Some title matches, within the filters or not. */
  isHeld: boolean;
}

/** Otherwise the words are scattered over its subjects and other fields. */
function isNamedBy(keys: readonly Clue[], { title, subtitle = '', authors, series }: CatalogItem): boolean {
  const words = wordsOf([title, subtitle, ...authors, series?.name].join(' '));
  return keys.every(({ word }) => words.includes(word));
}

async function nearWordsOf(lexicon: Lexicon, word: string, isAlone: boolean): Promise<string[]> {
  const isDoubtful = isAlone && word.length <= SHORT_WORD;
  return (await lexicon.nearWords(word)).filter((near) => !isDoubtful || isCommonSlip(near)).map((near) => near.word);
}

/** Allows for slips and wrong words. Each look is dearer than the one before. */
async function lookForMistakes(shortlist: Shortlist, prober: Prober, lexicon: Lexicon): Promise<void> {
  const { keys, clues } = prober;
  const unknown = keys.filter(({ isUnknown }) => isUnknown);
  const nearWords = (word: string): Promise<string[]> => nearWordsOf(lexicon, word, clues.length === 1);
  await addRepairs(unknown, nearWords, 1);
  if (keys.length > 1 && unknown.length > 0) await shortlist.add(prober.forGists());
  if (shortlist.lowestCost <= ONE_MISTAKE) return;

  await shortlist.add([...prober.forEveryWord(), ...(keys.length > 1 ? [] : prober.forGists())]);
  if (prober.isOpenEnded && shortlist.lowestCost > ONE_MISTAKE) {
    const hasSeenAll = await shortlist.add(prober.forAllButLast());
    if (!hasSeenAll) await shortlist.add(prober.forEveryEnding());
  }
  if (shortlist.lowestCost <= CLOSE_ENOUGH) return;

  const allButOne = prober.forAllButOne();
  await addRepairs(unknown, (word) => lexicon.farWords(word), 2);
  const afterFarRepairs = unknown.length > 0 ? [...prober.forEveryWord(), ...prober.forGists()] : [];
  // A slip may have made another real word.
  const doubtsRealWords = unknown.length === 0 && keys.length <= FEW_KEY_WORDS;
  if (doubtsRealWords) await addRepairs(keys, nearWords, 1);
  await shortlist.add([...afterFarRepairs, ...(doubtsRealWords ? prober.forGists() : []), ...allButOne]);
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
  const shortlist = new Shortlist(finder, new Judge(clues, false), question.field, hitKeys);

  // Most mistakes leave every word right, and need no look at the catalogue's words. One word is as likely a name or a
  // subject as a title, so its gist is not enough.
  if (keys.length > 1) {
    await shortlist.add(prober.forGists());
    if (isSpelledRight || shortlist.lowestCost <= NO_SLIP) return shortlist.best();
  }
  await checkClues(clues, lexicon);
  shortlist.judge = new Judge(clues, !isSpelledRight);
  if (isSpelledRight) await shortlist.add([...prober.forEveryWord(), ...prober.forGists()]);
  else await lookForMistakes(shortlist, prober, lexicon);
  return shortlist.best();
}
