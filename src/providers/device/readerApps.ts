import { openApplication } from 'expo-intent-launcher';
import { Platform } from 'react-native';

import { isAndroidPackage, readerAppUrl } from '../../../contract/rules/links';
import type { EResource } from '../../../contract/schemas/content';
import { safeStoreUrl, safeWebUrl } from '../../utils/content/readerLinks';
import { openFirst } from './links';

/** Linking cannot start an Android app by its package. */
function launchPackage(name: string): boolean {
  try {
    openApplication(name);
    return true;
  } catch {
    return false;
  }
}

/** Whether opening the service tries something before its website. */
export function hasReaderApp(resource: EResource): boolean {
  return Platform.OS === 'ios'
    ? Boolean(resource.iosScheme ?? safeStoreUrl(resource, 'ios'))
    : Boolean(resource.androidPackage ?? safeStoreUrl(resource, 'android'));
}

/** The reader app, else its store page, else the website. Tells whether anything opened. */
export async function openReader(resource: EResource): Promise<boolean> {
  const { iosScheme = '', androidPackage = '' } = resource;
  if (Platform.OS === 'ios') {
    return openFirst([readerAppUrl(iosScheme), safeStoreUrl(resource, 'ios'), safeWebUrl(resource)]);
  }
  const isPackage = isAndroidPackage(androidPackage);
  if (isPackage && launchPackage(androidPackage)) return true;
  const playPage = isPackage ? `market://details?id=${androidPackage}` : undefined;
  return openFirst([safeStoreUrl(resource, 'android') ?? playPage, safeWebUrl(resource)]);
}
