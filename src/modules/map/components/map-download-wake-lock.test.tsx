import { act, render } from '@testing-library/react-native';
import { ServicesContext } from '@/services/services-context';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { buildRouteFixture } from '../../../../test/offline-map/route-fixtures';
import { createTestServices } from '../../../../test/support/test-services';
import { MapDownloadWakeLock } from './map-download-wake-lock';

let mockLockCount = 0;
// The library's hook holds one lock while its component is mounted.
jest.mock('expo-keep-awake', () => ({
  useKeepAwake: () =>
    require('react').useEffect(() => {
      mockLockCount += 1;
      return () => void (mockLockCount -= 1);
    }, []),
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
  expect(mockLockCount).toBe(0);

  await act(() => {
    services.mapDownloads.runDownload(trip.id, {
      addedAreas: [{ bounds: [13, 52, 13.1, 52.1], anchors: [] }],
    });
    return stall;
  });
  expect(mockLockCount).toBe(1);

  await act(() => services.mapDownloads.cancelDownload(trip.id));
  expect(mockLockCount).toBe(0);
});
