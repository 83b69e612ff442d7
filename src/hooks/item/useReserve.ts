import { useState } from 'react';

import type { CatalogItem } from '../../../contract/schemas/catalogue';
import type { Reservation } from '../../../contract/schemas/circulation';
import type { ConfirmDialogProps } from '../../components/ConfirmDialog';
import { useReserveMutation } from '../../providers/api/reservations';
import { settle } from '../../providers/api/settle';
import { fullTitle } from '../../utils/item/itemHeading';
import type { Shelf } from '../../utils/item/shelves';
import type { PickupOption } from '../../utils/libraries/pickupOptions';
import { reserveStrings as strings } from '../../utils/strings/item';
import { useSession } from '../account/useSession';
import { useAppNavigation } from '../app/useAppNavigation';
import { useToast } from '../app/useToast';
import { useConfirmedWrite } from '../remote/useConfirmedWrite';

export interface Reserving {
  /** To join one library's queue. */
  askAt: (shelf: Shelf) => void;
  /** To have it sent to one of these, starting at the first. */
  askAmong: (options: PickupOption[]) => void;
  dialog?: ConfirmDialogProps;
}

interface Asked {
  libraryId: string;
  name: string;
  waiting?: number;
  options?: PickupOption[];
}

/** `existing` is the member's open reservation of the title, as last listed. */
export function useReserve(item: CatalogItem, existing: Reservation | undefined): Reserving {
  const navigation = useAppNavigation();
  const toast = useToast();
  const [reserve] = useReserveMutation();
  const { card } = useSession();
  const [{ libraryId, name, waiting = 0, options }, setAsked] = useState<Asked>({ libraryId: '', name: '' });

  const announce = (): void =>
    toast(strings.done(name), { label: strings.view, onPress: () => navigation.navigate('Reservations') });
  const { ask, dialog } = useConfirmedWrite({
    write: () => settle(reserve({ card, itemId: item.id, libraryId })),
    // Some systems do not say where a reservation is to be collected.
    isDone: existing?.libraryId === libraryId || existing?.libraryId === '',
    onDone: announce,
  });

  const choose = (among: PickupOption[], chosen = among[0]?.value ?? ''): void =>
    setAsked({ libraryId: chosen, name: among.find(({ value }) => value === chosen)?.label ?? '', options: among });
  const question = options
    ? {
        title: strings.anywhereQuestion,
        message: strings.choosePickup(fullTitle(item)),
        choice: {
          label: strings.pickupLibrary,
          options,
          value: libraryId,
          onChange: (id: string) => choose(options, id),
        },
      }
    : { title: strings.question(name), message: strings.terms(fullTitle(item), waiting + 1) };

  return {
    askAt({ library, waiting }) {
      setAsked({ libraryId: library.id, name: library.name, waiting });
      ask();
    },
    askAmong(among) {
      choose(among);
      ask();
    },
    dialog: dialog && { ...dialog, ...question },
  };
}
