import type { FastifyBaseLogger } from 'fastify';

import { channelsOf } from '../alerts/channels';
import type { Circulation } from '../circulation/circulation';
import { openCirculation } from '../circulation/open';
import type { Context } from '../context';
import { CoverFinder } from '../covers/coverFinder';
import type { AlertChannel } from '../db/alertTables';
import { RemoteCatalogues } from '../remote/remoteCatalogues';
import type { Settings } from '../settings';
import { RequestQueue } from './requestQueue';

/** The Context of a running server. Its services keep caches and back-offs, so all routes share one of each. */
export interface ServingContext extends Context {
  circulation: Circulation;
  remoteCatalogues: RemoteCatalogues;
  requestQueue: RequestQueue;
  /** Those that the city has set up. */
  alertChannels: AlertChannel[];
  /** Absent without a Google Books key. */
  coverFinder?: CoverFinder;
}

export function withServices(context: Context, settings: Settings, log: FastifyBaseLogger): ServingContext {
  return {
    ...context,
    circulation: openCirculation(context, settings.circulationUrl, log),
    remoteCatalogues: new RemoteCatalogues(context, log),
    requestQueue: new RequestQueue(),
    alertChannels: channelsOf(settings),
    coverFinder: settings.googleBooks && new CoverFinder(context, settings.googleBooks, log),
  };
}
