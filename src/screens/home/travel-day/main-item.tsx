import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { StatusPill } from '@/modules/bookings/components/status-pill';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import {
  describePinnedItem,
  describePlace,
  describeRentalCompany,
  getRowTitle,
} from '@/modules/plan/describe-plan-row';
import { isDepartureRow } from '@/modules/plan/plan-rows';
import { useLeaveBy } from '@/modules/routing/use-leave-by';
import { describeMainHeading, listDepartureFacts } from '@/modules/travel-day/describe-travel-day';
import { isRowDue } from '@/modules/travel-day/travel-day';
import { useNow } from '@/services/hooks/use-now';
import { DepartureActions, PlaceActions, TicketButton } from './item-actions';
import { AccessText, DepartureDetails, type DayItemProps } from './item-details';

const PANEL_CLASS_NAME = 'rounded-input bg-input px-3 py-2.5';

function DepartureFacts({ booking }: { booking: Booking }) {
  const facts = listDepartureFacts(booking, useFormatter());
  const isNarrow = useIsNarrowScreen();
  if (facts.length === 0) return null;
  return (
    <View className={PANEL_CLASS_NAME}>
      <View className="flex-row flex-wrap gap-x-2 gap-y-2">
        {facts.map(({ key, label, value }) => (
          <View key={key} accessible className="max-w-full grow">
            <Text variant={isNarrow ? 'caption' : 'overline'}>{label}</Text>
            <Text variant={isNarrow ? 'cardTitle' : 'title'} numberOfLines={2}>
              {value}
            </Text>
          </View>
        ))}
      </View>
    </View>
  );
}

/** What the traveller needs now, with the facts and actions of its kind. A distant item has only its heading. */
export function MainItem(props: DayItemProps) {
  const { item, bookings, today } = props;
  const { t } = useTranslation();
  const formatter = useFormatter();
  const isNarrow = useIsNarrowScreen();
  const { openBooking } = useBookingActions();
  const moment = { instant: useNow().instant, today };
  const { row } = item;
  const { booking } = row;
  const isDeparture = isDepartureRow(row);
  const isDue = isRowDue(row, moment.instant);
  const walk = useLeaveBy(bookings, item.status === 'next' && isDue ? row : undefined);
  const details =
    row.category === 'stay'
      ? (booking.place?.address ?? describePlace(row))
      : joinTextParts(
          describeRentalCompany(row),
          describePinnedItem(t, formatter, item, moment, walk).details,
        );

  return (
    <View testID="main-item" className="gap-2.5 py-3">
      <View className="flex-row items-center gap-2">
        <Touchable
          className="min-h-11 flex-1 flex-row items-center gap-3"
          onPress={() => openBooking(booking)}
        >
          {!isNarrow && <BookingTypeTile type={booking.type} size={40} />}
          <View className="flex-1">
            <Text variant="overline" color={item.status === 'missed' ? 'warning' : 'primary'}>
              {describeMainHeading(t, formatter, item, moment, walk)}
            </Text>
            <View className="flex-row flex-wrap items-center justify-between gap-x-2">
              <Text variant="cardTitle" numberOfLines={2} className="max-w-full">
                {getRowTitle(row)}
              </Text>
              <StatusPill booking={booking} />
            </View>
            {isDeparture && <DepartureDetails {...props} />}
            {!isDeparture && details ? (
              <Text variant="secondary" numberOfLines={2}>
                {details}
              </Text>
            ) : null}
          </View>
        </Touchable>
        {!(isDeparture && isDue) && <TicketButton row={row} />}
      </View>
      {isDue && isDeparture && <DepartureFacts booking={booking} />}
      {isDue && booking.accessDetails ? (
        <View accessible className={PANEL_CLASS_NAME}>
          <Text variant="overline">{t('bookingTypes.fields.accessDetails')}</Text>
          <AccessText accessDetails={booking.accessDetails} isLarge />
        </View>
      ) : null}
      {isDue && (isDeparture ? <DepartureActions key={booking.id} row={row} /> : <PlaceActions row={row} />)}
    </View>
  );
}
