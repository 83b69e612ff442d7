import { test as base, expect } from '@playwright/test';

import { type Mailpit, startMailpit } from '../../server/support/mailpit';
import type { BackOffice, TestMember } from './backOffice';
import { type City, startDemoCity, startNewCity, TIME_ZONE } from './city';

interface TestFixtures {
  city: City;
  staff: BackOffice;
  /** New, with nothing borrowed, at home in Central Library. */
  member: TestMember;
  guard: undefined;
}

/** Runs in the demo city. A worker's tests share one, so they add only members and items of their own. */
export const test = base.extend<TestFixtures, { demoCity: { start(): Promise<City> } }>({
  demoCity: [
    async ({ browserName: _ }, provide) => {
      let started: Promise<City> | undefined;
      await provide({ start: () => (started ??= startDemoCity()) });
      await (await started)?.stop();
    },
    { scope: 'worker' },
  ],
  city: async ({ demoCity }, provide) => provide(await demoCity.start()),
  staff: ({ city }, provide) => provide(city.staff),
  member: async ({ staff }, provide) => provide(await staff.addMember()),
  baseURL: ({ city }, provide) => provide(city.url),
  timezoneId: TIME_ZONE,

  // Every test also shows that the app throws nothing and asks no other host for anything.
  guard: [
    async ({ context }, provide) => {
      const faults: string[] = [];
      context.on('weberror', (thrown) => faults.push(`Uncaught: ${thrown.error().stack}`));
      // React logs what its error boundary catches. Chromium logs each failed call, which many tests bring about.
      context.on('console', (logged) => {
        const isFault = logged.type() === 'error' && !logged.text().startsWith('Failed to load resource');
        if (isFault) faults.push(`Logged: ${logged.text()}`);
      });
      await context.route(
        (url) => url.hostname !== '127.0.0.1',
        (route) => {
          faults.push(`Request to another host: ${route.request().url()}`);
          return route.abort();
        },
      );
      await provide(undefined);
      expect(faults).toEqual([]);
    },
    { auto: true },
  ],
});

/** Runs in an empty city of its own, for tests that change libraries, content or settings. */
export const testInNewCity = test.extend({
  city: async ({ browserName: _ }, provide) => {
    const city = await startNewCity();
    await provide(city);
    await city.stop();
  },
});

/** Runs in an empty city that sends its email to a real mail server. */
export const testWithMail = test.extend<{ mailpit: Mailpit }>({
  mailpit: async ({ browserName: _ }, provide) => {
    const mailpit = await startMailpit();
    await provide(mailpit);
    await mailpit.stop();
  },
  city: async ({ mailpit }, provide) => {
    const city = await startNewCity(mailpit.settings);
    await provide(city);
    await city.stop();
  },
});
