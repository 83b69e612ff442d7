import { skipToken } from '@reduxjs/toolkit/query';
import { useState } from 'react';

import type { Reservation } from '../../../contract/schemas/circulation';
import type { ResumeDayPickerProps } from '../../components/account/ResumeDayPicker';
import type { ConfirmDialogProps } from '../../components/ConfirmDialog';
import { useItemQuery } from '../../providers/api/catalogue';
import { useCancelReservationMutation, useChangeReservationMutation } from '../../providers/api/reservations';
import { settle } from '../../providers/api/settle';
import { type Owned, rowKey } from '../../utils/account/cards';
import { USUAL_PAUSE_DAYS } from '../../utils/account/pauses';
import { groupOf, staysListed } from '../../utils/account/reservations';
import { addDays } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { collectableAt, pickupOptions } from '../../utils/libraries/pickupOptions';
import { isNotFound } from '../../utils/remote/remote';
import { useCityToday } from '../app/useCityToday';
import { useToast } from '../app/useToast';
import { useCityLibraries } from '../libraries/useCityLibraries';
import { useOffers } from '../libraries/useOffers';
import { useConfirmedWrite } from '../remote/useConfirmedWrite';
import { useCards } from './useCards';

// These belong to the list and not to a row, because a cancelled row may leave the list while its dialog is open.

type Row = Owned<Reservation>;

export interface ReservationDialog {
  ask: (reservation: Row) => void;
  dialog?: ConfirmDialogProps;
}

/** The reservation that a dialog is about: as it was when asked, and as it is listed now. */
function useAsked(listed: readonly Row[]): {
  asked?: Row;
  latest?: Row;
  target: Pick<Row, 'card' | 'id'>;
  setAsked: (reservation: Row) => void;
} {
  const [asked, setAsked] = useState<Row>();
  const target = { card: asked?.card ?? '', id: asked?.id ?? '' };
  return { asked, latest: listed.find((row) => rowKey(row) === rowKey(target)), target, setAsked };
}

export function useCancelDialog(listed: readonly Row[]): ReservationDialog {
  const toast = useToast();
  const [cancel] = useCancelReservationMutation();
  const { asked, latest, target, setAsked } = useAsked(listed);
  const { ask, dialog } = useConfirmedWrite({
    async write() {
      const outcome = await settle(cancel(target));
      // A 404 means that an earlier try succeeded and its reply was lost.
      return !outcome.ok && isNotFound(outcome.error) ? { ok: true, data: null } : outcome;
    },
    isDone: latest === undefined || latest.state === 'cancelled',
    onDone: () => asked && !staysListed(asked) && toast(t('reservations.gone', { title: asked.title })),
  });

  return {
    ask(reservation) {
      setAsked(reservation);
      ask();
    },
    dialog: dialog &&
      asked && {
        title: t('reservations.cancelTitle', { holder: asked.holder }),
        message: t(asked.state === 'ready' ? 'reservations.cancelReadyBody' : 'reservations.cancelBody', {
          title: asked.title,
        }),
        dismissLabel: latest && groupOf(latest) === 'past' ? t('common.close') : t('reservations.cancelDismiss'),
        ...dialog,
      },
  };
}

export function usePauseDialog(listed: readonly Row[]): ReservationDialog & { day: ResumeDayPickerProps } {
  const today = useCityToday();
  const [change] = useChangeReservationMutation();
  const { asked, latest, target, setAsked } = useAsked(listed);
  const [until, setUntil] = useState(today);
  const { ask, dialog } = useConfirmedWrite({
    write: () => settle(change({ ...target, pausedUntil: until })),
    isDone: latest?.paused === true,
  });

  return {
    ask(reservation) {
      setAsked(reservation);
      setUntil(addDays(today, USUAL_PAUSE_DAYS));
      ask();
    },
    dialog: dialog &&
      asked && {
        title: t('pause.title', { holder: asked.holder }),
        message: t(asked.inTransit ? 'pause.bodyInTransit' : 'pause.body', { title: asked.title }),
        ...dialog,
      },
    day: { today, value: until, onChange: (day) => dialog?.busy || setUntil(day) },
  };
}

export function useMoveDialog(listed: readonly Row[]): ReservationDialog {
  const toast = useToast();
  const offers = useOffers();
  const cards = useCards();
  const { city, items: libraries = [] } = useCityLibraries().data ?? {};
  const [change] = useChangeReservationMutation();
  const { asked, latest, target, setAsked } = useAsked(listed);
  const [chosen, setChosen] = useState<string>();

  const from = asked?.libraryId;
  const homeId = cards.find(({ card }) => card === target.card)?.member.homeLibraryId;
  // Only the built-in rules say beforehand which libraries would be refused.
  const { currentData: item, isFetching } = useItemQuery(asked && offers('loanRules') ? asked.itemId : skipToken);
  const unchecked = isFetching ? [] : libraries;
  const allowed = item ? collectableAt(item, libraries, city?.transfers) : unchecked;
  const offered = libraries.filter(
    (library) => [from, chosen].includes(library.id) || (allowed.includes(library) && !library.ownCatalogue),
  );
  const options = pickupOptions(offered, from, homeId);
  const { value: to = '', label: name = '' } = options.find(({ value }) => value === chosen) ?? options[0] ?? {};

  const isThere = latest?.libraryId === to;
  const { ask, dialog } = useConfirmedWrite({
    write: async () =>
      isThere && to === from ? { ok: true, data: null } : settle(change({ ...target, libraryId: to })),
    isDone: isThere && to !== from,
    onDone: () => toast(t('reservations.moved', { library: name })),
  });

  return {
    ask(reservation) {
      setAsked(reservation);
      setChosen(undefined);
      ask();
    },
    dialog: dialog &&
      asked && {
        title: t('reservations.moveTitle'),
        message: t('reserve.choosePickup', { title: asked.title }),
        choice: { label: t('reserve.pickupLibrary'), options, value: to, onChange: setChosen },
        ...dialog,
      },
  };
}
