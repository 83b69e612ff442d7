/**
 * How following an emailed link can end. `maybeDone`: the link is spent, perhaps by an earlier try on this page whose
 * reply was lost.
 */
export type LinkEnding = 'missing' | 'done' | 'spent' | 'maybeDone';

interface Words {
  title: string;
  body: string;
}

/** Only a link that works once needs words for `maybeDone`. */
export type LinkWording = Record<Exclude<LinkEnding, 'maybeDone'>, Words> & { maybeDone?: Words };
