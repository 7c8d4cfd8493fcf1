import { useLocalSearchParams } from 'expo-router';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { plainDateSchema } from '@/lib/validation';
import { parsePlaceParameters } from '@/modules/places/place-parameters';
import { BookingEditorScreen } from '@/screens/booking-editor/booking-editor-screen';

export default function NewBookingRoute() {
  const { tripId, draftId, ...query } = useLocalSearchParams<{
    tripId: string;
    draftId?: string;
    type?: string;
    date?: string;
  }>();
  const type = BOOKING_TYPES.find((name) => name === query.type) ?? 'flight';
  const date = plainDateSchema.safeParse(query.date).data;
  const target = draftId ? { draftId } : { tripId, type, date, place: parsePlaceParameters(query) };
  return <BookingEditorScreen key={JSON.stringify(target)} target={target} />;
}
