import { act, render } from '@testing-library/react-native';
import ExpoKeepAwake from 'expo-keep-awake/src/ExpoKeepAwake';
import { ServicesContext } from '@/services/services-context';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { buildRouteFixture } from '../../../../test/offline-map/route-fixtures';
import { createTestServices } from '../../../../test/support/test-services';
import { MapDownloadWakeLock } from './map-download-wake-lock';

jest.mock('expo-keep-awake/src/ExpoKeepAwake', () => ({
  activate: jest.fn(async () => {}),
  deactivate: jest.fn(async () => {}),
}));

test('the screen stays awake from the start of a download to its end', async () => {
  let resolveStall;
  const stall = new Promise((resolve) => (resolveStall = resolve));
  const offlineMaps = {
    progressBatchSize: 64,
    clearStorage: async () => {},
    fetchResourceUrls: async () => ({ tiles: 'https://tiles.test/{z}/{x}/{y}.pbf', maxZoom: 14 }),
    fetchResource: (_url, signal) =>
      new Promise((_resolve, reject) => {
        signal.addEventListener('abort', reject);
        resolveStall();
      }),
  };
  const services = await createTestServices({ offlineMaps });
  const { trip } = await insertTripFixture(services, buildRouteFixture([]));
  render(
    <ServicesContext value={services}>
      <MapDownloadWakeLock />
    </ServicesContext>,
  );
  expect(ExpoKeepAwake.activate).not.toHaveBeenCalled();

  await act(() => {
    services.mapDownloads.runDownload(trip.id, {
      addedAreas: [{ bounds: [13, 52, 13.1, 52.1], anchors: [] }],
    });
    return stall;
  });
  expect(ExpoKeepAwake.activate).toHaveBeenCalledTimes(1);
  expect(ExpoKeepAwake.deactivate).not.toHaveBeenCalled();

  await act(() => services.mapDownloads.cancelDownload(trip.id));
  expect(ExpoKeepAwake.deactivate.mock.calls).toEqual(ExpoKeepAwake.activate.mock.calls);
});
