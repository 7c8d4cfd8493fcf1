import { useQuery } from '@tanstack/react-query';
import type { Booking } from '@/modules/bookings/booking';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { selectLocalName } from '@/modules/map-index/search/match-place-name';
import { hasCoordinates } from '@/modules/places/place';
import { useServices } from '@/services/services-context';
import { AddressLayout } from '../address/address-layout';
import { NotFoundScreen } from '../not-found-screen';
import { PhoneCard } from './detail-cards';

export function AddressScreen({ booking, placeId }: { booking: Booking; placeId?: string }) {
  const { database } = useServices();
  const place = [booking.place, booking.toPlace].find((candidate) => candidate?.id === placeId);
  const { data: localName } = useQuery({
    queryKey: ['local-name', place],
    queryFn: () => (hasCoordinates(place) ? database.read((orm) => selectLocalName(orm, place)) : null),
  });
  if (!place) return <NotFoundScreen />;
  const { phone } = booking.typeSpecificFields;
  return (
    <AddressLayout
      tile={<BookingTypeTile type={booking.type} size={52} />}
      place={place}
      localName={localName}
    >
      {phone ? <PhoneCard phone={phone} /> : null}
    </AddressLayout>
  );
}
