import { type Fix, FIX_MAX_AGE_MS, FIX_TIMEOUT_MS, foundAt, type Prompting } from '../../utils/libraries/fix';

const REFUSED: Fix = { state: 'refused', remedy: 'browserSettings' };

export async function locate(prompting: Prompting): Promise<Fix> {
  if (prompting === 'never') {
    const permission = await navigator.permissions?.query({ name: 'geolocation' });
    if (permission?.state !== 'granted') return REFUSED;
  }
  return new Promise((resolve) => {
    navigator.geolocation.getCurrentPosition(
      ({ coords }) => resolve(foundAt(coords)),
      (error) => resolve(error.code === error.PERMISSION_DENIED ? REFUSED : { state: 'noFix' }),
      { maximumAge: FIX_MAX_AGE_MS, timeout: FIX_TIMEOUT_MS },
    );
  });
}
