import { useEffect } from 'react';

import type { Reservation } from '../../../contract/schemas/circulation';
import { useChangeReservationMutation } from '../../providers/api/reservations';
import { toApiError } from '../../providers/api/settle';
import type { ApiError } from '../../utils/remote/remote';
import { useSession } from './useSession';

/** The state of one reservation's Resume button. */
export function useResume({ id, paused }: Reservation): { resume: () => void; busy: boolean; error?: ApiError } {
  const [change, { isLoading, isError, error, reset }] = useChangeReservationMutation();
  const { card } = useSession();
  // The list shows that it went through, though the reply was lost.
  useEffect(() => {
    if (isError && !paused) reset();
  }, [isError, paused, reset]);
  return {
    resume: () => void change({ card, id, pausedUntil: null }),
    busy: isLoading,
    error: error && toApiError(error),
  };
}
