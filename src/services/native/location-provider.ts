import { LocationManager } from '@maplibre/maplibre-react-native';
import {
  Accuracy,
  getForegroundPermissionsAsync,
  hasServicesEnabledAsync,
  requestForegroundPermissionsAsync,
  watchPositionAsync,
} from 'expo-location';
import { Platform } from 'react-native';
import type { LocationProvider } from '@/services/location-provider';

const MIN_DISPLACEMENT_METERS = 3;

type FixListener = (fix: { coords: { latitude: number; longitude: number } }) => void;

/** On Android, expo-location gets its fixes only from Google Play services. MapLibre asks the system directly. */
async function watchAndroidFixes(listener: FixListener) {
  // `addListener` at once replays the last fix of an earlier watch, which may be from another city.
  let isSubscribed = false;
  const handleFix: FixListener = (fix) => isSubscribed && listener(fix);
  LocationManager.setMinDisplacement(MIN_DISPLACEMENT_METERS);
  LocationManager.addListener(handleFix);
  isSubscribed = true;
  return () => LocationManager.removeListener(handleFix);
}

async function watchIosFixes(listener: FixListener) {
  // Lower accuracies use Wi-Fi and cell towers instead of satellites, and get no fix in airplane mode.
  const options = { accuracy: Accuracy.High, distanceInterval: MIN_DISPLACEMENT_METERS };
  const subscription = await watchPositionAsync(options, listener);
  return () => subscription.remove();
}

export function createNativeLocationProvider(): LocationProvider {
  const watchFixes = Platform.OS === 'android' ? watchAndroidFixes : watchIosFixes;
  return {
    getPermission: async () => (await getForegroundPermissionsAsync()).status,
    requestPermission: async () => (await requestForegroundPermissionsAsync()).status,
    isEnabled: hasServicesEnabledAsync,
    watchPosition: (listener) =>
      watchFixes(({ coords }) => listener({ lat: coords.latitude, lon: coords.longitude })),
  };
}
