import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, Divider } from '@/components/card';
import { IconButton } from '@/components/icon-button';
import { useFeedback } from '@/components/overlay/use-feedback';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import type { Booking } from '@/modules/bookings/booking';
import {
  formatDeadline,
  hasDeadlinePassed,
  splitAccessDetails,
} from '@/modules/bookings/presentation/stay-details';
import { useNow } from '@/services/hooks/use-now';

function CopyableValue({ label, value }: { label: string; value: string }) {
  const { t } = useTranslation();
  const { copyText } = useFeedback();
  return (
    <View className="flex-row items-center gap-2">
      <View className="min-w-0 flex-1">
        <Text variant="secondary">{label}</Text>
        <Text selectable variant="mediumCode">
          {value}
        </Text>
      </View>
      <IconButton
        variant="plain"
        icon="copy-outline"
        label={t('bookings.copyValue', { label })}
        onPress={() => copyText(value)}
        className="-mr-2"
      />
    </View>
  );
}

export function AccessCard({ accessDetails }: { accessDetails: string }) {
  const { t } = useTranslation();
  return (
    <Card className="gap-2 p-4">
      <Text variant="overline">{t('bookingTypes.fields.accessDetails')}</Text>
      {splitAccessDetails(accessDetails).map(({ label, value }, index) => (
        <Fragment key={index}>
          {label ? <CopyableValue label={label} value={value} /> : <Text selectable>{value}</Text>}
        </Fragment>
      ))}
    </Card>
  );
}

/** What changing or cancelling the booking takes. */
export function ReservationCard({ booking: { pin, cancellationDeadline, timeZone } }: { booking: Booking }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { instant } = useNow();
  if (!pin && !cancellationDeadline) return null;
  const hasPassed = cancellationDeadline && hasDeadlinePassed(cancellationDeadline, timeZone, instant);
  return (
    <Card className="gap-2.5 p-4">
      {pin ? <CopyableValue label={t('bookingTypes.fields.pin')} value={pin} /> : null}
      {pin && cancellationDeadline ? <Divider /> : null}
      {cancellationDeadline && (
        <View accessible>
          <Text variant="secondary">
            {t(hasPassed ? 'bookings.cancellationEnded' : 'bookingTypes.fields.cancellationDeadline')}
          </Text>
          <Text variant="cardTitle" color={hasPassed ? 'mutedForeground' : undefined}>
            {formatDeadline(cancellationDeadline, formatter)}
          </Text>
        </View>
      )}
    </Card>
  );
}
