import { useMemo } from 'react';

import type { City } from '../../../contract/schemas/city';
import type { List } from '../../../contract/schemas/common';
import type { Library } from '../../../contract/schemas/libraries';
import { useCityQuery, useLibrariesQuery } from '../../providers/api/directory';
import type { Remote } from '../../utils/remote/remote';
import { useAppSelector } from '../app/useStore';
import { useRemote } from '../remote/useRemote';

/** Nearly every screen reads these, and they seldom change: a copy from the last minute will do. */
const REUSE_SECONDS = 60;
const RECENT_ENOUGH = { refetchOnMountOrArgChange: REUSE_SECONDS };

export function useCity(): Remote<City> {
  const saved = useAppSelector((state) => state.savedPublic.city);
  return useRemote(useCityQuery(undefined, RECENT_ENOUGH), saved, REUSE_SECONDS);
}

export function useLibraries(): Remote<List<Library>> {
  const saved = useAppSelector((state) => state.savedPublic.libraries);
  return useRemote(useLibrariesQuery(undefined, RECENT_ENOUGH), saved, REUSE_SECONDS);
}

/** Empty until the directory is known. */
export function useLibrariesById(): ReadonlyMap<string, Library> {
  const { data } = useLibraries();
  return useMemo(() => new Map(data?.items.map((library) => [library.id, library])), [data]);
}
