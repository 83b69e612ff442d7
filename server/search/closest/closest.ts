import type { CatalogItem } from '../../../contract/schemas/catalogue';
import { wordsOf } from '../../textIndex/words';
import type { HitFinder } from '../hits';
import type { Lexicon } from '../lexicon';
import type { Question } from '../plan';
import { isCommonSlip } from '../typos';
import { addRepairs, type Clue, readClues } from './clues';
import { CLOSE_ENOUGH, Judge } from './fit';
import { Prober } from './probes';
import { type CloseTitle, Shortlist } from './shortlist';

/** The cost of a title that is what was typed, but for one slip or small word. */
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

/** Titles that nearly match and are not among the hits, closest first. Each look is dearer than the one before. */
export async function findClosest(
  finder: HitFinder,
  lexicon: Lexicon,
  { question, hitKeys, hits, isHeld }: NearSearch,
): Promise<CloseTitle[]> {
  const clues = await readClues(question.query, lexicon);
  if (clues.length === 0) return [];
  const prober = new Prober(question, clues);
  const { keys } = prober;
  const isByChance =
    question.field === 'all' &&
    keys.length > FEW_KEY_WORDS &&
    hits.length > 0 &&
    !hits.some((hit) => isNamedBy(keys, hit));
  const isSpelledRight = isHeld && !isByChance;
  const shortlist = new Shortlist(finder, new Judge(clues, !isSpelledRight), question.field, hitKeys);
  const unknown = isSpelledRight ? [] : keys.filter(({ isUnknown }) => isUnknown);
  const nearWords = async (word: string): Promise<string[]> => {
    const isDoubtful = clues.length === 1 && word.length <= SHORT_WORD;
    return (await lexicon.nearWords(word)).filter((near) => !isDoubtful || isCommonSlip(near)).map((near) => near.word);
  };
  await addRepairs(unknown, nearWords, 1);
  // One word is cheap to seek anywhere, and is as likely a name or a subject as a title.
  const isOneWord = keys.length === 1;
  await shortlist.add([...(isOneWord ? prober.forEveryWord() : []), ...prober.forGists()]);
  // Only the forms of right words are doubted.
  if (isSpelledRight) return shortlist.best();

  if (!isOneWord && shortlist.lowestCost > ONE_MISTAKE) await shortlist.add(prober.forEveryWord());
  if (prober.isOpenEnded && shortlist.lowestCost > ONE_MISTAKE) {
    const hasSeenAll = await shortlist.add(prober.forAllButLast());
    if (!hasSeenAll) await shortlist.add(prober.forEveryEnding());
  }
  if (shortlist.lowestCost <= CLOSE_ENOUGH) return shortlist.best();

  const allButOne = prober.forAllButOne();
  await addRepairs(unknown, (word) => lexicon.farWords(word), 2);
  const afterFarRepairs = unknown.length > 0 ? prober.forEveryWord() : [];
  // A slip may have made another real word.
  if (unknown.length === 0 && keys.length <= FEW_KEY_WORDS) await addRepairs(keys, nearWords, 1);
  await shortlist.add([...afterFarRepairs, ...prober.forGists(), ...allButOne]);
  return shortlist.best();
}
