import { SearchQuery, SearchResults } from '../../../contract/schemas/search';
import { search } from '../../search/search';
import type { Routes } from '../api';

export const searchRoutes: Routes = (api, { database, circulation, remoteCatalogues }) => {
  api.get(
    '/search',
    {
      schema: { summary: 'Search the catalogue', querystring: SearchQuery, response: { 200: SearchResults } },
      // Checking twenty rows against their schema costs more than finding some of them, and they hold nothing private.
      serializerCompiler: () => JSON.stringify,
    },
    async ({ query }) => ({
      ...(await remoteCatalogues.search(query, () => search(database, query))),
      copiesAsOf: await circulation.copiesAsOf(),
    }),
  );
};
