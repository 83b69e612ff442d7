import { ItemDetail, ItemInput } from '../../../contract/schemas/catalogue';
import { IdParams, NoContent } from '../../../contract/schemas/common';
import { deleteItem, readItem } from '../../catalogue/items';
import { stockItem } from '../../circulation/builtin/stock';
import { findRelated } from '../../search/related';
import type { Routes } from '../api';

export const catalogueRoutes: Routes = (api, context) => {
  const { database, circulation, remoteCatalogues } = context;

  api.get(
    '/items/:id',
    { schema: { summary: 'A title, its copies and its queues', params: IdParams, response: { 200: ItemDetail } } },
    async ({ params, caller }) => {
      const item = await remoteCatalogues.item(params.id, () => readItem(database.read, params.id));
      const session = caller?.audience === 'member' ? caller.session : undefined;
      const [live, related] = await Promise.all([
        circulation.withLiveCopies(item, session),
        findRelated(database, item),
      ]);
      return { ...live, ...related };
    },
  );

  api.put(
    '/staff/items/:id',
    { schema: { summary: 'Add or replace a title', params: IdParams, body: ItemInput, response: { 200: ItemDetail } } },
    async ({ params, body }) => {
      await stockItem(context, params.id, body);
      const item = await readItem(database.read, params.id);
      return { ...item, ...(await findRelated(database, item)), unconfirmed: [] };
    },
  );

  api.delete(
    '/staff/items/:id',
    { schema: { summary: 'Delete a title and its copies', params: IdParams, response: { 204: NoContent } } },
    async ({ params }, reply) => {
      await database.write((transaction) => deleteItem(context, transaction, params.id));
      return reply.status(204).send();
    },
  );
};
