import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { promptForText } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { translateIssue } from '@/i18n/translate-issue';
import { createId } from '@/lib/id';
import { proposeTrip, suggestTrip } from '@/modules/ticket-import/review/suggest-trip';
import type { Ticket } from '@/modules/ticket-import/ticket';
import { tripInputSchema, type Trip, type TripDates } from '@/modules/trips/trip';
import { upsertTrip } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';
import { useNow } from '@/services/hooks/use-now';

export type TripChoice = ReturnType<typeof useTripChoice>;

/** Holds the trip that receives `ticket`: `openedTrip`, else the one that its dates suggest, until the user picks another. */
export function useTripChoice({ bookings }: Ticket, trips: Trip[], openedTrip?: Trip) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const { database, clock } = useServices();
  const { runAction } = useFeedback();
  const { deviceDate } = useNow();
  const [tripId, selectTrip] = useState(() => (openedTrip ?? suggestTrip(trips, bookings, deviceDate))?.id);
  const formatDates = ({ startDate, endDate }: TripDates) => formatDateRange(startDate, endDate, deviceDate);

  async function createTrip() {
    const proposed = proposeTrip(bookings, trips, deviceDate);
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
      await database.write((transaction) => upsertTrip(transaction, id, input, clock.getNow()));
      selectTrip(id);
    });
  }

  return { trip: trips.find(({ id }) => id === tripId), selectTrip, createTrip, formatDates };
}
