import { useTranslation } from 'react-i18next';
import { Pill } from '@/components/pill';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { mapCoverageQuery } from '../download/map-coverage-query';

const APPEARANCES = {
  full: { icon: 'checkmark-circle', variant: 'tonal' },
  partial: { icon: 'contrast', variant: 'neutral' },
} as const;

export function MapOfflineBadge({ tripId, className }: { tripId: string; className?: string }) {
  const { t } = useTranslation();
  const coverage = useLiveQuery(mapCoverageQuery, tripId).data;
  if (!coverage || coverage === 'none') return null;
  return <Pill label={t(`mapDownload.badge.${coverage}`)} className={className} {...APPEARANCES[coverage]} />;
}
