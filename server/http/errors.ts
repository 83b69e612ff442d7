import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { hasZodFastifySchemaValidationErrors } from 'fastify-type-provider-zod';

import type { Problem } from '../../contract/schemas/common';
import { isDatabaseOutage } from '../db/outage';
import { faultOf, InvalidInput } from '../invalidInput';
import { loggable } from '../loggable';
import { type Phrase, phrase, programFault } from '../phrase';
import { Refusal, type RefusalKind } from '../refusal';
import { replyLanguage } from './language';

export const MAX_BODY_BYTES = 1024 * 1024;
const ISSUES_SHOWN = 3;

const STATUS: Record<RefusalKind, number> = {
  invalid: 400,
  unauthorized: 401,
  forbidden: 403,
  notFound: 404,
  conflict: 409,
  throttled: 429,
  fault: 500,
  unavailable: 503,
};

const FRAMEWORK_FAULTS: Record<string, Phrase> = {
  FST_ERR_CTP_BODY_TOO_LARGE: programFault('The request body is larger than the limit of 1 MB.', 'too_large'),
  FST_ERR_CTP_INVALID_MEDIA_TYPE: programFault('Send the body as Content-Type: application/json.', 'not_json'),
  FST_ERR_CTP_INVALID_JSON_BODY: programFault('The request body is not valid JSON.', 'not_json'),
  FST_ERR_BAD_URL: programFault('The address holds a broken percent-escape.'),
};

/** Undefined for a fault of the backend's own. */
function refusalFor(error: FastifyError): Refusal | undefined {
  if (error instanceof Refusal) return error;
  if (hasZodFastifySchemaValidationErrors(error)) {
    return new InvalidInput(
      error.validation
        .slice(0, ISSUES_SHOWN)
        .map(({ instancePath, message = '', params }) => [
          instancePath.slice(1).replaceAll('/', '.') || String(error.validationContext),
          faultOf({ ...params, message }),
        ]),
    );
  }
  if (error.statusCode === undefined || error.statusCode >= 500) return undefined;
  return new Refusal('invalid', FRAMEWORK_FAULTS[error.code] ?? programFault(error.message));
}

function problemOf(refusal: Refusal, language: string): Problem {
  const problem = { code: refusal.code, message: refusal.reason.in(language) };
  if (!(refusal instanceof InvalidInput)) return problem;
  // Reversed, so that a field's first fault is the one that stays.
  const fields = refusal.faults.map(([field, fault]) => [field, fault.in(language)]).reverse();
  return { ...problem, fields: Object.fromEntries(fields) };
}

function failureFor(error: FastifyError, request: FastifyRequest): Refusal {
  request.log.error({ error: loggable(error) }, 'request failed');
  return isDatabaseOutage(error)
    ? new Refusal('unavailable', phrase('unavailable.database'), 5)
    : new Refusal('fault', phrase('fault'));
}

export function replyWithError(error: FastifyError, request: FastifyRequest, reply: FastifyReply): void {
  const refusal = refusalFor(error) ?? failureFor(error, request);
  // The framework has statuses of its own for a bad request, such as 413.
  const status = (refusal.kind === 'invalid' && error.statusCode) || STATUS[refusal.kind];
  if (status === 401) reply.header('www-authenticate', 'Bearer');
  if (refusal.retryAfterSeconds !== undefined) reply.header('retry-after', refusal.retryAfterSeconds);
  reply.status(status).send(problemOf(refusal, replyLanguage(reply)));
}
