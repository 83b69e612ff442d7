import { readFileSync } from 'node:fs';

import { badAddress, type SystemAddress } from '../connected/address';
import { isSendable, isUsableEncoding } from './wire';

const MAX_CONNECTIONS = 4;

export interface Sip2Options extends Pick<SystemAddress, 'hostname' | 'isSecure' | 'user' | 'password' | 'timeoutMs'> {
  port: number;
  /** By default, the one that the server names for the account. */
  institution?: string;
  location?: string;
  encoding: string;
  hasChecksums: boolean;
  mayReserve: boolean;
  connections: number;
  /** A private CA's certificate, trusted in place of the public ones. */
  authority?: Buffer;
}

function isOn(options: URLSearchParams, name: string): boolean {
  const value = options.get(name) ?? 'true';
  if (value !== 'true' && value !== 'false') throw badAddress(`takes ${name}=true or ${name}=false.`);
  return value === 'true';
}

function readAuthority(path: string): Buffer {
  try {
    return readFileSync(path);
  } catch {
    throw badAddress('names a ca file that cannot be read.');
  }
}

export function readOptions({ options, port, ...address }: SystemAddress): Sip2Options {
  if (!port) throw badAddress('needs the port of the SIP2 server, as in sip2s://USER:PASSWORD@HOST:6443.');
  const encoding = options.get('encoding') ?? 'utf-8';
  if (!isUsableEncoding(encoding)) throw badAddress('takes an encoding such as utf-8, ascii, latin1 or cp850.');
  const connections = Number(options.get('connections') ?? MAX_CONNECTIONS);
  if (!(Number.isInteger(connections) && connections >= 1 && connections <= MAX_CONNECTIONS)) {
    throw badAddress(`takes from 1 to ${MAX_CONNECTIONS} connections.`);
  }
  const [institution, location, ca] = ['institution', 'location', 'ca'].map((name) => options.get(name) ?? undefined);
  if (![address.user, address.password, institution, location].every((text = '') => isSendable(text, encoding))) {
    throw badAddress('has a character that SIP2 cannot carry, such as |, in its user, password or settings.');
  }
  return {
    ...address,
    port,
    institution,
    location,
    encoding,
    connections,
    hasChecksums: isOn(options, 'checksums'),
    mayReserve: isOn(options, 'reserve'),
    authority: ca === undefined ? undefined : readAuthority(ca),
  };
}
