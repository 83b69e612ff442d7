import * as Location from 'expo-location';

import { type Fix, FIX_MAX_AGE_MS, FIX_TIMEOUT_MS, foundAt, type Prompting } from '../../utils/libraries/fix';

async function permission(prompting: Prompting): Promise<Location.LocationPermissionResponse> {
  const current = await Location.getForegroundPermissionsAsync();
  const mayAsk = prompting === 'always' || (prompting === 'ifUndecided' && current.status === 'undetermined');
  return mayAsk && !current.granted ? Location.requestForegroundPermissionsAsync() : current;
}

/** The module has no timeout of its own, and can wait for ever indoors. */
function freshLocation(): Promise<Location.LocationObject | null> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => resolve(null), FIX_TIMEOUT_MS);
    Location.getCurrentPositionAsync({ accuracy: Location.Accuracy.Balanced, mayShowUserSettingsDialog: false })
      .then(resolve, reject)
      .finally(() => clearTimeout(timer));
  });
}

export async function locate(prompting: Prompting): Promise<Fix> {
  try {
    // iOS reports a refusal when location is off for the whole phone, so this comes first.
    if (!(await Location.hasServicesEnabledAsync())) return { state: 'switchedOff' };
    const { granted, canAskAgain } = await permission(prompting);
    if (!granted) return { state: 'refused', remedy: canAskAgain ? 'askAgain' : 'phoneSettings' };
    const location = (await Location.getLastKnownPositionAsync({ maxAge: FIX_MAX_AGE_MS })) ?? (await freshLocation());
    return location ? foundAt(location.coords) : { state: 'noFix' };
  } catch {
    return { state: 'noFix' };
  }
}
