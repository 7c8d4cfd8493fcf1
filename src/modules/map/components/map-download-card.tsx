import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { ProgressBar } from '@/components/progress-bar';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { useConnectionType } from '@/services/hooks/use-connection-type';
import { DeleteMapButton } from './delete-map-button';
import { DownloadCardLayout } from './download-card-layout';
import type { MapAssessment } from '../download/assess-map-pack';
import { hasStoredTiles, type MapPack, type MapPackProgress } from '../download/map-pack';
import { useStartMapDownload } from '../download/use-start-map-download';
import { useTripMap } from '../download/use-trip-map';

interface MapDownloadCardProps {
  trip: Trip;
  bookings: Booking[];
  /** Follows the size of a complete map. */
  note?: string | null;
}

interface PackCardProps {
  pack: MapPack;
  onDownload(): void;
}

function useProgressText({ progress, sizeBytes }: MapPackProgress): string {
  const { t } = useTranslation();
  return t('mapDownload.progress', { percent: progress, size: useFormatter().formatSize(sizeBytes) });
}

function NoPackCard({ onDownload }: Pick<PackCardProps, 'onDownload'>) {
  const { t } = useTranslation();
  const isOffline = useConnectionType() === 'none';
  const detail = t(isOffline ? 'mapDownload.notDownloaded' : 'mapDownload.invitation');
  return (
    <Touchable aria-label={t('mapDownload.download')} accessibilityHint={detail} onPress={onDownload}>
      <DownloadCardLayout
        icon={isOffline ? 'cloud-offline-outline' : 'map-outline'}
        iconColor={isOffline ? 'warning' : 'primary'}
        title={t('mapDownload.download')}
        detail={detail}
        action={<Icon name="arrow-down-circle" color="primary" size={36} />}
      />
    </Touchable>
  );
}

function DownloadingCard({ pack }: { pack: MapPack }) {
  const { t } = useTranslation();
  const { runAction } = useFeedback();
  const { progressStore, cancelDownload } = useServices().mapDownloads;
  const runningDownload = useStore(progressStore);
  const isQueued = runningDownload !== null && runningDownload.tripId !== pack.tripId;
  const current = isQueued ? pack : (runningDownload ?? pack);
  const progressText = useProgressText(current);
  return (
    <DownloadCardLayout
      icon="cloud-download-outline"
      title={t('mapDownload.downloading')}
      detail={isQueued ? t('mapDownload.queued') : progressText}
      action={
        <Button
          label={t('common.cancel')}
          variant="tonal"
          size="pill"
          maxFontScale={MAX_BAR_FONT_SCALE}
          onPress={() => runAction(() => cancelDownload(pack.tripId))}
        />
      }
    >
      <ProgressBar percent={current.progress} label={t('mapDownload.downloading')} />
    </DownloadCardLayout>
  );
}

function UnfinishedCard({ pack, onDownload }: PackCardProps) {
  const { t } = useTranslation();
  const progress = useProgressText(pack);
  const isBlank = useConnectionType() === 'none' && !hasStoredTiles(pack);
  const reason = pack.failureReason;
  const isError = reason !== null && reason !== 'cancelled';
  return (
    <DownloadCardLayout
      icon={isError ? 'alert-circle-outline' : 'pause-circle-outline'}
      iconColor={isError ? 'warning' : 'primary'}
      title={t(reason ? `mapDownload.failure.${reason}` : 'mapDownload.partial')}
      detail={isBlank ? t('mapDownload.notDownloaded') : progress}
      action={<DeleteMapButton pack={pack} />}
    >
      <Button
        label={t(reason ? 'mapDownload.retry' : 'mapDownload.downloadRest')}
        variant="tonal"
        size="medium"
        maxFontScale={MAX_BAR_FONT_SCALE}
        onPress={onDownload}
      />
    </DownloadCardLayout>
  );
}

interface ReadyCardProps extends Pick<MapDownloadCardProps, 'note'> {
  assessment: MapAssessment;
  onDownload(): void;
}

function ReadyCard({ assessment, note, onDownload }: ReadyCardProps) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const { pack, newAnchors, unplannedAnchors, unlocatedStayCount } = assessment;

  if (newAnchors.length > 0) {
    return (
      <DownloadCardLayout
        icon="alert-circle-outline"
        iconColor="warning"
        title={t('mapDownload.placesOutside', { count: newAnchors.length })}
        action={<DeleteMapButton pack={pack} />}
      >
        <Button
          label={t('mapDownload.update')}
          variant="tonal"
          size="medium"
          maxFontScale={MAX_BAR_FONT_SCALE}
          onPress={onDownload}
        />
      </DownloadCardLayout>
    );
  }

  const coverage = assessment.coverage === 'full' ? 'full' : 'partial';
  const canAddAreas = unplannedAnchors.length > 0;
  return (
    <Card className="flex-row items-center pl-3">
      <Icon name={coverage === 'full' ? 'checkmark-circle' : 'contrast'} color="primary" size={24} />
      <View className="flex-1 py-1 pl-2.5">
        <Text aria-live="polite" variant="labelStrong" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {t(`mapDownload.badge.${coverage}`)}
        </Text>
        <Text variant="caption" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {joinTextParts(
            formatSize(pack.sizeBytes),
            note,
            unlocatedStayCount > 0 && t('mapDownload.staysUnlocated', { count: unlocatedStayCount }),
          )}
        </Text>
      </View>
      {canAddAreas && (
        <IconButton
          icon="add-circle-outline"
          variant="plain"
          label={t('mapDownload.addAreas')}
          onPress={onDownload}
        />
      )}
      <DeleteMapButton pack={pack} hasVisibleLabel={!canAddAreas} />
    </Card>
  );
}

export function MapDownloadCard({ trip, bookings, note }: MapDownloadCardProps) {
  const tripMap = useTripMap(trip, bookings).data;
  const startDownload = useStartMapDownload(trip);
  if (!tripMap) return null;
  const { assessment } = tripMap;
  if (!assessment) return <NoPackCard onDownload={startDownload} />;
  const { pack, state } = assessment;
  if (state === 'downloading') return <DownloadingCard pack={pack} />;
  if (state !== 'ready') return <UnfinishedCard pack={pack} onDownload={startDownload} />;
  return <ReadyCard assessment={assessment} note={note} onDownload={startDownload} />;
}
