import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { Card } from '@/components/card';
import { ListRow } from '@/components/list-row';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { getFareKey } from '@/modules/costs/cost';
import { bookingPriceQuery } from '@/modules/costs/cost-repository';
import { formatMoney } from '@/modules/costs/money';
import { useLiveQuery } from '@/services/hooks/use-live-query';

/** Shows the booking's price, and the fare of another leg that covers it. */
export function PriceCard({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { id: bookingId, tripId } = booking;
  const price = useLiveQuery(bookingPriceQuery, { tripId, bookingId, fareKey: getFareKey(booking) }).data;
  if (price === undefined) return null;
  const texts =
    price?.bookingId === bookingId
      ? { title: formatMoney(price, formatter), subtitle: t(price.isPaid ? 'costs.paid' : 'costs.unpaid') }
      : {
          title: t(price ? 'costs.addOwnPrice' : 'costs.addPrice'),
          subtitle:
            price &&
            joinTextParts(t('costs.includedIn', { title: price.title }), formatMoney(price, formatter)),
        };
  return (
    <Card className="px-4 py-1">
      <ListRow
        {...texts}
        icon="wallet-outline"
        onPress={() => router.navigate(routes.costEditor(tripId, { bookingId }))}
      />
    </Card>
  );
}
