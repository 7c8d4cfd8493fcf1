import { clsx } from 'clsx';
import { sumBy } from 'es-toolkit/math';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { FactGrid, type Fact } from '@/components/fact-grid';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { sumAttachmentBytes, type TripContents } from '@/modules/trip-file/sections/trip-contents';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';

interface SummaryCardProps {
  title: string;
  subtitle: string;
  /** A `#rrggbb` cover colour. */
  color: string;
  badge?: string;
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

export function SummaryCard({ title, subtitle, color, badge, children }: SummaryCardProps) {
  const backgroundColor = getCoverColor(color, useTheme().scheme);
  return (
    // A preview may have no control, and a keyboard can scroll only a view that has something to focus.
    <Card tabIndex={0}>
      <View
        className={clsx(
          'min-h-[100px] justify-end gap-1 rounded-t-[15px] p-4',
          !children && 'rounded-b-[15px]',
        )}
        style={{ backgroundColor }}
      >
        <Text role="heading" variant="headline" color="coverForeground">
          {title}
        </Text>
        <View className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1.5">
          <Text variant="secondary" color="coverForeground" className="max-w-full">
            {subtitle}
          </Text>
          {badge ? <Pill label={badge} /> : null}
        </View>
      </View>
      {children}
    </Card>
  );
}
