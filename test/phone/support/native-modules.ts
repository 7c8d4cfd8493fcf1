// Replaces every native module that jest-expo does not. The libraries' own JavaScript runs wherever it can.
import 'expo-router/testing-library';
import { TurboModuleRegistry } from 'react-native';
import '../../native-modules/date-time-picker';
import { linkingFunctions } from '../../native-modules/incoming-content';
import '../../native-modules/pdf';
import { createOfflineModule } from '../../offline-map/maplibre-offline-module';

export const WINDOW_LAYOUT = { x: 0, y: 0, width: 390, height: 844 };

jest.unmock('expo-file-system');
jest.mock('expo-file-system/legacy', () => require('../../native-modules/expo-file-system-legacy'));
jest.mock('expo-crypto', () => require('../../native-modules/expo-crypto'));
jest.mock('expo-local-authentication', () => require('../../native-modules/expo-local-authentication'));
jest.mock('expo-screen-capture', () => require('../../native-modules/expo-screen-capture'));
jest.mock('expo-sqlite', () => require('../../native-modules/expo-sqlite'));
jest.mock(
  'expo-notifications',
  () => require('../../native-modules/expo-notifications').notificationsLibrary,
);
jest.mock('expo-sharing', () => require('../../native-modules/incoming-content').sharingLibrary);
// Only Metro resolves these assets. The read is synchronous, since fake timers cannot wait for the disk.
jest.mock('@/services/native/asset-reader', () => ({
  nativeAssetReader: {
    readAsset: async (name) => new Uint8Array(require('node:fs').readFileSync(`assets/data/${name}`)),
  },
}));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-intent-launcher', () => ({
  ActivityAction: { REQUEST_SCHEDULE_EXACT_ALARM: 'android.settings.REQUEST_SCHEDULE_EXACT_ALARM' },
  startActivityAsync: jest.fn(),
}));
jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('react-native-keyboard-controller', () => require('react-native-keyboard-controller/jest'));
jest.mock('@expo/dom-webview', () => require('../../native-modules/dom-webview'));
jest.mock('react-native/Libraries/Core/Devtools/getDevServer', () => ({
  __esModule: true,
  default: () => ({ url: 'http://127.0.0.1:8081/' }),
}));
// The test renderer has no native tags.
jest.mock('@gorhom/bottom-sheet/src/utilities/findNodeHandle', () => ({ findNodeHandle: () => 1 }));
// FlashList's own jestSetup names an export that the package no longer has.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const measureList = () => ({ x: 0, y: 0, width: 390, height: 700 });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: measureList,
    measureFirstChildLayout: measureList,
    measureItemLayout: () => ({ ...measureList(), height: 100 }),
  };
});

// expo-router's testing library installs a Reanimated mock, on which a bottom sheet can neither open nor close.
jest.dontMock('react-native-reanimated');
// It mocks expo-linking too, with no events.
Object.assign(require('expo-linking'), linkingFunctions);

const mapLibreModule = {
  ...createOfflineModule({ disk: { regions: new Map(), resources: new Map() } }),
  onLog() {},
  addHeader() {},
  setStop: async () => {},
};
const { getEnforcing } = TurboModuleRegistry;
jest
  .spyOn(TurboModuleRegistry, 'getEnforcing')
  .mockImplementation((name) => (name.startsWith('MLRN') ? mapLibreModule : getEnforcing(name)));
