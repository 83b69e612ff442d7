import { describe, expect, test } from 'vitest';

import { checkConnection } from '../../../../server/circulation/connected/checkConnection';
import { openLink } from '../../../../server/circulation/open';
import { openKohaCity } from './kohaCity';

const QUIET = { warn: () => undefined };

async function openChecker() {
  const city = await openKohaCity();
  const { context, env, library } = city;
  const fixes = async (url = env.CIRCULATION_URL) => {
    const findings = await checkConnection(openLink(context, url, QUIET), library.ann.cardNo, library.ann.pin);
    return findings.flatMap(({ level, text }) => (level === 'fix' ? text : [])).join('\n');
  };
  return { ...city, fixes };
}

describe("koha's settings", () => {
  test('check-connection names each permission that is withheld', async () => {
    const { koha, library, fixes } = await openChecker();
    expect(await fixes()).toBe('');
    for (const permission of [...koha.permissions]) {
      koha.permissions.delete(permission);
      const named = permission.replace('.modify_holds_priority', ' (all of it)').replace('.', ': ');
      expect(await fixes()).toContain(`the permission ${named}`);
      koha.permissions.add(permission);
    }
    expect(library.writes).toEqual([]);
  });

  test('and each system preference that is off, a wrong path, and a release that is too old', async () => {
    const { koha, env, fixes } = await openChecker();
    for (const name of ['RESTOAuth2ClientCredentials', 'RESTPublicAPI', 'RESTPublicAnonymousRequests']) {
      koha.preferences[name] = false;
      expect(await fixes()).toContain(name);
      koha.preferences[name] = true;
    }
    expect(await fixes(env.CIRCULATION_URL.replace('?', '/api/v1?'))).toContain('without /api/v1');
    koha.unknownEmbeds = ['item'];
    expect(await fixes()).toContain('Koha 24.05 or later');
  });

  test('reserving is not offered without its permission', async () => {
    const { koha, context, env } = await openKohaCity();
    koha.permissions.delete('reserveforothers.modify_holds_priority');
    const link = openLink(context, env.CIRCULATION_URL, QUIET);
    await expect
      .poll(() => link.features(), { timeout: 20_000 })
      .toEqual(['renew', 'cancel', 'pause', 'changePickup', 'history']);
  });

  test('what the address leaves out is neither offered nor done', async () => {
    const { library, guest, signInAnn } = await openKohaCity('&without=renew,pause,history');
    expect((await guest.get('/city')).features).toEqual(['reserve', 'cancel', 'changePickup']);
    const ann = await signInAnn();
    const [loan] = (await ann.get('/me/loans')).items;
    expect(loan.renewable).toBe(false);
    const replies = [
      await ann.call('POST', `/me/loans/${loan.id}/renew`, loan),
      await ann.call('PATCH', `/me/reservations/${library.holds[1].id}`, { pausedUntil: '2027-04-01' }),
      await ann.call('GET', '/me/history'),
    ];
    expect([replies.map(({ body }) => body.code), library.writes]).toEqual([Array(3).fill('not_offered'), []]);
  });

  test('an address with no key, or an unknown name in `without`, is refused', async () => {
    const { context } = await openKohaCity();
    expect(() => openLink(context, 'koha+http://127.0.0.1', QUIET)).toThrow(/CIRCULATION_URL needs the client id/);
    expect(() => openLink(context, 'koha+http://a:b@127.0.0.1?without=holds', QUIET)).toThrow(/"without" only these/);
  });
});
