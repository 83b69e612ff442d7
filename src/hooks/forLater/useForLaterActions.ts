import type { ForLaterRow } from '../../../contract/schemas/forLater';
import { forLaterApi } from '../../providers/api/forLater';
import { AFRESH, settle } from '../../providers/api/settle';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';
import { isUnconfirmed } from '../../utils/remote/outcome';
import type { Outcome } from '../../utils/remote/remote';
import { useSession } from '../account/useSession';
import { useAppDispatch } from '../app/useStore';
import { useToast } from '../app/useToast';

const { forLater, saveForLater, removeFromForLater } = forLaterApi.endpoints;

/** Each resolves to whether it succeeded, and shows a toast if it did not. */
interface ForLaterActions {
  save: (itemId: string) => Promise<boolean>;
  remove: (row: Pick<ForLaterRow, 'id' | 'unlisted'>) => Promise<boolean>;
}

export function useForLaterActions(): ForLaterActions {
  const dispatch = useAppDispatch();
  const toast = useToast();
  const { card } = useSession();

  async function wasDone(outcome: Outcome<unknown>, itemId: string, shouldBeListed: boolean): Promise<boolean> {
    if (outcome.ok) return true;
    if (isUnconfirmed(outcome.error)) {
      // Only the reply may have been lost.
      const list = await dispatch(forLater.initiate({ card }, AFRESH));
      if (list.isSuccess && list.data.items.some(({ id }) => id === itemId) === shouldBeListed) return true;
    }
    if (outcome.error.kind !== 'unauthorized') toast(errorMessage(outcome.error));
    return false;
  }

  async function save(itemId: string): Promise<boolean> {
    return wasDone(await settle(dispatch(saveForLater.initiate({ card, itemId }, { track: false }))), itemId, true);
  }

  async function remove({ id, unlisted }: Pick<ForLaterRow, 'id' | 'unlisted'>): Promise<boolean> {
    const done = await wasDone(
      await settle(dispatch(removeFromForLater.initiate({ card, itemId: id }, { track: false }))),
      id,
      false,
    );
    // A title that the catalogue lacks cannot be saved again.
    if (done)
      toast(t('forLater.removed'), unlisted ? undefined : { label: t('forLater.undo'), onPress: () => void save(id) });
    return done;
  }

  return { save, remove };
}
