/** Runs beside Jest, and gives each test a real backend of its own: an empty city with its own database and clock. */
import assert from 'node:assert';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import Fastify from 'fastify';

import { createCity, type NewCity } from '../../../server/city/city';
import type { Context } from '../../../server/context';
import { openDatabase } from '../../../server/formats/open';
import { buildApp } from '../../../server/http/app';
import { importFiles } from '../../../server/import/importFiles';
import { ImportReport } from '../../../server/import/report';
import { createStaffKey } from '../../../server/members/staffKeys';
import { readSettings } from '../../../server/settings';

const root = mkdtempSync(path.join(tmpdir(), 'library-app-tests-'));
const cities = new Map<string, { clock: { offset: number }; context: Context; close: () => Promise<void> }>();
const host = Fastify();

host.post<{ Body: { city: NewCity; env: object } }>('/cities', async ({ body }) => {
  const dataDir = mkdtempSync(path.join(root, 'city-'));
  const database = await openDatabase({ dataDir });
  const staffKey = await database.write(async (transaction) => {
    await createCity(transaction, body.city, 'real');
    return createStaffKey(transaction, 'tests');
  });
  const clock = { offset: 0 };
  const settings = readSettings({ LOG_LEVEL: 'error', RATE_LIMIT_PER_MINUTE: '0', ...body.env });
  const context = { database, now: () => new Date(Date.now() + clock.offset) };
  const app = await buildApp(context, settings);
  const url = await app.listen({ port: 0, host: '127.0.0.1' });
  const id = path.basename(dataDir);
  const close = async () => {
    app.server.closeAllConnections();
    await app.close();
    await database.close();
  };
  cities.set(id, { clock, context, close });
  return { id, url, staffKey };
});

host.post<{ Body: { id: string; offset: number } }>('/clock', async ({ body }) => {
  Object.assign(cities.get(body.id)?.clock ?? {}, { offset: body.offset });
  return {};
});

host.post<{ Body: { id: string; csv: string } }>('/catalogue', async ({ body }) => {
  const { context } = cities.get(body.id) ?? assert.fail('No such city.');
  const file = path.join(root, `${body.id}.csv`);
  writeFileSync(file, body.csv);
  const report = new ImportReport(({ message }) => assert.fail(message));
  const progress = { start: () => undefined, advance: () => undefined };
  await importFiles({ context, options: { source: 'default' }, report, progress }, 'catalog', [file]);
  return {};
});

host.post<{ Body: { id: string } }>('/close', async ({ body }) => {
  await cities.get(body.id)?.close();
  cities.delete(body.id);
  return {};
});

process.once('disconnect', () => {
  rmSync(root, { recursive: true, force: true });
  process.exit();
});

void host.listen({ port: 0, host: '127.0.0.1' }).then((url) => process.send?.(url));
