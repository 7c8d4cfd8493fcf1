import { sumBy } from 'es-toolkit/math';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { FactGrid, type Fact } from '@/components/fact-grid';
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
  /** Shown before the booking count and attachment size of `trips`. */
  firstFact: Fact;
  trips: TripContents[];
}

export function SummaryCard({ title, subtitle, color, firstFact, trips }: SummaryCardProps) {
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
  const backgroundColor = getCoverColor(color, useTheme().scheme);
  return (
    // A preview may have no control, and a keyboard can scroll only a view that has something to focus.
    <Card tabIndex={0}>
      <View className="min-h-[100px] justify-end rounded-t-[15px] p-4" style={{ backgroundColor }}>
        <Text role="heading" variant="headline" color="coverForeground">
          {title}
        </Text>
        <Text variant="secondary" color="coverForeground">
          {subtitle}
        </Text>
      </View>
      <FactGrid facts={facts} className="px-4 py-3" />
    </Card>
  );
}
