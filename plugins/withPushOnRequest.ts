import { AndroidConfig, type ConfigPlugin, withAndroidManifest, withEntitlementsPlist } from 'expo/config-plugins';

const { addMetaDataItemToMainApplication, getMainApplicationOrThrow } = AndroidConfig.Manifest;

/**
 * expo-notifications prepares every build for push. Here only an iOS build that can have it keeps the entitlement, and
 * Firebase makes no token on Android until the member turns push on.
 */
const withPushOnRequest: ConfigPlugin<{ ios: boolean }> = (config, { ios }) => {
  const entitled = withEntitlementsPlist(config, (modded) => {
    if (!ios) delete modded.modResults['aps-environment'];
    return modded;
  });
  return withAndroidManifest(entitled, (modded) => {
    const application = getMainApplicationOrThrow(modded.modResults);
    addMetaDataItemToMainApplication(application, 'firebase_messaging_auto_init_enabled', 'false');
    return modded;
  });
};

export default withPushOnRequest;
