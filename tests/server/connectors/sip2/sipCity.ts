import { checkConnection } from '../../../../server/circulation/connected/checkConnection';
import { openLink } from '../../../../server/circulation/open';
import { openImportCity } from '../../import/importCity';
import { PretendLibrary } from '../pretendLibrary';
import type { Options } from './listen';
import { startStandIn } from './standIn';

export const AWAY = { status: 503, body: { code: 'unavailable' } };

/** A city in front of a SIP2 stand-in. `query` is added to its address. */
export async function openSipCity(options: Options = {}, query = '') {
  const library = new PretendLibrary();
  const standIn = await startStandIn(library, options);
  const url = standIn.urlAt(standIn.port) + query;
  const city = await openImportCity({ env: { CIRCULATION_URL: url } });
  await city.load('catalog', library.catalogue());

  /** A new session, which has no list cached. */
  const signInAs = ({ cardNo, pin } = library.ann) => city.signIn(cardNo, pin);

  /** What check-connection says beyond "ok". */
  async function advice(at = url) {
    const link = openLink(city.context, at, { warn: () => undefined });
    const findings = await checkConnection(link, library.ann.cardNo, library.ann.pin);
    await link.connector.close();
    return findings.flatMap(({ level, text }) => (level === 'ok' ? [] : `${level}: ${text}`)).join('\n');
  }

  return {
    ...city,
    library,
    standIn,
    url,
    signInAs,
    advice,
    trySignIn: (password = library.ann.pin) =>
      city.guest.call('POST', '/session', { cardNo: library.ann.cardNo, password }),
    list: async (name: string, patron = library.ann) => (await (await signInAs(patron)).get(`/me/${name}`)).items,
    heard: (code: string) => standIn.heard.filter((message) => message.startsWith(code)),
  };
}
