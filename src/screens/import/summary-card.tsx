import { useQuery } from '@tanstack/react-query';
import { clsx } from 'clsx';
import { sumBy } from 'es-toolkit/math';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '@/components/card';
import { FactGrid, type Fact } from '@/components/fact-grid';
import { useFormatter } from '@/i18n/locale-provider';
import { CoverBanner } from '@/modules/covers/components/cover-banner';
import { CoverPicture } from '@/modules/covers/components/cover-picture';
import { drawBanner } from '@/modules/covers/draw-banner';
import { sumAttachmentBytes, type TripContents } from '@/modules/trip-file/sections/trip-contents';
import { useServices } from '@/services/services-context';

interface SummaryCardProps {
  title: string;
  subtitle: string;
  /** A `#rrggbb` cover colour. */
  color: string;
  badge?: string;
  /** The trip whose route is drawn. Without it, the cover has the plain pattern. */
  contents?: TripContents;
  children?: ReactNode;
}

/** `firstFact`, then the booking count and the attachment size of `trips`. */
export function SummaryFacts({ firstFact, trips }: { firstFact: Fact; trips: TripContents[] }) {
  const { t } = useTranslation();
  const { formatNumber, formatSize } = useFormatter();
  const attachmentBytes = sumAttachmentBytes(trips);
  const facts = [
    firstFact,
    {
      label: t('sharing.facts.bookings'),
      value: formatNumber(sumBy(trips, ({ bookings }) => bookings.length)),
    },
    {
      label: t('sharing.facts.files'),
      value: attachmentBytes > 0 ? formatSize(attachmentBytes) : t('sharing.facts.none'),
    },
  ];
  return <FactGrid facts={facts} className="px-4 py-3" />;
}

export function SummaryCard({ contents, children, ...bannerProps }: SummaryCardProps) {
  const services = useServices();
  const { data: drawing } = useQuery({
    queryKey: ['importCover', contents?.trip.id, contents?.trip.updatedAt],
    queryFn: () => (contents ? drawBanner(services, contents) : null),
  });
  return (
    // A preview may have no control, and a keyboard can scroll only a view that has something to focus.
    <Card tabIndex={0}>
      <CoverBanner
        {...bannerProps}
        titleRole="heading"
        picture={<CoverPicture drawing={drawing} />}
        className={clsx(!children && 'rounded-b-[15px]')}
      />
      {children}
    </Card>
  );
}
