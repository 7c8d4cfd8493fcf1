// Plays the other app: its content reaches expo-linking and expo-sharing as it does on each platform.
import { File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { offerStream } from './blob-util';

const urlListeners = new Set();
let launchUrl = null;
let payloads = [];

export const linkingFunctions = {
  getLinkingURL: () => launchUrl,
  clearInitialURL: () => (launchUrl = null),
  addEventListener(_type, listener) {
    urlListeners.add(listener);
    return { remove: () => urlListeners.delete(listener) };
  },
};

export const sharingLibrary = {
  shareAsync: jest.fn(async () => {}),
  getSharedPayloads: () => payloads,
  clearSharedPayloads() {
    payloads = [];
    launchUrl = null;
  },
};

function openUrl(url) {
  launchUrl = url;
  urlListeners.forEach((listener) => listener({ url }));
}

/** Android streams the file from the other app. iOS copies it into the Inbox. */
export function openFileInApp(name, content) {
  if (Platform.OS === 'android') return openUrl(offerStream(content));
  const file = new File(Paths.document, 'Inbox', name);
  file.create({ intermediates: true });
  file.write(content);
  openUrl(file.uri);
}

export function shareTextToApp(value) {
  payloads = [{ shareType: 'text', mimeType: 'text/plain', value }];
  openUrl('holdall://expo-sharing');
}
