import { expect, onTestFinished } from 'vitest';

import { createCity } from '../../../server/city/city';
import { type DatabaseLocation, openDatabase } from '../../../server/formats/open';
import { buildApp } from '../../../server/http/app';
import { createStaffKey } from '../../../server/members/staffKeys';
import { readSettings } from '../../../server/settings';
import { scratchLocation } from './testDatabase';

export const PASSWORD = 'open sesame';
const DAY = 24 * 60 * 60 * 1000;

export const LIBRARIES = {
  central: { name: 'Central Library', lat: 53.35, lng: -6.26, loanLimit: 10, loanDays: 21, renewals: 2 },
  riverside: { name: 'Riverside', lat: 53.34, lng: -6.3, loanLimit: 5, loanDays: 14, renewals: 1 },
  hilltop: { name: 'Hilltop', lat: 53.39, lng: -6.2, phone: '555 0100' },
};

export type TestCity = Awaited<ReturnType<typeof openTestCity>>;
export type Caller = ReturnType<TestCity['as']>;

/**
 * The real app on a database of its own, with three libraries, at noon on Wednesday 10 March 2027 in Dublin.
 * It closes when the test ends.
 */
export async function openTestCity({
  env = {},
  libraries = LIBRARIES as object,
  timeZone = 'Europe/Dublin',
  location = undefined as DatabaseLocation | undefined,
} = {}) {
  location ??= await scratchLocation();
  const database = await openDatabase(location);
  const clock = {
    now: new Date('2027-03-10T12:00:00Z'),
    advance: (ms: number) => void (clock.now = new Date(clock.now.getTime() + ms)),
    advanceDays: (days: number) => clock.advance(days * DAY),
  };
  const context = { database, now: () => clock.now };
  const settings = readSettings({ LOG_LEVEL: 'error', RATE_LIMIT_PER_MINUTE: '0', ...env });
  const staffKey = await database.write(async (transaction) => {
    await createCity(transaction, { name: 'Testford', timeZone, cityHall: { lat: 53.34, lng: -6.27 } }, 'real');
    return createStaffKey(transaction, 'tests');
  });
  const app = await buildApp(context, settings);
  onTestFinished(async () => {
    await app.close();
    await database.close();
  });

  /** `call` returns the status and body; `get`, `post` and the rest expect success and return the body. */
  function as(token?: string, language?: string) {
    async function call(method: string, path: string, payload?: object) {
      const headers = {
        ...(token !== undefined && { authorization: `Bearer ${token}` }),
        ...(language && { 'accept-language': language }),
      };
      const reply = await app.inject({ method: method as 'GET', url: `/api${path}`, headers, payload });
      return { status: reply.statusCode, headers: reply.headers, body: reply.body ? reply.json() : undefined };
    }
    const succeed = (method: string) => async (path: string, payload?: object) => {
      const { status, body } = await call(method, path, payload);
      expect(status, `${method} ${path}: ${body?.message}`).toBeLessThan(300);
      return body;
    };
    return {
      token,
      call,
      get: succeed('GET'),
      post: succeed('POST'),
      put: succeed('PUT'),
      patch: succeed('PATCH'),
      delete: succeed('DELETE'),
    };
  }

  const guest = as();
  const staff = as(staffKey);
  for (const [id, library] of Object.entries(libraries)) await staff.put(`/staff/libraries/${id}`, library);

  async function signIn(cardNo: string, password = PASSWORD) {
    return { ...as((await guest.post('/session', { cardNo, password })).token), cardNo };
  }

  /** Adds a member, and returns a caller signed in as them. */
  async function addMember(cardNo: string, name = 'Ada Reader') {
    await staff.put(`/staff/members/${cardNo}`, { name, homeLibraryId: Object.keys(libraries)[0], password: PASSWORD });
    return signIn(cardNo);
  }

  /** Adds an item. By default it has one copy at Central, whose barcode is `${id}-1`. */
  function addItem(id: string, item: object = {}) {
    return staff.put(`/staff/items/${id}`, {
      title: `Title of ${id}`,
      holdings: [{ barcode: `${id}-1`, libraryId: 'central' }],
      ...item,
    });
  }

  return { app, context, database, location, settings, clock, as, guest, staff, signIn, addMember, addItem };
}
