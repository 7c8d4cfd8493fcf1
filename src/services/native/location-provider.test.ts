import {
  Accuracy,
  getForegroundPermissionsAsync,
  requestForegroundPermissionsAsync,
  watchPositionAsync,
} from 'expo-location';
import { Platform } from 'react-native';
import { createNativeLocationProvider } from './location-provider';

const mockFixListeners = new Set();

function mockSubscribe(callback) {
  mockFixListeners.add(callback);
  return { remove: () => mockFixListeners.delete(callback) };
}

// The library's own LocationManager runs, on a mock of its native module.
jest.mock('@maplibre/maplibre-react-native', () =>
  jest.requireActual(
    '../../../node_modules/@maplibre/maplibre-react-native/src/modules/location/LocationManager',
  ),
);
jest.mock(
  '../../../node_modules/@maplibre/maplibre-react-native/src/modules/location/NativeLocationModule',
  () => ({
    start() {},
    stop() {},
    setMinDisplacement() {},
    onUpdate: (callback) => mockSubscribe(callback),
  }),
);
jest.mock('expo-location', () => ({
  ...jest.requireActual('expo-location'),
  getForegroundPermissionsAsync: jest.fn(async () => ({ status: 'undetermined', canAskAgain: true })),
  requestForegroundPermissionsAsync: jest.fn(async () => ({ status: 'denied', canAskAgain: false })),
  watchPositionAsync: jest.fn(),
}));

test('reading the permission does not prompt', async () => {
  const provider = createNativeLocationProvider();
  expect(await provider.getPermission()).toBe('undetermined');
  expect(getForegroundPermissionsAsync).toHaveBeenCalled();
  expect(requestForegroundPermissionsAsync).not.toHaveBeenCalled();
  expect(await provider.requestPermission()).toBe('denied');
});

test('a watch gets new satellite fixes without Google Play services, until it is stopped', async () => {
  const provider = createNativeLocationProvider();
  const emitFix = (latitude) =>
    mockFixListeners.forEach((callback) => callback({ coords: { latitude, longitude: 71 } }));
  watchPositionAsync.mockImplementation(async ({ accuracy }, callback) => {
    if (Platform.OS === 'android') throw new Error('LocationServices.API is not available on this device');
    return mockSubscribe(accuracy >= Accuracy.High ? callback : () => {});
  });

  for (const lat of [51, 43]) {
    const listener = jest.fn();
    const stopWatch = await provider.watchPosition(listener);
    emitFix(lat);
    stopWatch();
    expect(listener.mock.calls).toEqual([[{ lat, lon: 71 }]]);
    expect(mockFixListeners.size).toBe(0);
  }
});
