/**
 * expo-sharing ships no manifest, and uses these APIs in both the app and the share extension. `pod install` adds the
 * reasons of the other libraries to the app's manifest.
 */
exports.PRIVACY_MANIFEST = {
  NSPrivacyTracking: false,
  NSPrivacyAccessedAPITypes: [
    // The app group's defaults list the shared items.
    {
      NSPrivacyAccessedAPIType: 'NSPrivacyAccessedAPICategoryUserDefaults',
      NSPrivacyAccessedAPITypeReasons: ['1C8F.1'],
    },
    // Creation dates identify stale copies in the app group's container.
    {
      NSPrivacyAccessedAPIType: 'NSPrivacyAccessedAPICategoryFileTimestamp',
      NSPrivacyAccessedAPITypeReasons: ['C617.1'],
    },
  ],
};
