import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Sheet } from '@/components/overlay/sheet';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { getDayNumber, isDateInTrip, type Trip } from '@/modules/trips/trip';
import { BookingTypeGrid } from './booking-type-grid';

interface QuickAddSheetProps {
  trip: Trip;
  /** The day that the new booking starts on. */
  date: PlainDate;
  isOpen: boolean;
  onClose(): void;
}

export function QuickAddSheet({ trip, date, isOpen, onClose }: QuickAddSheetProps) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const buttonClassName = useHasLargeText() ? 'w-full' : 'flex-1';
  const subtitle = joinTextParts(
    isDateInTrip(trip, date) && t('bookingEditor.dayNumber', { dayNumber: getDayNumber(trip, date) }),
    formatDate(date, 'weekdayLong'),
  );

  function openScreen(path: string) {
    onClose();
    router.navigate(path);
  }

  return (
    <Sheet title={t('bookingEditor.quickAddTitle')} {...{ subtitle, isOpen, onClose }}>
      <View className="flex-row flex-wrap gap-2.5">
        <Button
          label={t('ticketImport.fromTicket')}
          icon="document-attach-outline"
          size="medium"
          className={buttonClassName}
          onPress={() => openScreen(routes.ticketImport({ tripId: trip.id }))}
        />
        <Button
          label={t('ticketImport.pasteText')}
          icon="clipboard-outline"
          variant="tonal"
          size="medium"
          className={buttonClassName}
          onPress={() => openScreen(routes.ticketImport({ tripId: trip.id, mode: 'paste' }))}
        />
      </View>
      <BookingTypeGrid onSelect={(type) => openScreen(routes.newBooking(trip.id, type, date))} />
    </Sheet>
  );
}
