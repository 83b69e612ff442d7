import { randomUUID } from 'node:crypto';

import { DEFAULT_CARD_FORMAT } from '../../contract/rules/cardNumber';
import type { CityInput, CitySettings } from '../../contract/schemas/city';
import { compiledOnce } from '../db/compiledOnce';
import type { Queries } from '../db/database';
import { toFlag } from '../db/rows';
import { staffConflict } from '../refusal';
import { dateIn, knownTimeZone } from './calendar';
import { refuseToStrandMembers } from './cardFormat';

export type CityKind = 'none' | 'demo' | 'real';
export type NewCity = CityInput & Pick<CitySettings, 'name' | 'timeZone' | 'cityHall'>;

const DEFAULT_SETTINGS = {
  symbology: 'code128',
  codabarStart: 'A',
  codabarStop: 'B',
  pickupDays: 7,
  defaultLoanRules: { loanLimit: 10, loanDays: 21, renewals: 2 },
  cardFormat: DEFAULT_CARD_FORMAT,
  closedDates: [],
  transfers: false,
} satisfies CityInput;

function serialised(settings: CitySettings): string {
  const checked = {
    ...settings,
    timeZone: knownTimeZone(settings.timeZone),
    closedDates: [...new Set(settings.closedDates)].sort(),
  };
  return JSON.stringify(checked, (_key, value: unknown) => value ?? undefined);
}

export async function cityKind(queries: Queries): Promise<CityKind> {
  const row = await queries.selectFrom('city').select('isDemo').executeTakeFirst();
  if (!row) return 'none';
  return row.isDemo ? 'demo' : 'real';
}

export async function createCity(transaction: Queries, city: NewCity, kind: 'demo' | 'real'): Promise<void> {
  await transaction
    .insertInto('city')
    .values({
      id: 1,
      uuid: randomUUID(),
      settings: serialised({ ...DEFAULT_SETTINGS, ...city }),
      isDemo: toFlag(kind === 'demo'),
    })
    .execute();
}

const selectSettings = compiledOnce((queries) => queries.selectFrom('city').select('settings'));

export async function readCity(queries: Queries): Promise<CitySettings> {
  const [row] = await selectSettings(queries);
  if (!row) throw staffConflict('no_city', 'This database holds no city yet. Run `library-account init` first.');
  // A city stored by an earlier release lacks the settings added since.
  return { ...DEFAULT_SETTINGS, ...(JSON.parse(row.settings) as NewCity) };
}

export async function changeCity(transaction: Queries, changes: CityInput): Promise<void> {
  const before = await readCity(transaction);
  const after = { ...before, ...changes };
  await refuseToStrandMembers(transaction, before.cardFormat, after.cardFormat);
  await transaction
    .updateTable('city')
    .set({ settings: serialised(after) })
    .execute();
}

/** The date in the city, which is what due dates and pickup days are counted in. */
export async function cityToday(queries: Queries, now: Date): Promise<string> {
  return dateIn((await readCity(queries)).timeZone, now);
}
