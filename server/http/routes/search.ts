import { listOf } from '../../../contract/schemas/common';
import {
  BrowseQuery,
  BrowseResults,
  CatalogueLanguage,
  SearchQuery,
  SearchResults,
} from '../../../contract/schemas/search';
import { browse, listLanguages } from '../../search/browse';
import type { Routes } from '../api';
import { Searcher } from '../searchThread';

/** Checking twenty rows against their schema costs more than finding some of them, and they hold nothing private. */
const UNCHECKED_REPLY = { serializerCompiler: () => JSON.stringify };

export const searchRoutes: Routes = (api, { database, circulation, remoteCatalogues, requestQueue }) => {
  const searcher = new Searcher(database, requestQueue, api.log);
  api.addHook('onClose', () => searcher.close());

  api.get(
    '/search',
    {
      schema: { summary: 'Search the catalogue', querystring: SearchQuery, response: { 200: SearchResults } },
      ...UNCHECKED_REPLY,
    },
    async ({ query }) => ({
      ...(await remoteCatalogues.search(query, () => searcher.search(query))),
      copiesAsOf: await circulation.copiesAsOf(),
    }),
  );

  api.get(
    '/browse',
    {
      schema: {
        summary: 'List the titles under a heading, or all',
        querystring: BrowseQuery,
        response: { 200: BrowseResults },
      },
      ...UNCHECKED_REPLY,
    },
    async ({ query }) => ({ ...(await browse(database, query)), copiesAsOf: await circulation.copiesAsOf() }),
  );

  api.get(
    '/catalogue/languages',
    { schema: { summary: "The catalogue's languages, commonest first", response: { 200: listOf(CatalogueLanguage) } } },
    async () => ({ items: await listLanguages(database) }),
  );
};
