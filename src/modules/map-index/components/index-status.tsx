import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import type { Translate } from '@/i18n/i18n';
import { useServices } from '@/services/services-context';
import type { MapIndexStatus } from '../pipeline/map-indexer';

/** Returns a few words on an index that is not ready, or null. */
export function describeIndexStatus(t: Translate, status: MapIndexStatus | null): string | null {
  if (status?.state === 'indexing') return t('mapSearch.status.indexing', { percent: status.percent });
  return status?.state === 'failed' ? t('mapSearch.status.failed') : null;
}

/** Says why a search may miss places. A null `status` means that no map is stored. */
export function IndexStatusBanner({
  status,
  className,
}: {
  status: MapIndexStatus | null;
  className?: string;
}) {
  const { t } = useTranslation();
  const { mapIndexer } = useServices();
  if (!status)
    return <Banner icon="map-outline" className={className} message={t('mapSearch.status.noMap')} />;
  if (status.state === 'ready') return null;
  if (status.state === 'indexing') {
    const message = `${describeIndexStatus(t, status)}. ${t('mapSearch.status.indexingHint')}`;
    return <Banner icon="hourglass-outline" className={className} message={message} />;
  }
  const hint = t(status.isStorageLow ? 'common.outOfSpace' : 'mapSearch.status.failedHint');
  return (
    <Banner
      variant="warning"
      className={className}
      message={`${describeIndexStatus(t, status)}. ${hint}`}
      action={{ label: t('common.retry'), onPress: () => void mapIndexer.syncIndex() }}
    />
  );
}
