import { getCalendars, getLocales } from 'expo-localization';
import { AccessibilityInfo, AppState, Linking, Platform } from 'react-native';
import type { Device } from './device';

export const systemDevice: Device = {
  platform: Platform.OS,
  platformVersion: String(Platform.Version),
  getLocale() {
    const locales = getLocales();
    return {
      languageTags: locales.map((locale) => locale.languageTag),
      regionCode: locales[0].regionCode,
      uses24HourClock: getCalendars()[0].uses24hourClock,
    };
  },
  subscribeToForeground(listener) {
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') listener();
    });
    return () => subscription.remove();
  },
  getActionTimeoutMs: async () =>
    Platform.OS === 'android' ? AccessibilityInfo.getRecommendedTimeoutMillis(0) : 0,
  openSystemSettings: () => Linking.openSettings(),
  openUrl: (url) => Linking.openURL(url),
};
