import { useLocalSearchParams } from 'expo-router';
import { BookingCodesScreen } from '@/screens/booking-codes/booking-codes-screen';
import { BookingLoader } from '@/screens/booking-detail/booking-loader';

export default function BookingCodesRoute() {
  const { bookingId, codeKey } = useLocalSearchParams<{ bookingId: string; codeKey?: string }>();
  return (
    <BookingLoader bookingId={bookingId}>
      {(booking) => <BookingCodesScreen booking={booking} codeKey={codeKey} />}
    </BookingLoader>
  );
}
