import type { Page, PageQuery } from '../../../contract/schemas/common';

const FIRST_PAGE: PageQuery = { page: 1 };

/** For every infinite query. Pages follow a cursor, so a list that changes in between skips no row. */
export const PAGED = {
  initialPageParam: FIRST_PAGE,
  getNextPageParam: ({ page, next }: Page<unknown>): PageQuery | undefined =>
    next === undefined ? undefined : { page: page + 1, after: next },
};
