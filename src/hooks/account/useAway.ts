import differenceBy from 'lodash/differenceBy';
import uniqBy from 'lodash/uniqBy';
import { useState } from 'react';

import type { Loan } from '../../../contract/schemas/circulation';
import type { ResumeDayPickerProps } from '../../components/account/ResumeDayPicker';
import { type Owned, rowKey } from '../../utils/account/cards';
import {
  describeFailures,
  dueBy,
  type FailedPause,
  type Pause,
  planAway,
  type Stuck,
  undoing,
  USUAL_PAUSE_DAYS,
} from '../../utils/account/pauses';
import { addDays, formatDate } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import type { Remote } from '../../utils/remote/remote';
import { useCityToday } from '../app/useCityToday';
import { useToast } from '../app/useToast';
import { useCards } from './useCards';
import { useLoans } from './useLoans';
import { usePauses } from './usePauses';
import { useReservations } from './useReservations';

export interface Away {
  day: ResumeDayPickerProps;
  reservations: Remote<unknown>;
  loans: Remote<unknown>;
  /** The loans that are due by that day. */
  falling: Owned<Loan>[];
  pauses: Pause[];
  stuck: Stuck[];
  busy: boolean;
  /** Names those that the last Confirm did not pause. Confirm tries them again. */
  error?: string;
  confirm: () => void;
  dismiss: () => void;
}

interface Tried {
  done: Pause[];
  failed: FailedPause[];
}

/** The state of the "Away until…" dialog, for as long as it is open. */
export function useAway(onClose: () => void): Away {
  const toast = useToast();
  const today = useCityToday();
  const reservations = useReservations();
  const loans = useLoans();
  const signedOut = useCards().flatMap(({ card, signedIn }) => (signedIn ? [] : [card]));
  const { pause, resume } = usePauses();
  const [until, setUntil] = useState(addDays(today, USUAL_PAUSE_DAYS));
  const [tried, setTried] = useState<Tried>();
  const [busy, setBusy] = useState(false);
  const { pauses, stuck } = planAway(reservations.data?.items ?? [], until, signedOut);
  const falling = dueBy(until, loans.data?.items ?? []);

  function finish({ done, failed }: Tried): void {
    onClose();
    const left = new Set([...stuck, ...failed].map(({ reservation }) => rowKey(reservation))).size;
    const undo = { label: t('away.undo'), onPress: () => void resume(done.map(undoing), t('away.undone')) };
    const lines = [
      t('away.paused', { count: done.length, date: formatDate(until, Date.now()) }),
      left > 0 && t('away.left', { count: left }),
      // A small phone shows these only after a scroll in the dialog.
      falling.length > 0 && t('away.stillDue', { count: falling.length }),
    ];
    toast(lines.filter(Boolean).join('\n'), done.length > 0 ? undo : undefined);
  }

  async function confirm(): Promise<void> {
    setBusy(true);
    // A pause that seemed to fail may have succeeded. Its first copy is kept, since Undo needs the original state.
    const wanted = uniqBy([...(tried?.failed ?? []), ...pauses], ({ reservation }) => rowKey(reservation));
    const failed = await pause(wanted);
    const done = differenceBy(wanted, failed, 'reservation');
    const result = { done: [...(tried?.done ?? []), ...done], failed };
    setBusy(false);
    if (failed.length === 0) finish(result);
    else setTried(result);
  }

  return {
    day: { today, value: until, onChange: setUntil },
    reservations,
    loans,
    falling,
    pauses,
    stuck,
    busy,
    error: tried && describeFailures(tried.failed, 'pause.notPaused'),
    confirm: () => void confirm(),
    dismiss: () => (tried ? finish(tried) : onClose()),
  };
}
