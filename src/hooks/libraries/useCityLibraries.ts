import { useMemo } from 'react';

import type { City } from '../../../contract/schemas/city';
import type { Library } from '../../../contract/schemas/libraries';
import { byName } from '../../utils/libraries/libraryOrder';
import { joinRemotes, type Remote } from '../../utils/remote/remote';
import { useCity, useLibraries } from './useDirectory';

export interface CityLibraries {
  city: City;
  /** A to Z. */
  items: Library[];
}

/** The libraries with the city, whose zone and city hall their hours and distances need. */
export function useCityLibraries(): Remote<CityLibraries> {
  const libraries = useLibraries();
  const listed = libraries.data?.items;
  const items = useMemo(() => byName(listed ?? []), [listed]);
  return joinRemotes(libraries, useCity(), (_, city) => ({ city, items }));
}
