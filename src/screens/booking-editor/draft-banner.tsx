import { clsx } from 'clsx';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { useHasLargeText } from '@/components/use-font-scale';
import { confirmAction } from '@/components/overlay/dialog';
import { Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { discardDraft, draftListQuery } from '@/modules/bookings/editor/booking-draft';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';

/** Offers the latest draft that was left when the system closed the app. */
export function DraftBanner({ className }: { className?: string }) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const buttonClassName = useHasLargeText() ? 'w-full' : 'flex-1';
  const [draft, ...otherDrafts] = useLiveQuery(draftListQuery, undefined).data ?? [];
  if (!draft) return null;
  const { type, title } = draft.values;

  async function requestDiscard(draftId: string) {
    const isConfirmed = await confirmAction({
      title: t('bookingEditor.draft.discardTitle'),
      message: t('common.discard.message'),
      confirmLabel: t('bookingEditor.draft.discard'),
      isDestructive: true,
    });
    if (isConfirmed) await runAction(() => discardDraft(services, draftId));
  }

  return (
    <Card className={clsx('gap-3 p-3.5', className)}>
      <View className="flex-row items-center gap-3">
        <BookingTypeTile type={type} />
        <View className="flex-1">
          <Text variant="overline" color="primary">
            {joinTextParts(
              t(`bookingEditor.draft.${draft.bookingId ? 'changedBooking' : 'newBooking'}`),
              otherDrafts.length > 0 && t('bookingEditor.draft.remaining', { number: otherDrafts.length }),
            )}
          </Text>
          <Text variant="cardTitle" numberOfLines={2}>
            {title.trim() || t(`bookingTypes.${type}.name`)}
          </Text>
        </View>
      </View>
      <View className="flex-row flex-wrap gap-2">
        <Button
          label={t('bookingEditor.draft.discard')}
          variant="destructiveSecondary"
          size="medium"
          className={buttonClassName}
          onPress={() => requestDiscard(draft.id)}
        />
        <Button
          label={t('bookingEditor.draft.continue')}
          size="medium"
          className={buttonClassName}
          onPress={() => router.navigate(routes.bookingDraft(draft))}
        />
      </View>
    </Card>
  );
}
