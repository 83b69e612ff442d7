import type { SerializedError } from '@reduxjs/toolkit';

import type { ApiError, Outcome } from '../../utils/remote/remote';

/** RTK Query reports a thrown exception as a `SerializedError`. */
export function toApiError(error: ApiError | SerializedError): ApiError {
  return 'kind' in error ? error : { kind: 'fault' };
}

/** How a write ended: `await settle(renew(loan))`. */
export async function settle<Data>(
  write: Promise<{ data: Data; error?: undefined } | { data?: undefined; error: ApiError | SerializedError }>,
): Promise<Outcome<Data>> {
  const result = await write;
  return result.error ? { ok: false, error: toApiError(result.error) } : { ok: true, data: result.data };
}

/** Options for a one-off read that bypasses the cache, such as the check after a write whose reply was lost. */
export const AFRESH = { subscribe: false, forceRefetch: true };
