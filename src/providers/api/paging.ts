import type { Page, PageQuery } from '../../../contract/schemas/common';

const FIRST_PAGE: PageQuery = { page: 1 };

/** For every infinite query. Each page goes on from the last row of the one before, so no row that stayed is skipped. */
export const PAGED = {
  initialPageParam: FIRST_PAGE,
  getNextPageParam: ({ page, next }: Page<unknown>): PageQuery | undefined =>
    next === undefined ? undefined : { page: page + 1, after: next },
};
