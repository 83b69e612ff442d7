import { useEffect, useState } from 'react';

import { messagesApi } from '../../providers/api/messages';
import { useSession } from '../account/useSession';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useOffline } from '../remote/useOffline';

/** Tells the backend which messages were read, at once or when it can next be reached. Mount it once. */
export function useSendReads(): void {
  const dispatch = useAppDispatch();
  const unsent = useAppSelector((state) => state.savedPersonal.unsentReads);
  const lastHeardAt = useAppSelector((state) => state.savedPersonal.messages?.savedAt);
  const offline = useOffline();
  const canSend = useSession().signedIn && !offline;
  const [onTheirWay] = useState(() => new Set<string>());

  useEffect(() => {
    if (!canSend) return;
    for (const id of unsent?.filter((unsentId) => !onTheirWay.has(unsentId)) ?? []) {
      onTheirWay.add(id);
      void dispatch(messagesApi.endpoints.markRead.initiate(id, { track: false })).then(() => onTheirWay.delete(id));
    }
  }, [canSend, unsent, lastHeardAt, onTheirWay, dispatch]);
}
