import { ItemAnalyser } from '../textIndex/indexItems';
import { KeySet } from './keySet';

export interface SaveRules {
  /** The library that a source's own code stands for. By default, a code is a library's id. */
  libraryOf?: (code: string) => string | undefined;
  /** A record lists all of the source's copies of its title, so stored ones that it lacks are removed at once. */
  replacesCopies?: boolean;
  /** A control number may now name another work. Otherwise such a record is skipped: it is most likely another source's. */
  reusesNumbers?: boolean;
}

/** State shared by the batches of one import. Do not use it again after a batch is rolled back. */
export class SaveRun {
  readonly analyser = new ItemAnalyser();
  readonly savedItems = new KeySet();
  readonly listedCopies = new KeySet();
  /** Titles whose record was skipped, or listed only some copies or none, so that nothing of them counts as missing. */
  readonly exemptFromSweep = new KeySet();
  /** Ids of the saved titles that members are waiting for. The caller serves their queues, and empties it. */
  readonly awaitedIds = new Set<string>();
  /** The current file has been imported before, so it must not undo what the desk has done since. */
  isRepeatedFile = false;

  constructor(readonly rules: SaveRules = {}) {}
}

/** For a source that gives each title whole, with all its copies: the back office, or an SRU catalogue. */
export function wholeTitles(libraryOf?: SaveRules['libraryOf']): SaveRun {
  return new SaveRun({ libraryOf, replacesCopies: true, reusesNumbers: true });
}
