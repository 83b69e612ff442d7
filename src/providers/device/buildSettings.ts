import Constants from 'expo-constants';

/** What app.config.ts learned from the build's environment. */
export interface BuildSettings {
  googleMaps: { android: boolean; ios: boolean };
  push: { android: boolean; ios: boolean };
}

export function buildSettings(): Partial<BuildSettings> {
  return Constants.expoConfig?.extra ?? {};
}
