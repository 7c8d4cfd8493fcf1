import { router } from 'expo-router';
import { Dimensions } from 'react-native';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { dismissToasts } from '@/components/overlay/toast-store';
import { routes } from '@/lib/routes';
import { selectTripBookings } from '@/modules/bookings/booking-queries';
import { syncReminders } from '@/modules/reminders/sync-reminders';
import type { Settings } from '@/modules/settings/settings';
import { updateSettings } from '@/modules/settings/settings-repository';
import { selectTrips } from '@/modules/trips/trip-repository';
import type { Services } from '@/services/services';
import { deviceStateStore, type DeviceState } from './device-state';
import { generateTrip } from './seed/generate-trip';
import { insertTripFixture, type TripFixture } from './seed/trip-fixture';

/** Creates `window.holdallDev`, through which tests and benchmarks arrange and inspect state. */
export function createDevApi(services: Services) {
  const { database } = services;
  return {
    services,
    navigate: (path: string) => router.push(path),
    navigateHome() {
      dismissOverlays();
      router.dismissTo(routes.home);
    },
    dismissToasts,
    /** A browser always reports 1. Layouts read the new value when they next render. */
    setFontScale: (fontScale: number) => void Object.assign(Dimensions.get('window'), { fontScale }),
    setDeviceState: (changes: Partial<DeviceState>) => void deviceStateStore.setState(changes),
    updateSettings: (changes: Partial<Settings>) => updateSettings(database, changes),
    insertTrip: (fixture: TripFixture) => insertTripFixture(services, fixture),
    insertGeneratedTrip: async (options: Parameters<typeof generateTrip>[0]) =>
      (await insertTripFixture(services, generateTrip(options))).trip,
    syncReminders: () => syncReminders(services),
    listTrips: () => database.read(selectTrips),
    listBookings: (tripId: string) => database.read((orm) => selectTripBookings(orm, tripId)),
  };
}

declare global {
  interface Window {
    holdallDev: ReturnType<typeof createDevApi>;
  }
}
