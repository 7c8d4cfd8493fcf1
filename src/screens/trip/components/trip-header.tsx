import { upperFirst } from 'es-toolkit/string';
import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import { useBarTextFit } from '@/components/use-font-scale';
import { navigateBack } from '@/components/navigation';
import { showToast } from '@/components/overlay/toast';
import { MAX_BAR_FONT_SCALE, Text, type TextProps } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { describeCountdown } from '@/modules/trips/describe-countdown';
import type { Trip } from '@/modules/trips/trip';
import { changeTrip } from '@/modules/trips/trip-actions';
import { useServices } from '@/services/services-context';

const PADDING_WIDTH = 36;
/** Four buttons and their gaps. */
const BUTTONS_WIDTH = 200;
/** Dates and countdowns have many spaces or a lighter weight, so they are as wide as a heading of these sizes. */
const FONT_SIZES = { title: 20, cardTitle: 16, labelStrong: 11.5, secondary: 10.3 };

interface TripHeaderProps {
  trip: Trip;
  today: PlainDate;
  onShare(): void;
}

function HeaderText(props: TextProps) {
  return (
    <Text color="coverForeground" numberOfLines={1} maxFontSizeMultiplier={MAX_BAR_FONT_SCALE} {...props} />
  );
}

export const TripHeader = memo(function TripHeader({ trip, today, onShare }: TripHeaderProps) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const services = useServices();
  const { runAction } = useFeedback();
  const fitsBetweenButtons = useBarTextFit(PADDING_WIDTH + BUTTONS_WIDTH);
  const fitsFullLine = useBarTextFit(PADDING_WIDTH);
  const inlineNameVariant = (['title', 'cardTitle'] as const).find((variant) =>
    fitsBetweenButtons(trip.name, FONT_SIZES[variant]),
  );
  const dateRange = formatDateRange(trip.startDate, trip.endDate, today);
  const countdown = describeCountdown(t, trip, today);
  const summary = joinTextParts(dateRange, countdown?.replaceAll(' ', '\u00a0'));
  const fitsCountdown = countdown !== null && fitsBetweenButtons(countdown, FONT_SIZES.labelStrong);
  const fitsDateRange = fitsBetweenButtons(dateRange, FONT_SIZES.secondary);
  const shortSummary = fitsCountdown || !fitsDateRange ? (countdown ?? dateRange) : dateRange;

  const toggleReminders = () =>
    runAction(async () => {
      const remindersEnabled = !trip.remindersEnabled;
      await changeTrip(services, trip.id, { remindersEnabled });
      showToast(t(remindersEnabled ? 'trips.remindersOn' : 'trips.remindersOff'));
    });

  // A name that does not fit between the buttons takes a line of its own below them.
  return (
    <View className="flex-1 gap-1.5">
      <View className="flex-row items-center gap-1.5">
        <IconButton variant="cover" icon="chevron-back" label={t('common.back')} onPress={navigateBack} />
        <View className="flex-1 pl-1">
          {inlineNameVariant ? (
            <>
              <HeaderText role="heading" variant={inlineNameVariant}>
                {trip.name}
              </HeaderText>
              <HeaderText variant="secondary" numberOfLines={2}>
                {fitsBetweenButtons(summary, FONT_SIZES.secondary) ? summary : shortSummary}
              </HeaderText>
            </>
          ) : (
            <>
              {countdown ? (
                <HeaderText variant="labelStrong" numberOfLines={2}>
                  {upperFirst(countdown)}
                </HeaderText>
              ) : null}
              {(!countdown || (fitsCountdown && fitsDateRange)) && (
                <HeaderText variant="secondary" numberOfLines={3}>
                  {dateRange}
                </HeaderText>
              )}
            </>
          )}
        </View>
        <IconButton
          variant="cover"
          role="switch"
          aria-checked={trip.remindersEnabled}
          icon={trip.remindersEnabled ? 'notifications' : 'notifications-off-outline'}
          label={t('trips.reminders')}
          onPress={toggleReminders}
        />
        <IconButton variant="cover" icon="share-outline" label={t('trips.share')} onPress={onShare} />
        <IconButton
          variant="cover"
          icon="create-outline"
          label={t('trips.edit')}
          onPress={() => router.navigate(routes.editTrip(trip.id))}
        />
      </View>
      {!inlineNameVariant && (
        <HeaderText
          role="heading"
          variant={fitsFullLine(trip.name, FONT_SIZES.title) ? 'title' : 'cardTitle'}
          className="-mb-1.5 px-1"
        >
          {trip.name}
        </HeaderText>
      )}
    </View>
  );
});
