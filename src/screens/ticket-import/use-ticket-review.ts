import { useMutation, useQuery } from '@tanstack/react-query';
import { uniq } from 'es-toolkit/array';
import { router } from 'expo-router';
import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { playSaveHaptic } from '@/components/haptics';
import { showAlert } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { useUndo } from '@/components/overlay/use-undo';
import { describeFailure } from '@/i18n/describe-failure';
import { routes } from '@/lib/routes';
import type { ChangeReceipt } from '@/modules/bookings/changes/commit-change';
import { revertBookingChange } from '@/modules/bookings/changes/status-actions';
import { bookingFormSchema } from '@/modules/bookings/editor/form-schema';
import { listSavedBookingIds } from '@/modules/bookings/editor/save-draft';
import { spanBookingTimes } from '@/modules/bookings/editor/trip-extension';
import { saveProposals, storeProposalDraft } from '@/modules/ticket-import/review/save-proposals';
import { loadTicketContext } from '@/modules/ticket-import/review/ticket-context';
import {
  listProposals,
  type Proposal,
  type UpdateChoices,
} from '@/modules/ticket-import/review/ticket-proposals';
import type { UpdateChoice } from '@/modules/ticket-import/review/update/plan-update';
import type { Ticket } from '@/modules/ticket-import/ticket';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { useTripExtensionPrompt } from '../booking-editor/use-trip-extension-prompt';

/** Proposes the bookings of `ticket` for `trip`, and follows which have been saved, here or in the editor. */
export function useTicketReview(ticket: Ticket, trip: Trip | undefined) {
  const { t } = useTranslation();
  const services = useServices();
  const runUndoableAction = useUndo();
  const askToExtendTrip = useTripExtensionPrompt();
  // Indexes into `ticket.bookings`, whose objects a correction replaces.
  const [savedKeys, setSavedKeys] = useState<(number | string)[]>([]);
  const [choices, setChoices] = useState<UpdateChoices>({});
  const [indexesByBookingId] = useState(() => new Map<string, number>());
  const getIndex = ({ extracted }: Proposal) => ticket.bookings.indexOf(extracted);
  /** A cancellation that is not among the ticket's bookings has the id of the booking that it cancels. */
  const getKey = (proposal: Proposal) =>
    (getIndex(proposal) < 0 && proposal.existing?.id) || getIndex(proposal);

  const contextQuery = useQuery({
    // Each saved leg informs the next.
    queryKey: ['ticketContext', trip?.id, savedKeys.length],
    queryFn: () => loadTicketContext(services, trip),
    placeholderData: (previous, query) => (query?.queryKey[1] === trip?.id ? previous : undefined),
  });
  const context = contextQuery.data;
  const proposals = useMemo(
    () => context && listProposals(ticket, context, choices),
    [ticket, context, choices],
  );

  useEffect(
    () =>
      services.database.subscribe((changes) => {
        const indexes = listSavedBookingIds(changes).flatMap((id) => indexesByBookingId.get(id) ?? []);
        if (indexes.length > 0) setSavedKeys((previous) => [...previous, ...indexes]);
      }),
    [services, indexesByBookingId],
  );

  async function openEditor(tripId: string, proposal: Proposal) {
    const draft = await storeProposalDraft(services, tripId, proposal);
    indexesByBookingId.set(draft.bookingId ?? draft.id, getIndex(proposal));
    router.push(routes.bookingDraft(draft));
  }

  const offerUndo = (receipts: ChangeReceipt[]) =>
    runUndoableAction({
      message: t('changes.updated', { titles: uniq(receipts.map(({ after }) => after.title)).join(', ') }),
      applyAction: async () => receipts,
      revertAction: (applied) => revertBookingChange(services, ...applied),
    });

  async function saveBookings(tripId: string, completeProposals: Proposal[]) {
    const inputs = completeProposals.map(({ values }) => bookingFormSchema.parse(values));
    const decision = await askToExtendTrip(
      tripId,
      completeProposals[0]?.existing?.id ?? null,
      spanBookingTimes(inputs),
    );
    if (!decision) return;
    const saved = await saveProposals(services, tripId, completeProposals, decision.tripDates);
    playSaveHaptic();
    setSavedKeys((previous) => [...previous, ...completeProposals.map(getKey)]);
    const receipts = saved.flatMap(({ receipt }) => receipt ?? []);
    if (receipts.length > 0) await offerUndo(receipts);
    const [booking, ...others] = saved.filter(({ receipt }) => !receipt);
    if (!booking) return;
    if (others.length > 0) return showToast(t('ticketImport.review.savedAll', { count: others.length + 1 }));
    showToast(t('bookingEditor.added', { title: inputs[saved.indexOf(booking)]?.title }), {
      label: t('bookingEditor.open'),
      onPress: () => router.push(routes.booking(booking)),
    });
  }

  const mutation = useMutation({
    mutationFn: (action: () => Promise<unknown>) => action(),
    onError(error) {
      const message = describeFailure(t, error, t('ticketImport.review.saveFailed'));
      void showAlert({ title: t('bookingEditor.saveFailed.title'), message });
    },
  });
  const runAction = (action: () => Promise<unknown>) =>
    new Promise((onSettled) => mutation.mutate(action, { onSettled }));

  return {
    proposals,
    contextQuery,
    choices,
    setChoice: (index: number, choice: UpdateChoice) =>
      setChoices((previous) => ({ ...previous, [index]: { ...previous[index], ...choice } })),
    isBusy: mutation.isPending,
    hasSavedBookings: savedKeys.length > 0,
    isSaved: (proposal: Proposal) => savedKeys.includes(getKey(proposal)),
    openEditor: (tripId: string, proposal: Proposal) => runAction(() => openEditor(tripId, proposal)),
    saveBookings: (tripId: string, list: Proposal[]) => runAction(() => saveBookings(tripId, list)),
  };
}
