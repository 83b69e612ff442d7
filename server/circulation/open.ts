import type { FastifyBaseLogger } from 'fastify';

import type { Context } from '../context';
import { builtinCirculation } from './builtin/builtinCirculation';
import type { Circulation } from './circulation';
import { parseAddress, type SystemAddress } from './connected/address';
import { connectedCirculation } from './connected/connectedCirculation';
import type { Connector } from './connected/connector';
import { Link } from './connected/link';
import { evergreenConnector } from './evergreen/evergreenConnector';
import { kohaConnector } from './koha/kohaConnector';
import { sip2Connector } from './sip2/sip2Connector';

type Log = Pick<FastifyBaseLogger, 'warn'>;

const CONNECTORS: Record<SystemAddress['kind'], (address: SystemAddress, context: Context) => Connector> = {
  evergreen: evergreenConnector,
  koha: kohaConnector,
  sip2: sip2Connector,
};

/** Opens no connection yet, so a system that is away stops nothing from starting. */
export function openLink(context: Context, url: string, log: Log): Link {
  const address = parseAddress(url);
  return new Link(context, CONNECTORS[address.kind](address, context), address, log);
}

export function openCirculation(context: Context, url: string | undefined, log: Log): Circulation {
  return url === undefined ? builtinCirculation(context) : connectedCirculation(openLink(context, url, log));
}
