import { useMemo } from 'react';
import { useStore } from 'react-redux';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import { catalogueApi } from '../../providers/api/catalogue';
import type { AppState } from '../../providers/store/store';
import type { ItemHeading } from '../../utils/item/itemHeading';
import { hitsThenClosest } from '../../utils/search/closest';

/** Every row of the catalogue that a screen may be showing. */
function listedRows(state: AppState): SearchRow[] {
  const { search, browse, item } = catalogueApi.endpoints;
  const { selectCachedArgsForQuery: cachedArgs } = catalogueApi.util;
  return [
    ...cachedArgs(state, 'search')
      .flatMap((terms) => search.select(terms)(state).data?.pages ?? [])
      .flatMap(hitsThenClosest),
    ...cachedArgs(state, 'browse')
      .flatMap((terms) => browse.select(terms)(state).data?.pages ?? [])
      .flatMap(({ items }) => items),
    ...cachedArgs(state, 'item')
      .flatMap((id) => item.select(id)(state).data ?? [])
      .flatMap(({ otherEditions = [], nextInSeries }) => otherEditions.concat(nextInSeries ?? [])),
    ...(state.savedPublic.newTitles?.data.items ?? []),
    ...Object.values(state.slots)
      .flatMap(({ savedPersonal, savedForLater }) => [savedPersonal.homeShelf, savedForLater.list])
      .flatMap<SearchRow>((saved) => saved?.data.items ?? []),
  ];
}

function findKnownRow(state: AppState, id: string): ItemHeading | undefined {
  const own = Object.values(state.slots)
    .flatMap(({ savedPersonal: { loans, reservations, history } }) => [loans, reservations, history])
    .flatMap<Loan | Reservation>((list) => list?.data.items ?? []);
  return listedRows(state).find((row) => row.id === id) ?? own.find((row) => row.itemId === id);
}

/** The title as a cached or saved list has it, so that its screen can show a heading while it loads. */
export function useKnownRow(id: string): ItemHeading | undefined {
  const store = useStore<AppState>();
  return useMemo(() => findKnownRow(store.getState(), id), [store, id]);
}
