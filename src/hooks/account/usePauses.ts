import { reservationsApi } from '../../providers/api/reservations';
import { AFRESH, settle } from '../../providers/api/settle';
import { describeFailures, type FailedPause, type Pause, hasTakenEffect } from '../../utils/account/pauses';
import { isUnconfirmed } from '../../utils/remote/outcome';
import { useAppDispatch } from '../app/useStore';
import { useToast } from '../app/useToast';

const { reservations, changeReservation } = reservationsApi.endpoints;

export interface Pauses {
  /** Returns those that failed. */
  pause: (pauses: Pause[]) => Promise<FailedPause[]>;
  /** Ends or shortens pauses. A toast names the failures or, with none, shows `success`. */
  resume: (pauses: Pause[], success?: string) => Promise<void>;
}

export function usePauses(): Pauses {
  const dispatch = useAppDispatch();
  const toast = useToast();

  async function send(wanted: Pause): Promise<FailedPause[]> {
    const { reservation, until } = wanted;
    const { card, id } = reservation;
    const outcome = await settle(
      dispatch(changeReservation.initiate({ card, id, pausedUntil: until }, { track: false })),
    );
    if (outcome.ok) return [];
    if (isUnconfirmed(outcome.error)) {
      // Only the reply may have been lost.
      const list = await dispatch(reservations.initiate({ card }, AFRESH));
      if (list.isSuccess && list.data.items.some((row) => row.id === id && hasTakenEffect(row, until))) return [];
    }
    return [{ ...wanted, error: outcome.error }];
  }

  const pause = async (pauses: Pause[]): Promise<FailedPause[]> => (await Promise.all(pauses.map(send))).flat();

  async function resume(pauses: Pause[], success?: string): Promise<void> {
    const failed = await pause(pauses);
    const message = failed.length > 0 ? describeFailures(failed, 'pause.notResumed') : success;
    if (message) toast(message);
  }

  return { pause, resume };
}
