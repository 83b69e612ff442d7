import type { ForLaterPage } from '../../../contract/schemas/forLater';
import { useForLaterQuery } from '../../providers/api/forLater';
import type { Remote } from '../../utils/remote/remote';
import { useCardArg, useSaved } from '../account/useSession';
import { useRemote } from '../remote/useRemote';

/** The whole list, newest first. A screen that needs only its titles can reuse a copy some seconds old. */
export function useForLater(reuseSeconds = 0): Remote<ForLaterPage> {
  const saved = useSaved((slot) => slot.savedForLater.list);
  const query = useForLaterQuery(useCardArg(), { refetchOnMountOrArgChange: reuseSeconds || true });
  return useRemote(query, saved, reuseSeconds);
}
