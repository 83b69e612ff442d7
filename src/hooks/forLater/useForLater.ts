import type { ForLaterPage } from '../../../contract/schemas/forLater';
import { useForLaterQuery } from '../../providers/api/forLater';
import type { Remote } from '../../utils/remote/remote';
import { useMemberOnly } from '../account/useSession';
import { useAppSelector } from '../app/useStore';
import { useRemote } from '../remote/useRemote';

/** The whole list, newest first. A screen that needs only its titles can reuse a copy some seconds old. */
export function useForLater(reuseSeconds = 0): Remote<ForLaterPage> {
  const saved = useAppSelector((state) => state.savedForLater.list);
  const query = useForLaterQuery(undefined, { ...useMemberOnly(), refetchOnMountOrArgChange: reuseSeconds || true });
  return useRemote(query, saved, reuseSeconds);
}
