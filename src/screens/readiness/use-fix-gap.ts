import { router } from 'expo-router';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { useStartMapDownload } from '@/modules/map/download/use-start-map-download';
import { pickPlace } from '@/modules/places/pickers';
import { hasCoordinates, type Place } from '@/modules/places/place';
import { updatePlaceCoordinates } from '@/modules/places/place-repository';
import type { ReadinessGap } from '@/modules/readiness/check-readiness';
import { requestPermission } from '@/modules/reminders/notification-permission';
import { getTripCenter, type Trip } from '@/modules/trips/trip';
import { updateTrip } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';

/** Returns a function that closes a gap, or opens the screen on which the user closes it. */
export function useFixGap(trip: Trip, bookings: Booking[]): (gap: ReadinessGap) => void {
  const services = useServices();
  const { database, clock, device } = services;
  const { runAction } = useFeedback();
  const startMapDownload = useStartMapDownload(trip, bookings);

  async function pinPlace(place: Place) {
    const near = getTripCenter(trip) ?? bookings.map((booking) => booking.place).find(hasCoordinates) ?? null;
    const picked = await pickPlace({
      title: place.name,
      current: place,
      near,
      tripId: trip.id,
      requiresCoordinates: true,
    });
    const point = picked?.place;
    if (hasCoordinates(point))
      await database.write((transaction) => updatePlaceCoordinates(transaction, place.id, point));
  }

  async function fixGap(gap: ReadinessGap): Promise<unknown> {
    switch (gap.kind) {
      case 'mapMissing':
      case 'mapIncomplete':
      case 'placesUncovered':
        return startMapDownload();
      case 'mapDownloading':
        return router.setParams({ tab: 'map' });
      case 'placesUnpinned':
        return pinPlace(gap.place);
      case 'ticketsMissing':
      case 'filesMissing':
        return router.navigate(routes.editBooking(gap.booking));
      case 'remindersOff':
        return database.write((transaction) =>
          updateTrip(transaction, trip.id, { remindersEnabled: true }, clock.getNow()),
        );
      case 'reminderKindsOff':
        return router.navigate(routes.settings);
      case 'permissionNotRequested':
        return requestPermission(services);
      case 'permissionDenied':
        return device.openSystemSettings();
    }
  }

  return (gap) => runAction(() => fixGap(gap));
}
