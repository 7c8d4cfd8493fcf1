import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { promptForText } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { translateIssue } from '@/i18n/translate-issue';
import { createId } from '@/lib/id';
import type { Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import { proposeTrip, sortTripsByDistance, suggestTrip } from '@/modules/ticket-import/review/suggest-trip';
import type { Ticket } from '@/modules/ticket-import/ticket';
import { tripInputSchema, type Trip, type TripDates } from '@/modules/trips/trip';
import { saveTrip } from '@/modules/trips/trip-actions';
import { useServices } from '@/services/services-context';
import { useNow } from '@/services/hooks/use-now';

export type TripChoice = ReturnType<typeof useTripChoice>;

/** Holds the trip that receives `ticket`. It starts as `openedTrip`, unless only another trip fits the ticket's dates. */
export function useTripChoice(ticket: Ticket, trips: Trip[], openedTrip?: Trip) {
  const bookings = [...ticket.bookings, ...(ticket.cancellations ?? [])];
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const services = useServices();
  const { runAction } = useFeedback();
  const { deviceDate } = useNow();
  const [initialTripId] = useState(() => suggestTrip(trips, bookings, deviceDate, openedTrip)?.id);
  const [tripId, selectTrip] = useState(initialTripId);
  const formatDates = ({ startDate, endDate }: TripDates) => formatDateRange(startDate, endDate, deviceDate);

  async function createTrip(proposals: Proposal[] = []) {
    const proposed = proposeTrip(bookings, trips, deviceDate, proposals);
    const name = await promptForText({
      title: t('tripEditor.newTitle'),
      message: t('ticketImport.trip.newMessage', { dates: formatDates(proposed) }),
      confirmLabel: t('ticketImport.trip.create'),
      input: {
        label: t('tripEditor.name'),
        placeholder: t('tripEditor.namePlaceholder'),
        initialValue: proposed.name,
        validateText: (text) =>
          translateIssue(t, tripInputSchema.shape.name.safeParse(text).error?.issues[0]?.message),
      },
    });
    if (name === null) return;
    await runAction(async () => {
      const id = createId();
      const input = tripInputSchema.parse({ ...proposed, name });
      await saveTrip(services, id, input);
      selectTrip(id);
    });
  }

  return {
    trip: trips.find(({ id }) => id === tripId),
    isRedirected: openedTrip !== undefined && tripId === initialTripId && tripId !== openedTrip.id,
    listOptions: () => sortTripsByDistance(trips, bookings, deviceDate),
    selectTrip,
    createTrip,
    formatDates,
  };
}
