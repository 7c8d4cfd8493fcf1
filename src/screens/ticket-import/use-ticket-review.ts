import { router } from 'expo-router';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { routes } from '@/lib/routes';
import { createBasicFormContext } from '@/modules/bookings/editor/form-context';
import { bookingFormSchema } from '@/modules/bookings/editor/form-schema';
import { listSavedBookingIds } from '@/modules/bookings/editor/save-draft';
import { spanBookingTimes } from '@/modules/bookings/editor/trip-extension';
import type { ExtractedBooking } from '@/modules/ticket-import/extracted-booking';
import type { Ticket } from '@/modules/ticket-import/ticket';
import { loadTicketContext, type TicketContext } from '@/modules/ticket-import/review/ticket-context';
import { saveProposals, storeProposalDraft } from '@/modules/ticket-import/review/save-proposals';
import { listProposals, type Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { useTripExtensionPrompt } from '../booking-editor/use-trip-extension-prompt';

/** Is undefined while it loads. It loads again when `savedCount` changes, since each saved leg informs the next. */
function useTicketContext(trip: Trip | undefined, savedCount: number): TicketContext | undefined {
  const services = useServices();
  const [loaded, setLoaded] = useState<{ tripId?: string; context: TicketContext }>();
  useEffect(() => {
    let isCurrent = true;
    const basicContext = createBasicFormContext(services, trip ?? { centerLat: null, centerLon: null });
    void loadTicketContext(services, trip)
      .catch(() => basicContext)
      .then((context) => isCurrent && setLoaded({ tripId: trip?.id, context }));
    return () => {
      isCurrent = false;
    };
  }, [services, trip, savedCount]);
  return loaded?.tripId === trip?.id ? loaded?.context : undefined;
}

/** Turns the bookings of `ticket` into drafts of `trip` one at a time, and follows which have been saved. */
export function useTicketReview(ticket: Ticket, trip: Trip | undefined) {
  const { t } = useTranslation();
  const services = useServices();
  const askToExtendTrip = useTripExtensionPrompt();
  const [savedBookings, setSavedBookings] = useState<ExtractedBooking[]>([]);
  const [isBusy, setIsBusy] = useState(false);
  // A ref too, since a second tap can arrive before the buttons render as busy.
  const isBusyRef = useRef(false);
  const [sourcesByBookingId] = useState(() => new Map<string, ExtractedBooking>());
  const context = useTicketContext(trip, savedBookings.length);
  const proposals = useMemo(() => context && listProposals(ticket, context), [ticket, context]);

  useEffect(
    () =>
      services.database.subscribe((changes) => {
        const sources = listSavedBookingIds(changes).flatMap((id) => sourcesByBookingId.get(id) ?? []);
        if (sources.length > 0) setSavedBookings((previous) => [...previous, ...sources]);
      }),
    [services, sourcesByBookingId],
  );

  /** Resolves to whether `action` ran and succeeded. */
  async function runExclusively(action: (tripId: string) => Promise<void>): Promise<boolean> {
    if (!trip || isBusyRef.current) return false;
    setIsBusy((isBusyRef.current = true));
    const hasSucceeded = await action(trip.id).then(
      () => true,
      () => false,
    );
    setIsBusy((isBusyRef.current = false));
    if (!hasSucceeded)
      void showAlert({
        title: t('bookingEditor.saveFailed.title'),
        message: t('ticketImport.review.saveFailed'),
      });
    return hasSucceeded;
  }

  const openEditor = (proposal: Proposal, method: 'push' | 'replace' = 'push') =>
    runExclusively(async (tripId) => {
      const draft = await storeProposalDraft(services, tripId, proposal);
      sourcesByBookingId.set(draft.bookingId ?? draft.id, proposal.extracted);
      router[method](routes.bookingDraft(draft));
    });

  const saveAll = (completeProposals: Proposal[]) =>
    runExclusively(async (tripId) => {
      const inputs = completeProposals.map(({ values }) => bookingFormSchema.parse(values));
      const decision = await askToExtendTrip(tripId, null, spanBookingTimes(inputs));
      if (!decision) return;
      await saveProposals(services, tripId, completeProposals, decision.tripDates);
      setSavedBookings((previous) => [...previous, ...completeProposals.map(({ extracted }) => extracted)]);
      showToast(t('ticketImport.review.savedAll', { count: inputs.length }));
    });

  return { proposals, savedBookings, isBusy, openEditor, saveAll };
}
