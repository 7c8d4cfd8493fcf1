import {
  expectTexts,
  launchApp,
  offerPickedFile,
  openRoute,
  pressControl,
  settleScreen,
} from './support/launch-app';
import { Directory, File, Paths } from 'expo-file-system';
import { startActivityAsync } from 'expo-intent-launcher';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { shareAsync } from 'expo-sharing';
import { AppState, Platform } from 'react-native';
import { routes } from '@/lib/routes';
import { selectDrafts } from '@/modules/bookings/editor/booking-draft';
import { WebView, callNativeAction } from '../native-modules/dom-webview';
import { notificationSystem } from '../native-modules/expo-notifications';
import { openFileInApp, shareTextToApp } from '../native-modules/incoming-content';

const CALENDAR = [
  'BEGIN:VCALENDAR',
  'VERSION:2.0',
  'BEGIN:VEVENT',
  'UID:1',
  'SUMMARY:Circus',
  'DTSTART:20270613T133000Z',
  'END:VEVENT',
  'END:VCALENDAR',
].join('\r\n');

const appStateListeners = new Set();
AppState.addEventListener.mockImplementation((_type, listener) => {
  appStateListeners.add(listener);
  return { remove: () => appStateListeners.delete(listener) };
});
const emitAppState = (state) => act(async () => appStateListeners.forEach((listener) => listener(state)));

test('a file that launches the app is read, and leaves no copy in the Inbox', async () => {
  await launchApp({ beforeRender: () => openFileInApp('Circus.ics', CALENDAR) });
  await settleScreen();
  expectTexts('Circus');
  expect(new File(Paths.document, 'Inbox/Circus.ics').exists).toBe(false);
});

test.each(['closed', 'running'])('text that is shared to the %s app opens the review', async (state) => {
  const text =
    'Бронь на 100% оплачена & подтверждена\nОтель: Ёлочка\nЗаезд: 12 июня 2027, 14:00\nВыезд: 13 июня 2027, 12:00';
  await launchApp({ beforeRender: () => state === 'closed' && shareTextToApp(text) });
  if (state === 'running') await act(async () => shareTextToApp(text));
  await settleScreen();
  expectTexts('Ёлочка', 'Бронь на 100% оплачена & подтверждена');
  await pressControl('Save booking');
  expect(screen.getSegments()).toEqual(['trips', '[tripId]']);
});

test('a draft is stored on going to the background, before any timer fires', async () => {
  const { services, trip } = await launchApp();
  await openRoute(routes.newBooking(trip.id, 'walk'));
  fireEvent.changeText(screen.getByLabelText('Title'), 'Old town');
  const readDrafts = () => act(() => services.database.read((orm) => selectDrafts(orm)));
  expect(await readDrafts()).toEqual([]);
  await emitAppState('background');
  expect(await readDrafts()).toMatchObject([{ values: { title: 'Old town' } }]);
});

test('a cancelled or failed directory picker records no backup, and the next attempt works', async () => {
  await launchApp();
  await pressControl('Settings');
  const directory = await Directory.pickDirectoryAsync();
  directory.create({ intermediates: true });
  const code = Platform.OS === 'android' ? 'ERR_PICKER_CANCELLED' : 'ERR_FILE_PICKING_CANCELLED';
  jest
    .spyOn(Directory, 'pickDirectoryAsync')
    .mockRejectedValueOnce(Object.assign(new Error('cancelled'), { code }))
    .mockRejectedValueOnce(new Error('No Activity found to handle Intent'));

  await pressControl('Back up all trips');
  expect(screen.queryByText('Could not save the backup')).not.toBeOnTheScreen();
  await pressControl('Back up all trips');
  expectTexts('Could not save the backup');
  await pressControl('OK');
  expectTexts('No backup yet');
  await pressControl('Back up all trips');
  expectTexts(/^Last backup/);
  expect(directory.list()).toHaveLength(1);
});

test('a share sheet that fails is explained, and one that is dismissed is not', async () => {
  await launchApp({ now: '2027-06-01T12:00:00Z' });
  await pressControl('Kazakhstan');
  await pressControl('Share trip');
  shareAsync.mockClear().mockRejectedValueOnce(new Error('Failed to share the file'));
  await pressControl('Send trip file');
  expectTexts('Could not share the file');
  await pressControl('OK');
  // Both platforms resolve when the user dismisses the sheet.
  await pressControl('Send trip file');
  expect(shareAsync).toHaveBeenCalledTimes(2);
  expect(screen.queryByText('Could not share the file')).not.toBeOnTheScreen();
});

test('a PDF that crashes the reader’s WebView is still attached, with no live viewer as its thumbnail', async () => {
  const { trip } = await launchApp();
  await openRoute(routes.ticketImport({ tripId: trip.id }));
  offerPickedFile('Heavy.pdf', '%PDF-1.4');
  await pressControl('Choose a file');
  await callNativeAction('takeJob');
  const eventName = Platform.OS === 'android' ? 'onRenderProcessGone' : 'onContentProcessDidTerminate';
  await act(async () => screen.UNSAFE_getByType(WebView).props[eventName]({ nativeEvent: {} }));
  await settleScreen();

  expectTexts(/^This file could not be read/, 'Heavy.pdf');
  expect(screen.UNSAFE_queryByType('RNPDFPdfView')).toBeNull();
});

if (Platform.OS === 'android') {
  test('Android 14 offers exact alarms after the notification prompt, and then sets the alarms again', async () => {
    jest.spyOn(Platform, 'Version', 'get').mockReturnValue(34);
    await launchApp();
    expectTexts('On-time reminders');
    notificationSystem.alarms.clear();
    await pressControl('Open settings');
    expect(startActivityAsync.mock.lastCall[0]).toBe('android.settings.REQUEST_SCHEDULE_EXACT_ALARM');

    await emitAppState('active');
    await settleScreen();
    expect(notificationSystem.alarms.size).toBeGreaterThan(0);
    expect(notificationSystem.alarms.size).toBe(notificationSystem.requests.size);
    expect(screen.queryByText('On-time reminders')).not.toBeOnTheScreen();
  });
}
