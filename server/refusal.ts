export type RefusalKind =
  'invalid' | 'unauthorized' | 'forbidden' | 'notFound' | 'conflict' | 'throttled' | 'unavailable';

/** An expected "no". Its message is shown as it is, to a member or on the command line. */
export class Refusal extends Error {
  constructor(
    readonly kind: RefusalKind,
    readonly code: string,
    message: string,
    readonly retryAfterSeconds?: number,
  ) {
    super(message);
  }
}

export function notFound(what: string): Refusal {
  return new Refusal('notFound', 'not_found', `We could not find that ${what}.`);
}

export function conflict(code: string, message: string): Refusal {
  return new Refusal('conflict', code, message);
}
