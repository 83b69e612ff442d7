import { useState } from 'react';

import type { CatalogItem } from '../../../contract/schemas/catalogue';
import type { Reservation } from '../../../contract/schemas/circulation';
import { useReserveMutation } from '../../providers/api/reservations';
import { settle } from '../../providers/api/settle';
import { fullTitle } from '../../utils/item/itemHeading';
import type { Shelf } from '../../utils/item/shelves';
import { reserveStrings as strings } from '../../utils/strings/item';
import { useAppNavigation } from '../app/useAppNavigation';
import { useToast } from '../app/useToast';
import { type ConfirmedWrite, useConfirmedWrite } from '../remote/useConfirmedWrite';

export interface Reserving {
  ask: (shelf: Shelf) => void;
  /** The props of a `ConfirmDialog`, while it should be open. */
  dialog?: ConfirmedWrite['dialog'] & { title: string; message: string };
}

/** `existing` is the member's open reservation of the title, as last listed. */
export function useReserve(item: CatalogItem, existing: Reservation | undefined): Reserving {
  const navigation = useAppNavigation();
  const toast = useToast();
  const [reserve] = useReserveMutation();
  const [{ id: libraryId, name, waiting }, setQueue] = useState({ id: '', name: '', waiting: 0 });

  const announce = (): void =>
    toast(strings.done(name), { label: strings.view, onPress: () => navigation.navigate('Reservations') });
  const { ask, dialog } = useConfirmedWrite({
    write: () => settle(reserve({ itemId: item.id, libraryId })),
    isDone: existing?.libraryId === libraryId,
    onDone: announce,
  });

  return {
    ask(shelf) {
      setQueue({ ...shelf.library, waiting: shelf.waiting });
      ask();
    },
    dialog: dialog && {
      ...dialog,
      title: strings.question(name),
      message: strings.terms(fullTitle(item), waiting + 1),
    },
  };
}
