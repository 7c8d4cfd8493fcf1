import type { TFunction } from 'i18next';
import type { IconName } from '@/components/icon';
import { joinTextParts } from '@/lib/text';
import { isPersonalDocument } from '@/modules/documents/document';
import type { ReadinessGap, ReadinessTopic } from '@/modules/readiness/check-readiness';

export const TOPIC_ICONS: Record<ReadinessTopic, IconName> = {
  map: 'cloud-download-outline',
  places: 'location-outline',
  tickets: 'ticket-outline',
  files: 'document-outline',
  documents: 'id-card-outline',
  reminders: 'notifications-off-outline',
};

/** Returns the file, booking or place that has the gap, or an empty string for a gap of the whole trip. */
function getGapSubject(gap: ReadinessGap): string {
  return joinTextParts(
    // The name of a personal document's file may contain its number.
    'owner' in gap && !isPersonalDocument(gap.owner) && gap.attachment.fileName,
    'owner' in gap && gap.owner.title,
    'booking' in gap && gap.booking.title,
    'place' in gap && gap.place.name,
  );
}

/** Describes `count` gaps of one kind by the first of them. */
export function summarizeGaps(t: TFunction, gap: ReadinessGap, count: number) {
  if (gap.kind === 'documentsExpiring') {
    const { title, detail } = describeGap(t, gap);
    return count > 1
      ? { title: t('readiness.gaps.documentsExpiring', { value: count }), detail: title }
      : { title, detail };
  }
  if ('booking' in gap || 'owner' in gap || 'place' in gap)
    return { title: t(`readiness.gaps.${gap.kind}`, { count }), detail: getGapSubject(gap) };
  const detail = gap.kind === 'mapFailed' ? t(`mapDownload.failure.${gap.reason}`) : '';
  return { title: t(`readiness.gaps.${gap.kind}`), detail };
}

export function describeGap(t: TFunction, gap: ReadinessGap): { title: string; detail: string } {
  if (gap.kind === 'documentsExpiring') {
    const { document, warning } = gap;
    return {
      title: joinTextParts(document.title, document.holderName),
      detail: t(`readiness.expiry.${warning.kind}`),
    };
  }
  return 'booking' in gap || 'owner' in gap || 'place' in gap
    ? { title: getGapSubject(gap), detail: t(`readiness.problems.${gap.kind}`) }
    : summarizeGaps(t, gap, 1);
}
