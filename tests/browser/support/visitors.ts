import type { Page } from '@playwright/test';

import { CITY_HALL } from '../../../server/demo/libraries';
import { DEMO_MEMBERS, DEMO_PASSWORD } from '../../../server/demo/members';
import { openAs } from './app';
import type { Step } from './steps';

export const MAYA = { ...DEMO_MEMBERS[0], password: DEMO_PASSWORD };

/** 800 metres south of Riverside Library, and nearer to it than to any other. */
export const NEAR_RIVERSIDE = { latitude: CITY_HALL.lat - 1.4 / 111.2, longitude: CITY_HALL.lng - 0.7 / 67.7 };

export async function standAt(page: Page, position = NEAR_RIVERSIDE) {
  await page.context().grantPermissions(['geolocation']);
  await page.context().setGeolocation(position);
}

export const asMaya =
  (path: string): Step =>
  (page) =>
    openAs(page, MAYA, path);
export const asNewcomer =
  (path: string): Step =>
  async (page, staff) =>
    openAs(page, await staff.addMember(), path);
export const located: Step = (page) => standAt(page);
