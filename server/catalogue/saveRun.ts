import { Analyser } from '../textIndex/analyse';
import { KeySet } from './keySet';

export interface SaveRules {
  /** The library that a source's own code stands for. By default, a code is a library's id. */
  libraryOf?: (code: string) => string | undefined;
  /** A record's copies are all that the source has of that title, so the others go at once. */
  replacesCopies?: boolean;
  /** A number may pass to another work. Otherwise such a record is skipped, as most likely another source's. */
  reusesNumbers?: boolean;
}

/** What the batches of one import remember of each other. It must not outlive a batch that was rolled back. */
export class SaveRun {
  readonly analyser = new Analyser();
  readonly savedItems = new KeySet();
  readonly listedCopies = new KeySet();
  /** Titles of which the source says too little to tell what it lacks: no word on copies, or a part was skipped. */
  readonly sparedItems = new KeySet();
  /** Ids of the titles that were touched while members wait for them. The caller empties it as it serves them. */
  readonly awaitedIds = new Set<string>();
  /** The records now being saved have been saved before, so they cannot know better than the desk. */
  isOldNews = false;

  constructor(readonly rules: SaveRules = {}) {}
}

/** For a source that is asked or speaks about one title at a time, and says all of it. */
export function wholeTitles(libraryOf?: SaveRules['libraryOf']): SaveRun {
  return new SaveRun({ libraryOf, replacesCopies: true, reusesNumbers: true });
}
