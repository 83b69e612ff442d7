import { createAction } from '@reduxjs/toolkit';

import type { Saved } from '../../utils/remote/remote';

/** Every saved reply goes. The session and the card stay. */
export const savedDataDropped = createAction('saved/dropped');

interface Fulfilled<Payload> {
  payload: Payload;
  meta: { fulfilledTimeStamp: number; arg: object };
}

export function copyOf<Data>({ payload, meta }: Fulfilled<Data>): Saved<Data> {
  return { data: payload, savedAt: meta.fulfilledTimeStamp };
}

/** Undefined when only a further page has arrived, which leaves the first as old as it was. */
export function firstPageOf<Data>({ payload, meta }: Fulfilled<{ pages: Data[] }>): Saved<Data> | undefined {
  const [first] = payload.pages;
  const furtherPage = 'direction' in meta.arg && meta.arg.direction !== undefined;
  return first === undefined || furtherPage ? undefined : copyOf({ payload: first, meta });
}
