import {
  expectTexts,
  launchApp,
  offerPickedFile,
  openRoute,
  pressControl,
  settleScreen,
} from './support/launch-app';
import { getDocumentAsync } from 'expo-document-picker';
import { act, fireEvent, screen, within } from 'expo-router/testing-library';
import { shareAsync } from 'expo-sharing';
import { DeviceEventEmitter, Platform, StyleSheet, processColor } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { routes } from '@/lib/routes';
import { FONT_FAMILIES, PALETTES } from '@/theme/tokens';
import { operatePicker } from '../native-modules/date-time-picker';
import { callNativeAction } from '../native-modules/dom-webview';
import { notificationSystem, tapNotification } from '../native-modules/expo-notifications';

/** Android's back button, or the Close button on iOS. */
async function dismissTopLayer() {
  if (Platform.OS === 'ios') return pressControl('Close');
  act(() => DeviceEventEmitter.emit('hardwareBackPress'));
  await settleScreen();
}

test('a first launch works even when the backup flag cannot be set', async () => {
  BlobUtil.ios.excludeFromBackupKey.mockRejectedValueOnce(new Error('No space left on device'));
  await launchApp({ hasTrip: false });
  expectTexts('No trips yet');
});

test("a booking is saved with the date and time from the platform's pickers, and gets its reminders", async () => {
  await launchApp();
  await pressControl('Kazakhstan');
  await pressControl('Add to plan');
  await pressControl('Event');
  fireEvent.changeText(screen.getByLabelText('Title'), 'Circus');
  if (Platform.OS === 'ios') {
    await operatePicker('Starts: date', '2027-06-13T12:00Z');
  } else {
    await pressControl(/^Starts: date/);
    await pressControl('Sunday, June 13');
  }
  await operatePicker('Starts: time', '2001-01-01T18:30Z');
  await pressControl('Save');

  expectTexts('Added “Circus”');
  const fireTimes = [...notificationSystem.requests.values()]
    .filter(({ content }) => `${content.title} ${content.body}`.includes('Circus'))
    .map(({ content }) => new Date(content.data.fireAt).toISOString());
  expect(fireTimes.sort()).toEqual(['2027-06-12T13:30:00.000Z', '2027-06-13T10:30:00.000Z']);
});

test('going back closes the open sheet first, and then asks before it discards changes', async () => {
  const { trip } = await launchApp();
  await openRoute(routes.newBooking(trip.id, 'walk'));
  fireEvent.changeText(screen.getByLabelText('Title'), 'Old town');
  for (const [control, sheetText] of [
    ['Attach', 'Take a photo'],
    [/^Type:/, 'Everything you entered is kept'],
  ]) {
    await pressControl(control);
    expectTexts(sheetText);
    await dismissTopLayer();
    expect(screen.queryByText(sheetText)).not.toBeOnTheScreen();
  }
  await dismissTopLayer();
  await pressControl('Discard');
  expect(screen).toHavePathname('/');
});

test('a reminder that launches the app opens its booking, whose menu moves it to another day', async () => {
  const findEvent = ({ bookings }) => bookings.find(({ type }) => type === 'event');
  const app = await launchApp({
    beforeRender: (contents) => tapNotification(routes.booking(findEvent(contents))),
  });
  expect(screen).toHavePathname(routes.booking(findEvent(app)));
  await pressControl('More');
  await pressControl('Move to another day');
  await pressControl('Day 3');
  expectTexts(/^Moved to June 12/);
  await pressControl('Back');
  expect(screen).toHavePathname('/');
});

test('a trip that is sent from the share sheet imports with its files', async () => {
  const { trip } = await launchApp({ now: '2027-06-01T12:00:00Z' });
  await pressControl('Kazakhstan');
  await pressControl('Share trip');
  await pressControl('Send trip file');
  const [uri] = shareAsync.mock.lastCall;
  expect(uri).toMatch(/\/Kazakhstan\.tripfolder$/);

  getDocumentAsync.mockResolvedValue({ assets: [{ uri, name: 'Kazakhstan.tripfolder' }] });
  await pressControl('Back');
  await pressControl('Import');
  expectTexts('Import trip', 'Open trip');
  await pressControl('Import as a second trip');
  expect(screen.getSegments()).toEqual(['trips', '[tripId]']);
  expect(screen.getPathname()).not.toBe(routes.tripPlan(trip.id));
});

test('a boarding pass that the WebView reads fills the editor, and its barcode is redrawn', async () => {
  const { trip } = await launchApp();
  await openRoute(routes.ticketImport({ tripId: trip.id }));
  offerPickedFile('Pass.pdf', '%PDF-1.4');
  await pressControl('Choose a file');

  expect(await callNativeAction('takeJob')).toEqual({ kind: 'pdf', sizeBytes: 8, shouldRecognizeText: true });
  expect(await callNativeAction('readChunk', 0)).toBe(btoa('%PDF-1.4'));
  const payloadBase64 = btoa('M1LINDQVIST/MARA      EQ4W8ZT NQZALAKC 0854 163Y003C0042 100');
  await callNativeAction(
    'reportPage',
    { text: '', cells: [], barcodes: [{ symbology: 'aztec', payloadBase64 }] },
    1,
  );
  await callNativeAction('finishJob', 'complete');
  await settleScreen();
  await pressControl('Add details');
  expect(screen.getByLabelText('Booking code')).toHaveDisplayValue('Q4W8ZT');

  await operatePicker('Departs: time', '2001-01-01T09:00Z');
  await pressControl('Save');
  await pressControl('Open');
  const barcode = screen.getByRole('img', { name: /Lindqvist/i });
  expect(within(barcode).UNSAFE_getByType('RNSVGPath').props.d).toMatch(/^M\d/);
});

test('a press on a native marker shows its booking', async () => {
  const { trip, bookings } = await launchApp();
  const sight = bookings.find(({ type }) => type === 'sight');
  await openRoute(routes.tripMap(trip.id, { placeId: sight.place.id }));
  await pressControl('Close');
  expect(screen.queryByText('Directions')).not.toBeOnTheScreen();
  fireEvent.press(screen.getByLabelText(/Baiterek Tower/), {
    stopPropagation() {},
    nativeEvent: { lngLat: [sight.place.lon, sight.place.lat] },
  });
  await settleScreen();
  expectTexts('Baiterek Tower', 'Directions');
});

test('class names resolve to the app’s fonts and to the colours of the chosen theme, in Russian too', async () => {
  const { bookings } = await launchApp({ now: '2027-06-05T12:00:00Z' });
  await pressControl('Settings');
  await pressControl('Dark');
  await pressControl('Русский');
  const { backgroundColor } = StyleSheet.flatten(screen.getByLabelText('Назад').props.style);
  expect(processColor(backgroundColor)).toBe(processColor(PALETTES.dark.input));
  expect(StyleSheet.flatten(screen.getByText('Русский').props.style).lineHeight).toBeUndefined();
  await pressControl('Назад');
  expectTexts(/через 5 дней/);
  await openRoute(routes.bookingCodes(bookings[0]));
  expect(screen.getByText('X7K2QP')).toHaveStyle({ fontFamily: FONT_FAMILIES.mono, fontSize: 24 });
});
