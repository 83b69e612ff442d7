import { nameOrders } from './nameOrders';
import { gistOf } from './titleWords';
import { exactToken, type Field, leadTokens, wholeToken, wordToken } from './tokens';
import { isSpelled, spellingsOf, termsToIndex } from './words';

/** The parts of a description that are searched. */
export interface Searchable {
  title: string;
  subtitle?: string;
  authors: string[];
  publisher?: string;
  isbns: string[];
  contributors?: { name: string }[];
  otherTitles?: string[];
  subjects?: string[];
  series?: { name: string };
  otherScripts?: { titles: string[]; authors: string[]; publishers: string[] };
}

/** What the search index holds of a record. */
export interface Analysis {
  /** Separated by spaces. A token may come more than once. */
  tokens: string;
  /** The words that the analyser had not met before. */
  newWords: string[];
}

const MOST_WORDS_REMEMBERED = 500_000;

/**
 * Exact mode finds the title as it is shown, with or without the colon before its subtitle. These tokens are the
 * item's, since its records may each word the title in their own way.
 */
export function shownTitleTokens({ title, subtitle }: { title: string; subtitle: string | null }): string {
  if (!subtitle) return exactToken('title', title);
  return `${exactToken('title', `${title}:${subtitle}`)} ${exactToken('title', `${title} ${subtitle}`)}`;
}

/** Turns descriptions into tokens, and gathers the words that it meets on the way. */
export class Analyser {
  private readonly metWords = new Set<string>();
  private readonly newWords: string[] = [];

  analyse(description: Searchable): Analysis {
    const { title, subtitle, authors, publisher, isbns, series, otherScripts } = description;
    let tokens = ` ${gistOf(title)}${this.title(title, subtitle)}`;
    for (const author of authors) tokens += this.author(author);
    for (const { name } of description.contributors ?? []) if (!authors.includes(name)) tokens += this.author(name);
    for (const other of description.otherTitles ?? []) tokens += this.loosely('title', other);
    for (const subject of description.subjects ?? []) tokens += this.field('subject', subject);
    if (series) tokens += this.field('series', series.name);
    if (publisher) tokens += this.field('publisher', publisher);
    for (const isbn of isbns) tokens += ` ${wholeToken('isbn', isbn)}${leadTokens('isbn', isbn)}`;
    for (const other of otherScripts?.titles ?? []) {
      // Each is listed both alone and with its subtitle.
      const lacksSubtitle = otherScripts?.titles.some((whole) => whole.startsWith(`${other} `));
      tokens += lacksSubtitle ? this.loosely('title', other) : this.field('title', other);
    }
    for (const other of otherScripts?.authors ?? []) tokens += this.author(other);
    for (const other of otherScripts?.publishers ?? []) tokens += this.field('publisher', other);
    return { tokens: tokens.slice(1), newWords: this.newWords.splice(0) };
  }

  private title(title: string, subtitle: string | undefined): string {
    if (!subtitle) return this.loosely('title', title);
    // The title alone has no word or lead that it lacks with its subtitle.
    const alone = spellingsOf(title).map((spelling) => wholeToken('title', spelling));
    return [this.loosely('title', `${title} ${subtitle}`), ...alone].join(' ');
  }

  private author(name: string): string {
    let tokens = '';
    for (const order of nameOrders(name)) tokens += this.field('author', order, tokens === '');
    return tokens;
  }

  private field(field: Field, text: string, withWords = true): string {
    return ` ${exactToken(field, text)}${this.loosely(field, text, withWords)}`;
  }

  /** The tokens for every mode but exact. */
  private loosely(field: Field, text: string, withWords = true): string {
    let tokens = '';
    for (const spelling of spellingsOf(text)) {
      tokens += ` ${wholeToken(field, spelling)}${leadTokens(field, spelling)}`;
      for (const term of withWords ? termsToIndex(spelling) : []) {
        tokens += ` ${wordToken(field, term)} ${wordToken('all', term)}`;
        if (!this.metWords.has(term) && isSpelled(term)) this.meet(term);
      }
    }
    return tokens;
  }

  private meet(word: string): void {
    if (this.metWords.size < MOST_WORDS_REMEMBERED) this.metWords.add(word);
    this.newWords.push(word);
  }
}
