import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { ListRow } from '@/components/list-row';
import { Sheet } from '@/components/overlay/sheet';
import { Pill } from '@/components/pill';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import type { Coordinates } from '@/lib/geo';
import { getLocalDate } from '@/lib/offset-date-time';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import type { PinSelection, UnmappedBooking } from '@/modules/map/view/pins';
import { usePinActions } from '@/modules/pins/components/use-pin-actions';

const PAGE_SIZE = 25;

interface UnmappedBookingsSheetProps {
  entries: UnmappedBooking[];
  isOpen: boolean;
  onClose(): void;
  onPointSet(selection: PinSelection, point: Coordinates): void;
}

/** Lists the bookings that have no pin, and lets the user give each a point. */
export function UnmappedBookingsSheet({ entries, isOpen, onClose, onPointSet }: UnmappedBookingsSheetProps) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { pinPlace } = usePinActions();
  const { runAction } = useFeedback();
  const hasLargeText = useHasLargeText();
  const [rowLimit, setRowLimit] = useState(PAGE_SIZE);

  async function setPoint({ booking, place }: UnmappedBooking) {
    onClose();
    if (!place) return router.navigate(routes.editBooking(booking));
    const point = await pinPlace(booking.tripId, place);
    if (point) onPointSet({ placeId: place.id, bookingId: booking.id }, point);
  }

  return (
    <Sheet
      isOpen={isOpen}
      onClose={onClose}
      title={t('map.unmapped.title')}
      subtitle={t('map.unmapped.subtitle')}
    >
      <View>
        {entries.slice(0, rowLimit).map((entry) => (
          <ListRow
            key={`${entry.booking.id}/${entry.place?.id}`}
            title={entry.booking.title}
            subtitle={joinTextParts(
              formatDate(getLocalDate(entry.booking.startAt), 'short'),
              entry.place?.name !== entry.booking.title && entry.place?.name,
            )}
            leading={<BookingTypeTile type={entry.booking.type} />}
            trailing={
              hasLargeText ? undefined : (
                <Pill
                  label={t(entry.place ? 'map.unmapped.setPoint' : 'map.unmapped.addPlace')}
                  className="max-w-[40%]"
                />
              )
            }
            onPress={() => runAction(() => setPoint(entry))}
          />
        ))}
      </View>
      {entries.length > rowLimit && (
        <Button
          variant="secondary"
          size="medium"
          label={t('map.unmapped.showMore')}
          onPress={() => setRowLimit(rowLimit + PAGE_SIZE)}
        />
      )}
    </Sheet>
  );
}
