import { router } from 'expo-router';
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
import { routes, type ShareFormat } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { estimateTripFileBytes } from '@/modules/trip-file/export/encode-trip-document';
import { TRIP_FILE_EXTENSION } from '@/modules/trip-file/format/format';
import {
  listAttachments,
  selectTripContents,
  tripContentsQuery,
} from '@/modules/trip-file/sections/trip-contents';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import type { Trip } from '@/modules/trips/trip';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';
import { usePlanPreview } from './use-plan-preview';
import { useTripExport } from './use-trip-export';

interface ShareOptionsProps {
  trip: Trip;
  bookingCount: number;
  onClose(): void;
}

/** Mounted only while the sheet is open, so each opening starts with everything included, and closing cancels. */
function ShareOptions({ trip, bookingCount, onClose }: ShareOptionsProps) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const { database } = useServices();
  const [isPlanOnly, setIsPlanOnly] = useState(false);
  const { data: storedContents } = useLiveQuery(tripContentsQuery, trip.id);
  const { data: preview } = usePlanPreview(trip.id, isPlanOnly);
  const contents = isPlanOnly ? preview?.plan : storedContents;
  const sizeBytes = useMemo(() => contents && estimateTripFileBytes(contents), [contents]);
  const fileCount = contents ? listAttachments(contents).length : 0;
  const { progress, cancelTransfer, sendTrip } = useTripExport(
    { scope: 'trip', loadContents: () => database.read((orm) => selectTripContents(orm, trip.id)) },
    onClose,
  );
  const isBusy = progress !== null;

  function shareTrip(format: ShareFormat) {
    if (!isPlanOnly) return sendTrip(format);
    onClose();
    router.navigate(routes.planPreview(trip.id, format));
  }

  return (
    <>
      <View className="rounded-card border border-border px-3.5 py-1">
        <ListRow
          className="py-3"
          leading={<IconTile icon="briefcase" size={44} />}
          title={sanitizeFileName((contents?.trip ?? trip).name, TRIP_FILE_EXTENSION)}
          subtitle={joinTextParts(
            sizeBytes !== undefined && formatSize(sizeBytes),
            t('trips.bookingCount', { count: bookingCount }),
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
        <Button
          icon="share-outline"
          label={t(isPlanOnly ? 'sending.preview.open' : 'sharing.sendTripFile')}
          onPress={() => shareTrip('file')}
        />
      )}
      <View>
        <ListRow
          leading={<IconTile icon="calendar" />}
          title={t('calendarExport.action')}
          subtitle={t(bookingCount > 0 ? 'calendarExport.hint' : 'calendarExport.noBookings')}
          disabled={isBusy || bookingCount === 0}
          onPress={() => shareTrip('calendar')}
        />
        <ListRow
          leading={<IconTile icon="print" />}
          title={t('sharing.print')}
          subtitle={t(isPlanOnly ? 'sharing.printPlanHint' : 'sharing.printHint')}
          disabled={isBusy}
          onPress={() => shareTrip('print')}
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
