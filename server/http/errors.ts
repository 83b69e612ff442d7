import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { hasZodFastifySchemaValidationErrors } from 'fastify-type-provider-zod';

import type { Problem } from '../../contract/schemas/common';
import { isDatabaseOutage } from '../db/outage';
import { loggable } from '../loggable';
import { Refusal, type RefusalKind } from '../refusal';

export const MAX_BODY_BYTES = 1024 * 1024;
const ISSUES_SHOWN = 3;

const STATUS: Record<RefusalKind, number> = {
  invalid: 400,
  unauthorized: 401,
  forbidden: 403,
  notFound: 404,
  conflict: 409,
  throttled: 429,
  unavailable: 503,
};

const FRAMEWORK_PROBLEMS: Record<string, Problem> = {
  FST_ERR_CTP_BODY_TOO_LARGE: { code: 'too_large', message: 'The request body is larger than the limit of 1 MB.' },
  FST_ERR_CTP_INVALID_MEDIA_TYPE: { code: 'not_json', message: 'Send the body as Content-Type: application/json.' },
  FST_ERR_CTP_INVALID_JSON_BODY: { code: 'not_json', message: 'The request body is not valid JSON.' },
  FST_ERR_BAD_URL: { code: 'invalid_request', message: 'The address holds a broken percent-escape.' },
};

interface Answer extends Problem {
  status: number;
  retryAfterSeconds?: number;
}

function answerFor(error: FastifyError): Answer {
  if (error instanceof Refusal) return { ...error, message: error.message, status: STATUS[error.kind] };
  if (hasZodFastifySchemaValidationErrors(error)) {
    const causes = error.validation.slice(0, ISSUES_SHOWN).map(({ instancePath, message }) => {
      const field = instancePath.slice(1).replaceAll('/', '.') || error.validationContext;
      return `${field}: ${message}`;
    });
    return { status: 400, code: 'invalid_request', message: causes.join(' · ') };
  }
  if (error.statusCode !== undefined && error.statusCode < 500) {
    const problem = FRAMEWORK_PROBLEMS[error.code] ?? { code: 'invalid_request', message: error.message };
    return { status: error.statusCode, ...problem };
  }
  if (isDatabaseOutage(error)) {
    const message = 'The library system is unavailable just now. Please try again in a moment.';
    return { status: 503, code: 'unavailable', message, retryAfterSeconds: 5 };
  }
  return { status: 500, code: 'fault', message: 'Something went wrong in the library system. Please try again.' };
}

export function replyWithError(error: FastifyError, request: FastifyRequest, reply: FastifyReply): void {
  const { status, code, message, retryAfterSeconds } = answerFor(error);
  if (status >= 500 && !(error instanceof Refusal)) request.log.error({ error: loggable(error) }, 'request failed');
  if (status === 401) reply.header('www-authenticate', 'Bearer');
  if (retryAfterSeconds !== undefined) reply.header('retry-after', retryAfterSeconds);
  reply.status(status).send({ code, message });
}
