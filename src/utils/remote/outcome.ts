import type { ApiError } from './remote';

/** Whether a write that ended in this error may have been carried out all the same. */
export function isUnconfirmed({ kind }: ApiError): boolean {
  return kind === 'unreachable' || kind === 'fault';
}
