import { useEventsInfiniteQuery } from '../../providers/api/content';
import type { Remote } from '../../utils/remote/remote';
import { useAppSelector } from '../app/useStore';
import { usePagedRemote } from '../remote/usePagedRemote';

/** How fresh the events are. `useEvents` would also format each one's dates, which is slow. */
export function useEventsStatus(): Remote<unknown> {
  const saved = useAppSelector((state) => state.savedPublic.events);
  return usePagedRemote(useEventsInfiniteQuery(undefined), saved);
}
