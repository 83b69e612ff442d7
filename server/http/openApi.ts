import swagger from '@fastify/swagger';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';

import { Problem } from '../../contract/schemas/common';
import { version } from '../../package.json';
import { audienceOf } from './access';
import type { Api } from './api';

/** Serves the OpenAPI document of every route that is added after this call. */
export async function documentRoutes(api: Api): Promise<void> {
  await api.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: {
        title: 'Library Account',
        version,
        description:
          'Accept-Language chooses the language of refusals and of the system’s own words. The default is English.',
      },
      components: {
        securitySchemes: {
          member: { type: 'http', scheme: 'bearer', description: 'The token from POST /api/session' },
          staff: { type: 'http', scheme: 'bearer', description: 'A key from `library-account staff-key create`' },
        },
      },
    },
    transform: (described) => {
      const audience = audienceOf(described.route);
      const schema = {
        ...described.schema,
        tags: [audience],
        security: audience === 'public' ? [] : [{ [audience]: [] }],
        response: { ...(described.schema.response as object), '4xx': Problem, '5xx': Problem },
      };
      return jsonSchemaTransform({ ...described, schema });
    },
  });
  api.get('/openapi.json', { schema: { hide: true } }, async () => api.swagger());
}
