import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import { getCodeTitle, type BookingCode } from '@/modules/bookings/presentation/booking-codes';
import { listGateFacts, type BookingFact } from '@/modules/bookings/presentation/booking-facts';
import { BarcodeImage } from './barcode-image';
import { TextCodeView } from './text-code-view';

/** A larger code no longer fits a gate scanner's window. */
const MAX_CODE_SIZE = 440;
const MAX_LARGE_VALUE_LENGTH = 8;

function GateFacts({ facts, isCompact }: { facts: BookingFact[]; isCompact: boolean }) {
  const isLarge = !isCompact && facts.every(({ value }) => value.length <= MAX_LARGE_VALUE_LENGTH);
  if (facts.length === 0) return null;
  return (
    <View
      className={clsx(
        'flex-row flex-wrap gap-x-3 gap-y-1 rounded-input bg-input px-3',
        isCompact ? 'mx-1.5 py-1.5' : 'mx-3 py-2.5',
      )}
    >
      {facts.map(({ key, label, value }) => (
        <View key={key} accessible className="max-w-full grow">
          <Text variant="overline">{label}</Text>
          <Text variant={isLarge ? 'headline' : 'title'}>{value}</Text>
        </View>
      ))}
    </View>
  );
}

interface PassCardProps {
  booking: Booking;
  code: BookingCode;
  isCompact: boolean;
  /** Of a ticket's barcode. */
  maxHeight: number;
}

/** What the gate asks for, above the code and its traveller. A code that those facts may not apply to has none. */
export function PassCard({ booking, code, isCompact, maxHeight }: PassCardProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const pass = code.kind === 'barcode' ? code : undefined;
  const warning = booking.isCancelled ? t('barcodes.cancelled') : pass?.warning;
  const hasFacts = !warning && (pass?.isTicket ?? true);
  const { numberField } = BOOKING_TYPE_DEFINITIONS[booking.type];
  const departure = joinTextParts(
    numberField && booking.typeSpecificFields[numberField],
    booking.isAllDay
      ? formatter.formatDate(getLocalDate(booking.startAt), 'weekdayShort')
      : formatter.formatDateTime(booking.startAt, 'weekdayShort'),
  );

  return (
    <Card testID="pass-card" className={isCompact ? 'gap-1 py-1.5' : 'gap-2 py-3'}>
      {warning ? (
        <Banner variant="warning" message={warning} className={isCompact ? 'mx-1.5' : 'mx-3'} />
      ) : null}
      {hasFacts && (
        <GateFacts facts={listGateFacts(booking, formatter, pass?.traveller)} isCompact={isCompact} />
      )}
      <View className="items-center px-1">
        {code.kind === 'text' ? (
          <TextCodeView code={code} maxSize={MAX_CODE_SIZE} />
        ) : (
          <BarcodeImage
            barcode={code.barcode}
            label={getCodeTitle(code)}
            maxWidth={MAX_CODE_SIZE}
            maxHeight={Math.min(maxHeight, MAX_CODE_SIZE)}
          />
        )}
      </View>
      <View accessible className="px-2">
        {pass?.traveller.name ? (
          <Text variant="title" className="text-center">
            {pass.traveller.name}
          </Text>
        ) : null}
        <Text variant="secondary" className="text-center">
          {joinTextParts(pass?.label, pass && !hasFacts ? pass.details : departure)}
        </Text>
      </View>
    </Card>
  );
}
