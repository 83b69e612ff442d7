import { openConnectedCity } from '../systems';
import type { KohaStandIn } from './listen';

/** A city in front of the stand-in. Sign in after setting the scene, since a session's lists are kept for seconds. */
export async function openKohaCity(query = '') {
  const city = await openConnectedCity('koha', query);
  const koha = city.standIn as KohaStandIn;
  const { library } = city;
  return {
    ...city,
    koha,
    signInAnn: () => city.signInAs(library.ann),
    trySignIn: (cardNo: string, password: string) => city.guest.call('POST', '/session', { cardNo, password }),
    countOf: (route: string) => koha.calls.filter((call) => call.route === route).length,
  };
}
