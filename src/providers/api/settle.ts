import type { SerializedError } from '@reduxjs/toolkit';

import type { ApiError, Outcome } from '../../utils/remote/remote';

/** RTK Query reports an exception in a form of its own. */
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

/** Options for the one read that shows whether an unconfirmed write was carried out. */
export const AFRESH = { subscribe: false, forceRefetch: true };
