import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useHasLargeText } from '@/components/use-font-scale';
import { joinTextParts } from '@/lib/text';
import type { Passenger } from '@/modules/bookings/booking';
import { describeSeat } from '@/modules/bookings/presentation/booking-facts';
import { listPhoneNumbers } from '@/modules/bookings/presentation/phone-numbers';
import { useServices } from '@/services/services-context';

export function PassengersCard({ passengers }: { passengers: Passenger[] }) {
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  return (
    <Card className="gap-2.5 p-4">
      <Text variant="overline">{t('bookingTypes.fields.passengers')}</Text>
      {passengers.map((passenger, index) => {
        const { name, code, ticketNumber } = passenger;
        const seat = describeSeat(passenger, t);
        return (
          <View key={index} accessible className="flex-row items-center gap-3">
            <Icon name="person-circle-outline" color="mutedForeground" size={22} />
            <View className="min-w-0 flex-1">
              <Text selectable variant="bodyStrong">
                {name ?? t('bookings.unnamedPassenger', { position: index + 1 })}
              </Text>
              {code || ticketNumber ? (
                <Text selectable variant="code" color="mutedForeground">
                  {joinTextParts(code, ticketNumber)}
                </Text>
              ) : null}
              {seat && hasLargeText ? <Pill label={seat} className="mt-1 max-w-full self-start" /> : null}
            </View>
            {seat && !hasLargeText ? <Pill label={seat} className="max-w-[45%]" /> : null}
          </View>
        );
      })}
    </Card>
  );
}

export function PhoneCard({ phone }: { phone: string }) {
  const { t } = useTranslation();
  const { device } = useServices();
  const { runAction } = useFeedback();
  const phoneNumbers = listPhoneNumbers(phone);
  return (
    <Card className="flex-row flex-wrap items-center gap-2 p-4">
      <View className="shrink grow gap-0.5">
        <Text variant="overline">{t('bookingTypes.fields.phone')}</Text>
        <Text selectable variant="cardTitle">
          {phone}
        </Text>
      </View>
      {phoneNumbers.map((phoneNumber, index) => (
        <Button
          key={index}
          variant="tonal"
          size="pill"
          icon="call"
          label={phoneNumbers.length > 1 ? phoneNumber : t('bookings.call')}
          aria-label={t('bookings.callNumber', { phoneNumber })}
          onPress={() => runAction(() => device.openUrl(`tel:${phoneNumber}`), t('bookings.cannotCall'))}
        />
      ))}
    </Card>
  );
}

export function NotesCard({ notes }: { notes: string }) {
  const { t } = useTranslation();
  return (
    <Card className="gap-1.5 p-4">
      <Text variant="overline">{t('bookingTypes.fields.notes')}</Text>
      <Text selectable>{notes}</Text>
    </Card>
  );
}
