import { createServices } from '@/shell/create-services';
import { ServicesProvider } from '@/shell/services-provider';
import { WINDOW_LAYOUT } from './native-modules';
import './hermes-globals';
import { act, renderRouter, screen, userEvent } from 'expo-router/testing-library';
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { router } from 'expo-router';
import { format } from 'node:util';
import { Dimensions, StyleSheet } from 'react-native';
import { createNativeServices } from '@/services/native/create-native-services';
import { createCurrentTrip } from '../../../dev/seed/current-trip';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { resetNotificationSystem } from '../../native-modules/expo-notifications';
import { nodeAssetReader } from '../../support/node-asset-reader';
import { registerNativeStyles } from './native-styles';

// The native views are mocks, so a file needs only its signature.
jest.mock('../../../dev/seed/sample-files', () => ({
  fetchTicketPdf: async (fileName) => ({ fileName, bytes: Uint8Array.from(Buffer.from('%PDF-1.7')) }),
  fetchBagTagPhoto: async () => ({
    fileName: 'Bag tag.png',
    bytes: Uint8Array.from(require('node:fs').readFileSync('assets/notification-icon.png')),
  }),
}));

/** 12:00 in Astana on the second day of the sample trip. */
const NOW = '2027-06-11T07:00:00Z';

// With an empty cache, the first test waits for Babel to compile every screen.
jest.setTimeout(600_000);

const measuredViews = new WeakSet();
let consoleMessages;

beforeEach(() => {
  resetNotificationSystem();
  consoleMessages = [];
  // NativeWind reports a class that remounts its view with console.log.
  for (const level of ['log', 'warn', 'error']) {
    jest.spyOn(console, level).mockImplementation((...parts) => consoleMessages.push(format(...parts)));
  }
});

afterEach(() => {
  jest.useRealTimers();
  expect(consoleMessages).toEqual([]);
});

function estimateLayout({ props }) {
  const { flex, flexGrow, top, bottom } = StyleSheet.flatten(props.style) ?? {};
  const fillsParent = flex || flexGrow || (top !== undefined && bottom !== undefined);
  return { ...WINDOW_LAYOUT, height: fillsParent ? WINDOW_LAYOUT.height : 100 };
}

/** Lets queries, timers and animations finish, and reports a layout to each new view that waits for one. */
export async function settleScreen() {
  await act(() => jest.advanceTimersByTimeAsync(300));
  // React renders when `act` ends, and a list shows a new row one frame after that.
  await act(() => jest.advanceTimersByTimeAsync(20));
  const views = screen.UNSAFE_root.findAll(
    (view) =>
      typeof view.type === 'string' &&
      (view.props.onLayout || view.props.onContentSizeChange) &&
      !measuredViews.has(view),
  );
  if (views.length === 0) return;
  act(() => {
    for (const view of views) {
      measuredViews.add(view);
      view.props.onContentSizeChange?.(WINDOW_LAYOUT.width, 400);
      view.props.onLayout?.({ nativeEvent: { layout: estimateLayout(view) }, persist() {} });
    }
  });
  await settleScreen();
}

export async function openRoute(path, method = 'push') {
  act(() => router[method](path));
  await settleScreen();
}

/** Presses the topmost control with the label or text `name`. Queries by role take several times as long. */
export async function pressControl(name) {
  await userEvent.press(screen.queryAllByLabelText(name).at(-1) ?? screen.getAllByText(name).at(-1));
  await settleScreen();
}

/** Has the next document picker return a file that holds `text`. */
export function offerPickedFile(name, text) {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  file.write(text);
  getDocumentAsync.mockResolvedValueOnce({ assets: [{ uri: file.uri, name }] });
}

export function expectTexts(...texts) {
  for (const text of texts) expect(screen.getAllByText(text)[0]).toBeOnTheScreen();
}

/** Starts the routes in app/ on the native services, in airplane mode, with a trip of all nine booking types. */
export async function launchApp({ now = NOW, hasTrip = true, beforeRender = (_contents) => {} } = {}) {
  const size = { ...WINDOW_LAYOUT, scale: 3, fontScale: 1 };
  Dimensions.set({ window: size, screen: size });
  registerNativeStyles();
  const services = createServices({ ...createNativeServices(), assets: nodeAssetReader });
  // SQLite loads its WebAssembly from disk, which fake timers cannot wait for.
  await services.database.read(async () => {});
  const contents = hasTrip && (await insertTripFixture(services, await createCurrentTrip(NOW.slice(0, 10))));
  beforeRender(contents);
  jest.useFakeTimers({ now: Date.parse(now) });
  renderRouter('./app', {
    wrapper: ({ children }) => <ServicesProvider services={services}>{children}</ServicesProvider>,
  });
  await settleScreen();
  return { services, ...contents };
}
