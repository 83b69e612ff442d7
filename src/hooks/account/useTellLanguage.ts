import { useEffect, useState } from 'react';
import { shallowEqual } from 'react-redux';

import { DEFAULT_LANGUAGE } from '../../../contract/rules/translator';
import { send } from '../../providers/api/http';
import { sessionsOf } from '../../providers/api/sessions';
import { shapes } from '../../providers/api/shapes';
import { reportError } from '../../providers/device/crashReports';
import type { CardId } from '../../utils/account/cards';
import { takingTurns } from '../../utils/app/takingTurns';
import { useLanguage } from '../app/useLanguage';
import { useAppSelector } from '../app/useStore';
import { useOffline } from '../remote/useOffline';

/**
 * Sends the app's language to the backend, for emails and pushes. Mount it once. A card whose language differs from the
 * main card's is left alone, since its holder chose that on another device.
 */
export function useTellLanguage(): void {
  const { code } = useLanguage().language;
  const offline = useOffline();
  const sessions = useAppSelector(sessionsOf, shallowEqual);
  // The language last sent for each card, which the saved profile may not show yet.
  const [lastSent] = useState(() => new Map<CardId, string>());
  const [enqueue] = useState(() => takingTurns(reportError));

  useEffect(() => {
    if (offline) return;
    enqueue(async () => {
      const known = sessions.map(({ card, profile }) => lastSent.get(card) ?? profile.data.language);
      for (const [at, { card, token }] of sessions.entries()) {
        const follows = known[at] === undefined || known[at] === known[0];
        if (token === undefined || !follows || (known[at] ?? DEFAULT_LANGUAGE) === code) continue;
        // Through RTK Query, a write would make the reads of a starting app run twice.
        const call = { method: 'PATCH', url: '/me', expects: shapes.profile, data: { language: code } } as const;
        const { error } = await send(call, token);
        // A refused change is not retried.
        if (!error || error.kind === 'refused') lastSent.set(card, code);
      }
    });
  }, [code, sessions, offline, lastSent, enqueue]);
}
