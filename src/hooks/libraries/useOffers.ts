import type { Feature } from '../../../contract/rules/vocabulary';
import { useCity } from './useDirectory';

/** Release 1.0.0 named no features, and had these. */
const FEATURES_OF_FIRST_RELEASE: readonly Feature[] = [
  'renew',
  'reserve',
  'cancel',
  'history',
  'eraseHistory',
  'changePassword',
  'loanRules',
];

/** Whether members can do a thing in this city. */
export function useOffers(): (feature: Feature) => boolean {
  const features: readonly string[] = useCity().data?.features ?? FEATURES_OF_FIRST_RELEASE;
  return (feature) => features.includes(feature);
}
