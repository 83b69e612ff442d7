import { useEffect, useState } from 'react';

import { messagesApi } from '../../providers/api/messages';
import { rowKey } from '../../utils/account/cards';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useOffline } from '../remote/useOffline';

/** Tells the backend which messages were read, at once or when it can next be reached. Mount it once. */
export function useSendReads(): void {
  const dispatch = useAppDispatch();
  const slots = useAppSelector((state) => state.slots);
  const offline = useOffline();
  const [inFlight] = useState(() => new Set<string>());

  // Any change to a card's state retries. A failed request changes no state, so this cannot loop.
  useEffect(() => {
    if (offline) return;
    for (const { session, savedPersonal } of Object.values(slots)) {
      const { card, token } = session;
      if (card === undefined || token === undefined) continue;
      for (const id of savedPersonal.unsentReads ?? []) {
        const key = rowKey({ card, id });
        if (inFlight.has(key)) continue;
        inFlight.add(key);
        void dispatch(messagesApi.endpoints.markRead.initiate({ card, id }, { track: false })).then(() =>
          inFlight.delete(key),
        );
      }
    }
  }, [offline, slots, inFlight, dispatch]);
}
