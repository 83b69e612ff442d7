import { api } from '../../providers/api/api';
import { useAppDispatch } from '../app/useStore';

/** Refetches everything that is on screen, just as a return to the app does. */
export function useRefreshAll(): () => Promise<void> {
  const dispatch = useAppDispatch();
  return async () => {
    dispatch(api.internalActions.onFocus());
    await Promise.all(dispatch(api.util.getRunningQueriesThunk()));
  };
}
