import { Cover, CoverParams } from '../../../contract/schemas/catalogue';
import { COVER_LIFETIME_SECONDS } from '../../covers/coverFinder';
import { holdsIsbn } from '../../search/holdsIsbn';
import type { Routes } from '../api';

export const coverRoutes: Routes = (api, { database, coverFinder }) => {
  api.get(
    '/covers/:isbn',
    { schema: { summary: "A title's cover, from Google Books", params: CoverParams, response: { 200: Cover } } },
    async ({ params: { isbn } }, reply) => {
      // Anyone may call this, so the city's quota is spent only on the city's own titles.
      if (!coverFinder || !(await holdsIsbn(database, isbn))) return {};
      const cover = await coverFinder.find(isbn);
      if (!cover) return { unavailable: true };
      reply.header('cache-control', `private, max-age=${COVER_LIFETIME_SECONDS}`);
      return cover;
    },
  );
};
