import { z } from 'zod';

import type { Feature } from '../../../contract/rules/vocabulary';
import { City, CityInput } from '../../../contract/schemas/city';
import { IdParams, Instant, listOf, NoContent } from '../../../contract/schemas/common';
import { Library, LibraryInput } from '../../../contract/schemas/libraries';
import { lastImportAt } from '../../catalogue/lastImport';
import { extendPickupDays } from '../../circulation/builtin/pickupDays';
import { refillPullLists } from '../../circulation/builtin/pullList';
import { changeCity, readCity } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import { KnownLanguage, offeredLanguages } from '../../city/offeredLanguages';
import type { AlertChannel } from '../../db/alertTables';
import { removeLibrary, replaceLibrary } from '../../removal/removeLibrary';
import type { Routes } from '../api';

const Health = z.object({
  status: z.literal('ok'),
  lastImportAt: Instant.optional().describe('When an import last ran to its end'),
});

const CityChange = CityInput.extend({
  languages: z
    .array(KnownLanguage)
    .min(1, 'List at least one language, or send null to offer them all.')
    .nullish()
    .describe('Those that the app offers. By default, all.'),
}).describe(CityInput.description ?? '');

const ALERT_FEATURES: Record<AlertChannel, Feature[]> = {
  email: ['resetPassword', 'emailAlerts'],
  push: ['pushAlerts'],
};

export const cityRoutes: Routes = (api, context) => {
  const { database } = context;
  const city = async (): Promise<City> => {
    const settings = await readCity(database.read);
    return {
      ...settings,
      languages: offeredLanguages(settings),
      features: [
        ...(await context.circulation.features()),
        ...context.alertChannels.flatMap((channel) => ALERT_FEATURES[channel]),
      ],
      coverLookup: context.coverFinder !== undefined,
    };
  };

  api.get(
    '/health',
    { config: { rateLimit: false }, schema: { summary: 'Whether the database answers', response: { 200: Health } } },
    async () => {
      await readCity(database.read);
      return { status: 'ok' as const, lastImportAt: await lastImportAt(database.read) };
    },
  );

  api.get('/city', { schema: { summary: "The city's settings", response: { 200: City } } }, city);

  api.put(
    '/staff/city',
    { schema: { summary: "Change the city's settings", body: CityChange, response: { 200: City } } },
    async ({ body }) => {
      await database.write((transaction) => changeCity(transaction, body));
      if (body.transfers !== undefined) await refillPullLists(context);
      if (body.closedDates) await extendPickupDays(context);
      return city();
    },
  );

  api.get(
    '/libraries',
    { schema: { summary: 'Every library, A to Z', response: { 200: listOf(Library) } } },
    async () => ({
      items: await listLibraries(database.read),
    }),
  );

  api.put(
    '/staff/libraries/:id',
    {
      schema: { summary: 'Add or replace a library', params: IdParams, body: LibraryInput, response: { 200: Library } },
    },
    async ({ params, body }) => {
      const library = await replaceLibrary(context, params.id, body);
      await extendPickupDays(context, library.id);
      return library;
    },
  );

  api.delete(
    '/staff/libraries/:id',
    { schema: { summary: 'Delete a library and its copies', params: IdParams, response: { 204: NoContent } } },
    async ({ params }, reply) => {
      await removeLibrary(context, params.id);
      return reply.status(204).send();
    },
  );
};
