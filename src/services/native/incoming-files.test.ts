import { delay } from 'es-toolkit/promise';
import { redirectSystemPath } from '../../../app/+native-intent';
import { createNativeIncomingFiles } from './incoming-files';

const CONTENT_URI = 'content://example/item/42';
const INBOX_URI = 'file:///private/var/mobile/Documents/Inbox/Rome.tripfolder';
const SHARE_SHEET_URL = 'holdall://expo-sharing';

let mockSystem;

jest.mock('expo-linking', () => ({
  getLinkingURL: () => mockSystem.launchUrl,
  clearInitialURL: () => (mockSystem.launchUrl = null),
  addEventListener(_type, listener) {
    mockSystem.listeners.add(listener);
    return { remove: () => mockSystem.listeners.delete(listener) };
  },
}));
jest.mock('expo-sharing', () => ({
  getSharedPayloads: () => mockSystem.payloads,
  clearSharedPayloads: () => (mockSystem.payloads = []),
}));
jest.mock('expo-file-system', () => ({
  File: function File(uri) {
    if (uri.includes('revoked')) throw new Error('SecurityException');
    return {
      name: uri.split('/').at(-1),
      // When a provider states no size, the library counts the bytes of its stream.
      get size() {
        if (uri.startsWith('content:')) mockSystem.hasReadStream = true;
        return 2048;
      },
    };
  },
}));

beforeEach(() => {
  mockSystem = { launchUrl: null, payloads: [], listeners: new Set() };
});

const openUrl = (url) => mockSystem.listeners.forEach((listener) => listener({ url }));

function subscribeToFiles() {
  const listener = jest.fn(async () => {});
  return { listener, unsubscribe: createNativeIncomingFiles().subscribe(listener) };
}

test('the file that launched the app is delivered once, and its stream is left unread', () => {
  mockSystem.launchUrl = CONTENT_URI;
  expect(subscribeToFiles().listener.mock.lastCall).toEqual([
    [{ uri: CONTENT_URI, name: null, sizeBytes: null }],
  ]);
  expect(mockSystem.hasReadStream).toBeUndefined();
  expect(subscribeToFiles().listener).not.toHaveBeenCalled();
});

test('a running app receives files, even unreadable ones, and no other links', () => {
  const { listener, unsubscribe } = subscribeToFiles();
  [INBOX_URI, 'holdall://trips/1', 'file:///revoked/1'].forEach(openUrl);
  unsubscribe();
  openUrl(CONTENT_URI);

  expect(listener.mock.calls.flat(2)).toEqual([
    { uri: INBOX_URI, name: 'Rome.tripfolder', sizeBytes: 2048 },
    { uri: 'file:///revoked/1', name: null, sizeBytes: null },
  ]);
});

test.each([true, false])(
  'shared files arrive together, and are cleared only after they have been read (app running: %s)',
  async (isRunning) => {
    const runningApp = isRunning && subscribeToFiles();
    mockSystem.payloads = [
      { shareType: 'url', value: 'https://example.com/ticket' },
      { shareType: 'text', mimeType: 'text/calendar', value: CONTENT_URI },
      { shareType: 'file', value: INBOX_URI },
    ];
    openUrl(SHARE_SHEET_URL);
    const { listener } = runningApp || subscribeToFiles();

    expect(listener.mock.calls.flat()).toMatchObject([[{ uri: CONTENT_URI }, { uri: INBOX_URI }]]);
    expect(mockSystem.payloads).toHaveLength(3);
    await delay(0);
    expect(mockSystem.payloads).toEqual([]);
  },
);

test('shared text and its link are delivered as one text, once', async () => {
  mockSystem.payloads = [
    { shareType: 'text', value: 'Бронь 100% оплачена' },
    { shareType: 'url', value: 'https://example.com/ticket' },
  ];
  const { listener } = subscribeToFiles();
  await delay(0);
  openUrl(SHARE_SHEET_URL);
  expect(listener.mock.calls).toEqual([[{ text: 'Бронь 100% оплачена\nhttps://example.com/ticket' }]]);
});

test.each([CONTENT_URI, INBOX_URI, SHARE_SHEET_URL])('the router does not treat %s as a route', (path) => {
  expect(redirectSystemPath({ path, initial: true })).toBe('/');
  expect(redirectSystemPath({ path, initial: false })).toBeNull();
});

test('the router still follows the app’s own links', () => {
  expect(redirectSystemPath({ path: 'holdall://settings', initial: false })).toBe('holdall://settings');
});
