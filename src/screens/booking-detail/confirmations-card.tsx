import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { routes, type BookingReference } from '@/lib/routes';
import { ConfirmationRow } from '@/modules/confirmations/components/confirmation-row';
import { bookingConfirmationsQuery } from '@/modules/confirmations/confirmation-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';

export function ConfirmationsCard({ booking }: { booking: BookingReference }) {
  const { t } = useTranslation();
  const confirmations = useLiveQuery(bookingConfirmationsQuery, booking.id).data ?? [];
  if (confirmations.length === 0) return null;
  return (
    <Card className="px-4 pb-2 pt-4">
      <Text variant="overline">
        {t(confirmations.length > 1 ? 'confirmations.titleForSeveral' : 'confirmations.title')}
      </Text>
      {confirmations.map((confirmation) => (
        <ConfirmationRow
          key={confirmation.id}
          confirmation={confirmation}
          onPress={() => router.navigate(routes.confirmation(booking, confirmation.id))}
        />
      ))}
    </Card>
  );
}
