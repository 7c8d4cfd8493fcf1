import { clsx } from 'clsx';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { ContentColumn } from '@/components/layout/content-column';
import { useBarFontScale, useHasLargeText, useWholeWordScale } from '@/components/use-font-scale';
import { SwipeRow } from '@/components/swipe-row';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Perforation } from '@/components/ticket/perforation';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import type { Booking } from '@/modules/bookings/booking';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { StatusPill } from '@/modules/bookings/components/status-pill';
import { summarizeBooking } from '@/modules/bookings/presentation/booking-summary';
import { getTicketRoute } from '@/modules/bookings/presentation/ticket-route';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';

const STUB_WIDTH = 82;
/** With large text: the gutters, the card's padding, and the stub with its perforation. */
const RESERVED_WIDTHS = { withStub: 66 + STUB_WIDTH * MAX_BAR_FONT_SCALE, withoutStub: 58 };

function BookingSummary({ booking, hasStub }: { booking: Booking; hasStub: boolean }) {
  const { subtitle, facts } = summarizeBooking(booking, useFormatter());
  const hasLargeText = useHasLargeText();
  const getFontScale = useWholeWordScale(RESERVED_WIDTHS[hasStub ? 'withStub' : 'withoutStub']);
  return (
    <>
      <View className={hasLargeText ? 'gap-1' : 'flex-row items-center gap-3'}>
        <BookingTypeTile type={booking.type} />
        <View className={hasLargeText ? undefined : 'flex-1'}>
          <Text
            variant="cardTitle"
            numberOfLines={hasLargeText ? 4 : 2}
            maxFontSizeMultiplier={getFontScale(booking.title, 16)}
          >
            {booking.title}
          </Text>
          <Text
            variant="secondary"
            numberOfLines={hasLargeText ? 3 : 1}
            maxFontSizeMultiplier={getFontScale(subtitle, 13)}
          >
            {subtitle}
          </Text>
          <StatusPill booking={booking} className="mt-1 self-start" />
        </View>
      </View>
      <View className="flex-row flex-wrap gap-y-1.5 rounded-input bg-input py-2">
        {facts.map(({ label, value }, index) => (
          // Index keys let a recycled row keep its views.
          <View key={index} className="min-w-[50%] max-w-full pl-2.5">
            <Text variant="caption" numberOfLines={1}>
              {label}
            </Text>
            <Text variant="labelStrong" numberOfLines={2}>
              {value}
            </Text>
          </View>
        ))}
      </View>
    </>
  );
}

function TicketStub({ booking, onPress }: { booking: Booking; onPress(): void }) {
  const { t } = useTranslation();
  const width = STUB_WIDTH * useBarFontScale();
  const { type, title, code, attachments, barcodes } = booking;
  return (
    <Touchable
      aria-label={t('bookings.openTicket', { title })}
      onPress={onPress}
      className="items-center justify-center gap-1 py-3 pr-2"
      style={{ width }}
    >
      <Icon name={code || barcodes.length > 0 ? 'qr-code' : 'document-text'} color={type} size={32} />
      {code ? (
        <Text variant="code" numberOfLines={1} maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {code}
        </Text>
      ) : null}
      {attachments.length > 0 && (
        <View className="flex-row items-center">
          <Icon name="attach" color="mutedForeground" size={16} />
          <Text variant="secondary">{attachments.length}</Text>
        </View>
      )}
    </Touchable>
  );
}

/** A ticket whose body opens the booking. It has a stub when there is a code or a file to show. */
export const BookingCard = memo(function BookingCard({ booking }: { booking: Booking }) {
  const { openBooking, openTicket, editBooking, deleteBooking } = useBookingActions();
  const hasTicket = getTicketRoute(booking) !== null;
  return (
    <ContentColumn className="px-4 pb-3">
      <SwipeRow
        itemKey={booking.id}
        onPress={() => openBooking(booking)}
        onEdit={() => editBooking(booking)}
        onDelete={() => deleteBooking(booking)}
      >
        {(pressProps, isSwiped) => (
          <Card className="flex-row">
            <Touchable
              testID="booking-card"
              {...pressProps}
              className={clsx('flex-1 gap-2 p-3', hasTicket && 'pr-1')}
            >
              <BookingSummary booking={booking} hasStub={hasTicket} />
            </Touchable>
            {hasTicket && (
              <>
                <Perforation orientation="vertical" />
                <TicketStub booking={booking} onPress={() => !isSwiped && openTicket(booking)} />
              </>
            )}
          </Card>
        )}
      </SwipeRow>
    </ContentColumn>
  );
});
