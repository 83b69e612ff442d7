import { useState } from 'react';

import type { ConfirmDialogProps } from '../../components/ConfirmDialog';
import type { RadioGroupProps } from '../../components/RadioGroup';
import { useReserveMutation } from '../../providers/api/reservations';
import { settle } from '../../providers/api/settle';
import type { CardId, HeldCard } from '../../utils/account/cards';
import { t } from '../../utils/app/language';
import { fullTitle } from '../../utils/item/itemHeading';
import type { Shelf } from '../../utils/item/shelves';
import { pickupOptions } from '../../utils/libraries/pickupOptions';
import { useAppNavigation } from '../app/useAppNavigation';
import { useToast } from '../app/useToast';
import { useConfirmedWrite } from '../remote/useConfirmedWrite';
import type { Claims } from './useClaims';
import type { ItemView } from './useItem';

export interface Reserving {
  /** Without a shelf, the choice of library starts at the member's own, or else the nearest. */
  ask: (shelf?: Shelf) => void;
  dialog?: ConfirmDialogProps;
  /** The dialog's choice of card, on a device with several. */
  cardChoice?: Omit<RadioGroupProps<CardId>, 'label'>;
  /** Why the choice lacks some libraries, if it does. */
  note?: string;
}

/** The options are copied when the dialog opens, so that a refresh cannot change them before Confirm. */
interface DialogState {
  cards: HeldCard[];
  libraries: ItemView['pickupLibraries'];
  shelf?: Shelf;
  card?: CardId;
  libraryId?: string;
}

export function useReserve(
  { item, shelves, pickupLibraries }: ItemView,
  { freeCards, reservations }: Claims,
): Reserving {
  const navigation = useAppNavigation();
  const toast = useToast();
  const [reserve] = useReserveMutation();
  const [state, setState] = useState<DialogState>({ cards: [], libraries: undefined });

  const { cards, libraries, shelf } = state;
  const { card = '', holder, member } = cards.find((held) => held.card === state.card) ?? cards[0] ?? {};
  const start = shelf?.library ?? libraries?.find(({ id }) => id === member?.homeLibraryId) ?? libraries?.[0];
  const { id: libraryId = '', name = '' } = libraries?.find(({ id }) => id === state.libraryId) ?? start ?? {};

  const { ask, dialog } = useConfirmedWrite({
    write: () => settle(reserve({ card, itemId: item.id, libraryId })),
    // Some systems do not say where a reservation is to be collected.
    isDone: reservations.some((made) => made.card === card && [libraryId, ''].includes(made.libraryId)),
    onDone: () =>
      toast(t('reserve.done', { library: name, holder }), {
        label: t('reserve.view'),
        onPress: () => navigation.navigate('Reservations'),
      }),
  });

  const question = libraries
    ? {
        title: t('reserve.anywhereQuestion'),
        message: t(holder ? 'reserve.chooseCardAndPickup' : 'reserve.choosePickup', { title: fullTitle(item) }),
        choice: {
          label: t('reserve.pickupLibrary'),
          options: pickupOptions(libraries, start?.id, member?.homeLibraryId),
          value: libraryId,
          onChange: (id: string) => setState({ ...state, libraryId: id }),
        },
      }
    : {
        title: t('reserve.question', { library: name }),
        message: t('reserve.terms', { title: fullTitle(item), place: (shelf?.waiting ?? 0) + 1 }),
      };
  const cardChoice = {
    options: cards.map((held) => ({ value: held.card, label: held.holder ?? '' })),
    value: card,
    onChange: (chosen: CardId) => dialog?.busy || setState({ ...state, card: chosen }),
  };
  const omitsLibrariesWithCopy = shelves.some(
    ({ library, available }) => available > 0 && libraries?.every(({ id }) => id !== library.id),
  );

  return {
    ask(at) {
      setState({ cards: freeCards, libraries: pickupLibraries, shelf: at });
      ask();
    },
    dialog: dialog && { ...dialog, ...question },
    cardChoice: holder === undefined ? undefined : cardChoice,
    note: omitsLibrariesWithCopy ? t('reserve.shelvesLeftOut') : undefined,
  };
}
