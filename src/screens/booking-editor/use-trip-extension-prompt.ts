import { useTranslation } from 'react-i18next';
import { chooseAction } from '@/components/overlay/dialog';
import { useFormatter } from '@/i18n/locale-provider';
import { selectBooking } from '@/modules/bookings/booking-queries';
import { proposeTripDates, type BookingTimes } from '@/modules/bookings/editor/trip-extension';
import { MAX_TRIP_DAY_COUNT, countTripDays, type TripDates } from '@/modules/trips/trip';
import { selectTrip } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';
import { readNow } from '@/services/minute-source';

/** `tripDates` is null when the trip keeps its dates. */
type ExtensionDecision = { tripDates: TripDates | null };

const KEEP_DATES: ExtensionDecision = { tripDates: null };

/** Returns a function that asks about a booking outside its trip. It resolves to null when the user cancels. */
export function useTripExtensionPrompt() {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const { database, clock } = useServices();
  const formatDates = ({ startDate, endDate }: TripDates) =>
    formatDateRange(startDate, endDate, readNow(clock).deviceDate);

  return async (tripId: string, bookingId: string | null, times: BookingTimes) => {
    const { trip, previous } = await database.read(async (orm) => ({
      trip: await selectTrip(orm, tripId),
      previous: bookingId ? await selectBooking(orm, bookingId) : null,
    }));
    const tripDates = trip && proposeTripDates(trip, times, previous);
    if (!trip || !tripDates) return KEEP_DATES;
    const currentDates = formatDates(trip);

    if (countTripDays(tripDates) > MAX_TRIP_DAY_COUNT) {
      return chooseAction({
        title: t('bookingEditor.farFromTrip.title'),
        message: t('bookingEditor.farFromTrip.message', { currentDates, maxDayCount: MAX_TRIP_DAY_COUNT }),
        actions: [{ label: t('bookingEditor.farFromTrip.confirm'), value: KEEP_DATES }],
      });
    }
    return chooseAction<ExtensionDecision>({
      title: t('bookingEditor.extendTrip.title'),
      message: t('bookingEditor.extendTrip.message', { currentDates, proposedDates: formatDates(tripDates) }),
      actions: [
        { label: t('bookingEditor.extendTrip.confirm'), value: { tripDates } },
        { label: t('bookingEditor.extendTrip.decline'), value: KEEP_DATES, variant: 'tonal' },
      ],
    });
  };
}
