import { waitFor } from '@testing-library/react-native';

import { asMember, BRANCHES, SYSTEMS } from '../../browser/support/ownSystem';
import { PretendLibrary } from '../../server/connectors/pretendLibrary';
import { launchApp, quitApp } from './app';
import { openCity } from './city';
import { afterThisTest } from './cleanUp';

/** The phone learns what the city offers on its first start, so no later screen races that reply. */
async function startAppOnce() {
  const { store } = await launchApp();
  await waitFor(() => expect(store.getState().savedPublic.city).toBeDefined());
  await quitApp();
}

/** A real backend in front of a stand-in for a city's own system, with last night's catalogue. */
export async function openConnectedCity(kind: keyof typeof SYSTEMS, library = new PretendLibrary()) {
  const standIn = await SYSTEMS[kind](library);
  afterThisTest(() => standIn.close());
  const city = await openCity({ libraries: BRANCHES, env: { CIRCULATION_URL: standIn.urlAt(standIn.port) } });
  await city.importCatalogue(library.catalogue());
  await startAppOnce();
  const pathOf = async (title: string) => {
    const { items } = await city.call('GET', `/search?query=${encodeURIComponent(title)}`);
    return `/items/${items[0].id}`;
  };
  return { city, library, standIn, pathOf, ann: asMember(library.ann) };
}
