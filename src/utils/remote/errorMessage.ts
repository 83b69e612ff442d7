import { t } from '../app/language';
import type { ApiError } from './remote';

/** The backend words its own refusals, in the language that each call asks for. */
export function errorMessage(error: ApiError): string {
  if (error.kind === 'refused') return error.message;
  return (error.kind === 'fault' && error.message) || t(`errors.${error.kind}`);
}
