/** Permissions that libraries declare and the app never uses. */
exports.BLOCKED_ANDROID_PERMISSIONS = [
  'android.permission.DOWNLOAD_WITHOUT_NOTIFICATION',
  'android.permission.READ_EXTERNAL_STORAGE',
  'android.permission.READ_MEDIA_IMAGES',
  'android.permission.WRITE_EXTERNAL_STORAGE',
  'android.permission.SYSTEM_ALERT_WINDOW',
  // Push messages and install attribution, from the Maven dependencies of expo-notifications.
  'com.google.android.c2dm.permission.RECEIVE',
  'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
  // Launcher badges, from its ShortcutBadger dependency.
  'android.permission.READ_APP_BADGE',
  'com.anddoes.launcher.permission.UPDATE_COUNT',
  'com.htc.launcher.permission.READ_SETTINGS',
  'com.htc.launcher.permission.UPDATE_SHORTCUT',
  'com.huawei.android.launcher.permission.CHANGE_BADGE',
  'com.huawei.android.launcher.permission.READ_SETTINGS',
  'com.huawei.android.launcher.permission.WRITE_SETTINGS',
  'com.majeur.launcher.permission.UPDATE_BADGE',
  'com.oppo.launcher.permission.READ_SETTINGS',
  'com.oppo.launcher.permission.WRITE_SETTINGS',
  'com.sec.android.provider.badge.permission.READ',
  'com.sec.android.provider.badge.permission.WRITE',
  'com.sonyericsson.home.permission.BROADCAST_BADGE',
  'com.sonymobile.home.permission.PROVIDER_INSERT_BADGE',
  'me.everything.badger.permission.BADGE_COUNT_READ',
  'me.everything.badger.permission.BADGE_COUNT_WRITE',
];

/**
 * The texts of the iOS permission prompts. Android writes its own. The motion prompt never appears, but expo-location
 * links CoreMotion, so the App Store rejects an upload without its text (ITMS-90683).
 */
exports.IOS_USAGE_DESCRIPTIONS = {
  en: {
    NSFaceIDUsageDescription: 'Unlock your passport and other personal documents.',
    NSCameraUsageDescription: 'Photograph a ticket or voucher to keep it with its booking.',
    NSPhotoLibraryUsageDescription: 'Choose photos of tickets and vouchers to keep with a booking.',
    NSLocationWhenInUseUsageDescription:
      'See where you are on the trip’s map. Your location stays on this phone.',
    NSMotionUsageDescription:
      'Motion data can refine your position on the trip’s map. Holdall works without it.',
  },
  ru: {
    NSFaceIDUsageDescription: 'Открывайте паспорт и другие личные документы с помощью Face ID.',
    NSCameraUsageDescription: 'Сфотографируйте билет или ваучер, чтобы сохранить его вместе с бронью.',
    NSPhotoLibraryUsageDescription: 'Выберите фото билетов и ваучеров, чтобы сохранить их вместе с бронью.',
    NSLocationWhenInUseUsageDescription:
      'Покажем, где вы на карте поездки. Геопозиция остаётся на этом телефоне.',
    NSMotionUsageDescription:
      'Данные о движении могут уточнить, где вы на карте поездки. Holdall работает и без них.',
  },
};
