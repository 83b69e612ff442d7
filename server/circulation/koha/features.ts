import type { Feature } from '../../../contract/rules/vocabulary';
import { badAddress, type SystemAddress } from '../connected/address';
import { type Advice, SystemAway } from '../connected/connector';
import { type Koha, MissingPermission } from './api';
import { ROUTES } from './routes';

/** What Koha's API can do, and the system preference that turns each off in Koha's own catalogue. */
const PREFERENCES = new Map<Feature, string | undefined>([
  ['renew', 'OpacRenewalAllowed'],
  ['reserve', 'OPACHoldRequests'],
  ['cancel', undefined],
  ['pause', 'SuspendHoldsOpac'],
  ['changePickup', 'OPACAllowUserToChangeBranch'],
  ['history', 'opacreadinghistory'],
]);

/** The staff routes ignore those preferences, so the address names what to leave out: `without=pause,history`. */
export function offeredBy({ options }: SystemAddress): Feature[] {
  const all = [...PREFERENCES.keys()];
  const without = options.getAll('without').flatMap((names) => names.split(','));
  if (!without.every((name) => all.some((feature) => feature === name))) {
    throw badAddress(`takes in "without" only these, with commas between: ${all.join(', ')}.`);
  }
  return all.filter((feature) => !without.includes(feature));
}

/**
 * Placing a hold needs a wider permission than all else, so operators often miss it. Koha checks permissions
 * before it reads a request, and refuses one that names no patron, so this places nothing.
 */
export async function mayPlaceHolds(koha: Koha, signal: AbortSignal): Promise<boolean> {
  try {
    const { status } = await koha.call(ROUTES.placeHold, { body: {}, signal });
    if (status !== 400) throw new SystemAway(`POST /holds gave HTTP ${status} for a request that names no patron.`);
    return true;
  } catch (error) {
    if (error instanceof MissingPermission) return false;
    throw error;
  }
}

export async function adviseOn(koha: Koha, offered: readonly Feature[], signal: AbortSignal): Promise<Advice[]> {
  const advice: Advice[] = [];
  if (offered.includes('reserve') && !(await mayPlaceHolds(koha, signal))) {
    advice.push({ level: 'fix', text: `Reserving: ${new MissingPermission(ROUTES.placeHold).why}` });
  }
  const pairs = offered.flatMap((feature) => {
    const preference = PREFERENCES.get(feature);
    return preference ? `${feature} (${preference})` : [];
  });
  if (pairs.length > 0) {
    const text = `Koha's API ignores what its own catalogue keeps from patrons. If one of these is off there, add it to "without" in the address: ${pairs.join(', ')}.`;
    advice.push({ level: 'note', text });
  }
  return advice;
}
