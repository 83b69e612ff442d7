import { InvalidArgumentError } from 'commander';
import type { z } from 'zod';

import { faultOf } from '../invalidInput';

/** Checks a command-line value by the same schema as the API. */
export function parsedBy<Value>(schema: z.ZodType<Value, string>): (typed: string) => Value {
  return (typed) => {
    const parsed = schema.safeParse(typed);
    if (parsed.success) return parsed.data;
    throw new InvalidArgumentError(parsed.error.issues.map((issue) => faultOf(issue).in()).join(' '));
  };
}
