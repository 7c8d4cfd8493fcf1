import { useTranslation } from 'react-i18next';
import { chooseAction } from '@/components/overlay/dialog';
import { useServices } from '@/services/services-context';
import { selectTripBookings } from '../../bookings/booking-queries';
import { pickMapPoint, pickPlace } from '../../places/pickers';
import { hasCoordinates, type Place } from '../../places/place';
import { selectTrip } from '../../trips/trip-repository';
import { buildPinTarget, type PinTarget } from '../pin-targets';
import { setPlacePins, type Pin } from '../set-place-pins';

export function usePinActions() {
  const { t } = useTranslation();
  const services = useServices();
  const { database } = services;

  /** Lets the user choose a pin on the map or by search. It stores nothing. */
  async function choosePin({
    tripId,
    place,
    near,
  }: Pick<PinTarget, 'tripId' | 'place' | 'near'>): Promise<Pin | null> {
    const title = place.name;
    const method = await chooseAction({
      title,
      actions: [
        { label: t('map.unmapped.chooseOnMap'), value: 'map' },
        { label: t('map.unmapped.search'), value: 'search', variant: 'tonal' },
      ],
    });
    if (!method) return null;
    if (method === 'map') return pickMapPoint({ title, tripId, center: near });
    const picked = await pickPlace({ title, tripId, current: place, near, requiresCoordinates: true });
    return picked && hasCoordinates(picked.place) ? picked.place : null;
  }

  /** Lets the user choose a pin near where `place` is visited, and stores it. Returns null when they cancel. */
  async function pinPlace(tripId: string, place: Place): Promise<Pin | null> {
    const trip = await database.read((orm) => selectTrip(orm, tripId));
    const bookings = await database.read((orm) => selectTripBookings(orm, tripId));
    const booking = bookings.find((candidate) =>
      [candidate.place?.id, candidate.toPlace?.id].includes(place.id),
    );
    const pin = await choosePin(
      trip && booking ? buildPinTarget(trip, bookings, booking, place) : { tripId, place, near: null },
    );
    if (pin) await setPlacePins(services, [{ placeId: place.id, pin }]);
    return pin;
  }

  return { choosePin, pinPlace };
}
