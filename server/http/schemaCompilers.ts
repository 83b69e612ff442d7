import { validatorCompiler } from 'fastify-type-provider-zod';
import { z } from 'zod';

import type { Api } from './api';

/** Checks requests and replies against their routes' schemas, which zod first compiles to plain functions. */
export function checkWithSchemas(api: Api): void {
  api.setValidatorCompiler<z.ZodType>((route) => validatorCompiler({ ...route, schema: z.compile(route.schema) }));
  // Parsing drops any field that the schema lacks. The provider's own serializer encodes, which zod cannot compile.
  api.setSerializerCompiler<z.ZodType>(({ schema }) => {
    const compiled = z.compile(schema);
    return (reply) => JSON.stringify(compiled.parse(reply));
  });
}
