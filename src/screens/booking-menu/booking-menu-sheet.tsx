import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { navigateBack } from '@/components/navigation';
import { ActionSheet, type SheetAction } from '@/components/overlay/action-sheet';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import { storeDrafts } from '@/modules/bookings/editor/booking-draft';
import { createReturnDraft } from '@/modules/bookings/editor/derived-drafts';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import { useStatusActions } from '@/modules/bookings/components/use-status-actions';
import { usePlanActions } from '@/modules/planner/components/use-plan-actions';
import type { TripDates } from '@/modules/trips/trip';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { TicketChoiceSheet, listTicketOptions } from '../booking-codes/ticket-choice-sheet';
import { useSendBooking } from '../share/use-send-booking';
import { MoveBookingSheet } from './move-booking-sheet';
import { useDuplicateBooking } from './use-duplicate-booking';

interface BookingMenuSheetProps {
  booking: Booking;
  isOpen: boolean;
  onClose(): void;
}

/** The less frequent actions on a booking. Delete leaves the current screen. */
export function BookingMenuSheet({ booking, isOpen, onClose }: BookingMenuSheetProps) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const { deleteBooking } = useBookingActions();
  const { toggleVisited, unscheduleBooking } = usePlanActions();
  const { setCancelled } = useStatusActions(booking);
  const { data: trip } = useLiveQuery(tripQuery, booking.tripId);
  const [isMoveSheetOpen, setIsMoveSheetOpen] = useState(false);
  const [isTicketSheetOpen, setIsTicketSheetOpen] = useState(false);
  const { openDuplicate, progressSheet } = useDuplicateBooking(booking);
  const { sendBooking, progressSheet: sendingSheet } = useSendBooking(booking);
  if (!trip) return null;

  async function openReturn(tripDates: TripDates) {
    const draft = createReturnDraft(booking, tripDates);
    await storeDrafts(services, [draft]);
    router.push(routes.bookingDraft(draft));
  }

  const returnAction: SheetAction = {
    icon: 'swap-horizontal',
    label: t('bookingEditor.menu.addReturn'),
    onPress: () => runAction(() => openReturn(trip)),
  };
  const ticketAction: SheetAction = {
    icon: 'qr-code',
    label: t('barcodes.choice.title'),
    onPress: () => setIsTicketSheetOpen(true),
  };
  const activityActions: SheetAction[] = [
    {
      icon: booking.isVisited ? 'ellipse-outline' : 'checkmark-circle',
      label: t(booking.isVisited ? 'planner.markUnvisited' : 'planner.markVisited'),
      onPress: () => toggleVisited(booking),
    },
    {
      icon: 'bulb',
      label: t('ideas.unschedule'),
      description: t('ideas.unscheduleHint'),
      onPress() {
        navigateBack();
        void unscheduleBooking(booking);
      },
    },
  ];
  const { category } = BOOKING_TYPE_DEFINITIONS[booking.type];
  const actions: SheetAction[] = [
    {
      icon: 'share',
      label: t('sending.booking.action'),
      description: t('sending.booking.description'),
      onPress: sendBooking,
    },
    {
      icon: 'copy',
      label: t('bookingEditor.menu.duplicate'),
      onPress: () => runAction(openDuplicate),
    },
    {
      icon: 'calendar',
      label: t('bookingEditor.menu.move'),
      onPress: () => setIsMoveSheetOpen(true),
    },
    ...(category === 'activity' && !booking.isCancelled ? activityActions : []),
    ...(category === 'transport' ? [returnAction] : []),
    ...(listTicketOptions(booking, t).length > 1 ? [ticketAction] : []),
    booking.isCancelled
      ? {
          icon: 'arrow-undo',
          label: t('changes.cancellation.restore'),
          onPress: () => setCancelled(false),
        }
      : {
          icon: 'close-circle',
          label: t('changes.cancellation.action'),
          description: t('changes.cancellation.description'),
          onPress: () => setCancelled(true),
        },
    {
      icon: 'trash',
      label: t('common.delete'),
      isDestructive: true,
      onPress() {
        // Leaving first keeps the screen from showing that its booking is gone.
        navigateBack();
        void deleteBooking(booking);
      },
    },
  ];

  return (
    <>
      <ActionSheet title={booking.title} {...{ actions, isOpen, onClose }} />
      <MoveBookingSheet
        trip={trip}
        booking={booking}
        isOpen={isMoveSheetOpen}
        onClose={() => setIsMoveSheetOpen(false)}
      />
      <TicketChoiceSheet
        booking={booking}
        isOpen={isTicketSheetOpen}
        onClose={() => setIsTicketSheetOpen(false)}
      />
      {progressSheet}
      {sendingSheet}
    </>
  );
}
