import type { SystemAddress } from '../connected/address';
import { SystemAway } from '../connected/connector';
import { Account } from './account';
import type { Api } from './api';

/** The API account in CIRCULATION_URL, if there is one. All members share it, and its rate limits. */
export function integratorOf(api: Api, { user: userName, password }: SystemAddress): Account | undefined {
  if (!userName) return undefined;
  return new Account(api, {
    userName,
    logIn: (signal) => api.logIn({ userName, password, type: 'api' }, signal),
    refusal: () =>
      new SystemAway(
        'It refuses the user and password in CIRCULATION_URL. They must be those of an enabled API integrator with API_LOGIN.',
        false,
      ),
    needs: 'the integrator REST.api and REST.api.patrons',
  });
}
