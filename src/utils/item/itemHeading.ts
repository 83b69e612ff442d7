import type { CatalogItem, ItemDetail } from '../../../contract/schemas/catalogue';

/** As much of a title as is known: a loan or a reservation tells less than the catalogue. */
export type ItemHeading = Pick<CatalogItem, 'title'> & Partial<CatalogItem & Pick<ItemDetail, 'contributors'>>;

/** A picture from Google Books. It is shown with a credit and a way to its page, and is never kept on disk. */
export interface GoogleCover {
  url: string;
  openPage: () => void;
}

/** Names may be written surname first, so a comma cannot part them. */
export function describeAuthors({ authors = [] }: ItemHeading): string {
  return authors.join('; ');
}

/** "Dune: Part Two", which is also what an exact search compares. */
export function fullTitle({ title, subtitle }: ItemHeading): string {
  return subtitle ? `${title}: ${subtitle}` : title;
}

/** MARC lists translators and the like among the authors too. Details names them by role, so only the first stays. */
export function headingAuthors({ authors = [], contributors = [] }: ItemHeading): string[] {
  return authors.filter((author, at) => at === 0 || !contributors.some(({ name }) => name === author));
}
