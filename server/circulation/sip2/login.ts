import { SystemAway } from '../connected/connector';
import type { Connection } from './connection';
import type { Sip2Options } from './options';
import { readLogin, readStatus, type ServerStatus } from './replies';

export async function askStatus(connection: Connection, signal: AbortSignal): Promise<ServerStatus> {
  const status = await connection.ask({ head: '9900802.00' }, readStatus, signal);
  if (!status.isOnline) throw new SystemAway('It says that it is offline.');
  return status;
}

/** The login comes first: a server hangs up on a status request before it. An address with no user skips it. */
export async function logIn(connection: Connection, options: Sip2Options, signal: AbortSignal): Promise<ServerStatus> {
  const login = { head: '9300', fields: { CN: options.user, CO: options.password, CP: options.location } };
  if (options.user && !(await connection.ask(login, readLogin, signal))) {
    throw new SystemAway(
      'It refused the SIP account. Check the user, password and location in CIRCULATION_URL. ' +
        'On Evergreen the account also needs the permission OPAC_LOGIN.',
    );
  }
  return askStatus(connection, signal);
}
