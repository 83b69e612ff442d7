import moment from 'moment';
import { useState } from 'react';

import type { Reservation } from '../../../contract/schemas/circulation';
import type { ConfirmDialogProps } from '../../components/ConfirmDialog';
import { useCancelReservationMutation, useChangeReservationMutation } from '../../providers/api/reservations';
import { settle } from '../../providers/api/settle';
import { groupOf, staysListed } from '../../utils/account/reservations';
import { formatDate } from '../../utils/app/dates';
import { pickupOptions } from '../../utils/libraries/pickupOptions';
import { isNotFound } from '../../utils/remote/remote';
import { reservationStrings as strings } from '../../utils/strings/circulation';
import { commonStrings } from '../../utils/strings/common';
import { reserveStrings } from '../../utils/strings/item';
import { useCityToday } from '../app/useCityToday';
import { useToast } from '../app/useToast';
import { useLibrariesById } from '../libraries/useDirectory';
import { useConfirmedWrite } from '../remote/useConfirmedWrite';
import { useSession } from './useSession';

// These belong to the list and not to a row, because a cancelled row may leave the list while its dialog is open.

const PAUSE_WEEKS = [1, 2, 4, 8];
const USUAL_PAUSE_WEEKS = 2;

export interface ReservationDialog {
  ask: (reservation: Reservation) => void;
  dialog?: ConfirmDialogProps;
}

export function useCancelDialog(listed: readonly Reservation[]): ReservationDialog {
  const toast = useToast();
  const [cancel] = useCancelReservationMutation();
  const { card } = useSession();
  const [asked, setAsked] = useState<Reservation>();
  const latest = listed.find(({ id }) => id === asked?.id);
  const { ask, dialog } = useConfirmedWrite({
    async write() {
      const outcome = await settle(cancel({ card, id: asked?.id ?? '' }));
      // As it is when the reply to an earlier try was lost.
      return !outcome.ok && isNotFound(outcome.error) ? { ok: true, data: null } : outcome;
    },
    isDone: latest === undefined || latest.state === 'cancelled',
    onDone: () => asked && !staysListed(asked) && toast(strings.gone(asked.title)),
  });

  return {
    ask(reservation) {
      setAsked(reservation);
      ask();
    },
    dialog: dialog &&
      asked && {
        title: strings.cancelTitle,
        message: (asked.state === 'ready' ? strings.cancelReadyBody : strings.cancelBody)(asked.title),
        dismissLabel: latest && groupOf(latest) === 'past' ? commonStrings.close : strings.cancelDismiss,
        ...dialog,
      },
  };
}

export function usePauseDialog(listed: readonly Reservation[]): ReservationDialog {
  const today = useCityToday();
  const { card } = useSession();
  const [change] = useChangeReservationMutation();
  const [{ id, title, until }, setAsked] = useState({ id: '', title: '', until: '' });
  const { ask, dialog } = useConfirmedWrite({
    write: () => settle(change({ card, id, pausedUntil: until })),
    isDone: listed.some((reservation) => reservation.id === id && reservation.paused),
  });

  const after = (weeks: number): string => moment.utc(today).add(weeks, 'weeks').format('YYYY-MM-DD');
  return {
    ask(reservation) {
      setAsked({ id: reservation.id, title: reservation.title, until: after(USUAL_PAUSE_WEEKS) });
      ask();
    },
    dialog: dialog && {
      title: strings.pauseTitle,
      message: strings.pauseBody(title),
      choice: {
        label: strings.pauseFor,
        options: PAUSE_WEEKS.map((weeks) => ({
          value: after(weeks),
          label: strings.weeks(weeks),
          detail: strings.until(formatDate(after(weeks), Date.now())),
        })),
        value: until,
        onChange: (day) => setAsked({ id, title, until: day }),
      },
      ...dialog,
    },
  };
}

export function useMoveDialog(listed: readonly Reservation[]): ReservationDialog {
  const toast = useToast();
  const libraries = useLibrariesById();
  const { card, member } = useSession();
  const [change] = useChangeReservationMutation();
  const [asked, setAsked] = useState({ id: '', title: '', from: '', to: '' });
  const { id, title, from, to } = asked;
  const isThere = listed.some((reservation) => reservation.id === id && reservation.libraryId === to);
  const { ask, dialog } = useConfirmedWrite({
    write: async () =>
      isThere && to === from ? { ok: true, data: null } : settle(change({ card, id, libraryId: to })),
    isDone: isThere && to !== from,
    onDone: () => toast(strings.moved(libraries.get(to)?.name ?? '')),
  });

  const inSystem = [...libraries.values()].filter(({ ownCatalogue }) => !ownCatalogue);
  const options = pickupOptions(inSystem, member?.homeLibraryId);
  return {
    ask({ id, title, libraryId }) {
      setAsked({ id, title, from: libraryId, to: libraryId || (options[0]?.value ?? '') });
      ask();
    },
    dialog: dialog && {
      title: strings.moveTitle,
      message: reserveStrings.choosePickup(title),
      choice: {
        label: reserveStrings.pickupLibrary,
        options,
        value: to,
        onChange: (libraryId) => setAsked({ ...asked, to: libraryId }),
      },
      ...dialog,
    },
  };
}
