import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Divider } from '@/components/card';
import { IconTile } from '@/components/icon-tile';
import { ListRow } from '@/components/list-row';
import { Sheet } from '@/components/overlay/sheet';
import { SwitchRow } from '@/components/switch-row';
import { useFormatter } from '@/i18n/locale-provider';
import { sanitizeFileName } from '@/lib/file-name';
import { joinTextParts } from '@/lib/text';
import { estimateTripFileBytes } from '@/modules/trip-file/format/encode-trip-document';
import {
  TRIP_FILE_EXTENSION,
  listAttachments,
  type TripWithBookings,
} from '@/modules/trip-file/format/format';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { useTripExport } from './use-trip-export';

interface ShareOptionsProps extends TripWithBookings {
  onClose(): void;
}

/** Mounted only while the sheet is open, so each opening starts with everything included, and closing cancels. */
function ShareOptions({ trip, bookings, onClose }: ShareOptionsProps) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const [isPlanOnly, setIsPlanOnly] = useState(false);
  const contents = useMemo(
    () => (isPlanOnly ? reduceToPlan({ trip, bookings }) : { trip, bookings }),
    [trip, bookings, isPlanOnly],
  );
  const sizeBytes = useMemo(() => estimateTripFileBytes(contents), [contents]);
  const fileCount = listAttachments(contents).length;
  const { progress, cancelTransfer, sendTripFile, sendCalendar, printItinerary } = useTripExport(
    contents,
    onClose,
  );
  const isBusy = progress !== null;

  return (
    <>
      <View className="rounded-card border border-border px-3.5 py-1">
        <ListRow
          className="py-3"
          leading={<IconTile icon="briefcase" size={44} />}
          title={sanitizeFileName(contents.trip.name, TRIP_FILE_EXTENSION)}
          subtitle={joinTextParts(
            formatSize(sizeBytes),
            t('trips.bookingCount', { count: bookings.length }),
            fileCount > 0 && t('trips.fileCount', { count: fileCount }),
          )}
        />
        <Divider />
        <SwitchRow
          title={t('sharing.planOnly')}
          subtitle={t('sharing.planOnlyHint')}
          isOn={isPlanOnly}
          onChange={setIsPlanOnly}
          disabled={isBusy}
        />
      </View>
      {progress ? (
        <TransferStatus label={t('sharing.preparing')} progress={progress} onCancel={cancelTransfer} />
      ) : (
        <Button icon="share-outline" label={t('sharing.sendTripFile')} onPress={sendTripFile} />
      )}
      <View>
        <ListRow
          leading={<IconTile icon="calendar" />}
          title={t('calendarExport.action')}
          subtitle={t(bookings.length > 0 ? 'calendarExport.hint' : 'calendarExport.noBookings')}
          disabled={isBusy || bookings.length === 0}
          onPress={sendCalendar}
        />
        <ListRow
          leading={<IconTile icon="print" />}
          title={t('sharing.print')}
          subtitle={t(isPlanOnly ? 'sharing.printPlanHint' : 'sharing.printHint')}
          disabled={isBusy}
          onPress={printItinerary}
        />
      </View>
    </>
  );
}

export function ShareSheet({ isOpen, ...props }: ShareOptionsProps & { isOpen: boolean }) {
  const { t } = useTranslation();
  return (
    <Sheet title={t('trips.share')} subtitle={t('sharing.sheetHint')} isOpen={isOpen} onClose={props.onClose}>
      <ShareOptions {...props} />
    </Sheet>
  );
}
