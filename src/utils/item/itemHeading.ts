import type { CatalogItem, ItemDetail } from '../../../contract/schemas/catalogue';

/** As much of a title as is known: a loan or a reservation tells less than the catalogue. */
export type ItemHeading = Pick<CatalogItem, 'title'> & Partial<CatalogItem & Pick<ItemDetail, 'contributors'>>;

/** A picture from Google Books. It is shown with a credit and a way to its page, and is never kept on disk. */
export interface GoogleCover {
  url: string;
  openPage: () => void;
}

/** Joined with semicolons, because a name written surname first contains a comma. */
export function describeAuthors({ authors = [] }: ItemHeading): string {
  return authors.join('; ');
}

/** "Dune: Part Two", which is also what an exact search compares. */
export function fullTitle({ title, subtitle }: ItemHeading): string {
  return subtitle ? `${title}: ${subtitle}` : title;
}

/**
 * Leaves out contributors such as translators, whom MARC also lists as authors and Details shows by role. The first
 * author always stays.
 */
export function headingAuthors({ authors = [], contributors = [] }: ItemHeading): string[] {
  return authors.filter((author, at) => at === 0 || !contributors.some(({ name }) => name === author));
}
