import { compact, uniq } from 'es-toolkit/array';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import type { Endpoint } from '@/modules/bookings/editor/form-times';
import { formatDeadline } from '@/modules/bookings/presentation/stay-details';
import { formatMoney } from '@/modules/costs/money';
import { readTicketPrice } from '@/modules/ticket-import/review/ticket-price';
import type { Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import { useNow } from '@/services/hooks/use-now';

const STATUS_PILLS = {
  saved: { icon: 'checkmark', variant: 'primary' },
  deferred: { icon: 'swap-horizontal', variant: 'warning' },
  needsDate: { icon: 'calendar-outline', variant: 'warning' },
  needsTime: { icon: 'time-outline', variant: 'warning' },
  needsType: { icon: 'help-circle-outline', variant: 'warning' },
  needsDetails: { icon: 'create-outline', variant: 'warning' },
} as const;

function getStatus({
  isComplete,
  isDeferred,
  values,
  extracted,
}: Proposal): keyof typeof STATUS_PILLS | null {
  if (isComplete) return null;
  if (isDeferred) return 'deferred';
  if (extracted.needsDetails) return 'needsDetails';
  if (!values.startDate) return values.title ? 'needsDate' : 'needsDetails';
  const lacksTime = !values.startTime || (values.endDate && !values.endTime);
  if (lacksTime && !values.isAllDay) return 'needsTime';
  return extracted.type ? 'needsDetails' : 'needsType';
}

function ProposalFacts({ values, extracted }: Pick<Proposal, 'values' | 'extracted'>) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { formatDate, formatTime } = formatter;
  const { type, title, place, boardingTime, cancellationDeadline, typeSpecificFields } = values;
  const { category, fields, numberField } = BOOKING_TYPE_DEFINITIONS[type];
  const { deviceDate, deviceTimeZone } = useNow();
  const currentYear = deviceDate.slice(0, 4);

  function describeEndpoint(endpoint: Endpoint) {
    const [date, time] = [values[`${endpoint}Date`], values[`${endpoint}Time`]];
    const dateText = date && formatDate(date, date.startsWith(currentYear) ? 'short' : 'shortWithYear');
    return {
      label: t(`bookingTypes.${type}.${endpoint}`),
      value: compact([dateText, time && formatTime(time)]).join(', '),
    };
  }

  const price = readTicketPrice({ extracted, values }, deviceTimeZone);
  const facts = [
    describeEndpoint('start'),
    describeEndpoint('end'),
    { label: t('bookingTypes.fields.boardingTime'), value: boardingTime && formatTime(boardingTime) },
    {
      label: t('bookings.address'),
      value:
        category !== 'transport' &&
        uniq(compact([place?.name !== title && place?.name, place?.address])).join(', '),
    },
    ...fields
      .filter((name) => name !== numberField)
      .map((name) => ({ label: t(`bookingTypes.fields.${name}`), value: typeSpecificFields[name] })),
    {
      label: t(`bookingTypes.fields.${values.passengers.length > 1 ? 'passengers' : 'passengerName'}`),
      value: values.passengers.map(({ name, seat }) => joinTextParts(name, seat)).join('\n'),
    },
    { label: t('bookingTypes.fields.pin'), value: values.pin },
    { label: t('bookingTypes.fields.accessDetails'), value: values.accessDetails },
    {
      label: t('bookingTypes.fields.cancellationDeadline'),
      value: cancellationDeadline && formatDeadline(cancellationDeadline, formatter),
    },
    {
      label: t(price?.isPaid ? 'costs.price' : 'costs.unpaid'),
      value: price && formatMoney(price, formatter),
    },
  ].filter(({ value }) => value);
  if (facts.length === 0) return null;
  return (
    <View className="flex-row flex-wrap gap-y-1.5 rounded-input bg-input py-2">
      {facts.map(({ label, value }) => (
        <View key={label} className="min-w-[50%] max-w-full px-2.5">
          <Text variant="caption">{label}</Text>
          <Text variant="labelStrong">{value}</Text>
        </View>
      ))}
    </View>
  );
}

interface ProposalCardProps {
  proposal: Proposal;
  isSaved: boolean;
  onOpen(proposal: Proposal): void;
}

export function ProposalCard({ proposal, isSaved, onOpen }: ProposalCardProps) {
  const { t } = useTranslation();
  const { values, extracted } = proposal;
  const { type, title, company, code, typeSpecificFields } = values;
  const { numberField } = BOOKING_TYPE_DEFINITIONS[type];
  const subtitle = joinTextParts(company, numberField && typeSpecificFields[numberField], code);
  const status = isSaved ? 'saved' : getStatus(proposal);
  const barcodeCount = extracted.barcodes.length;
  const isPending = !isSaved;

  const content = (
    <View className="gap-2 p-3">
      <View className="flex-row items-center gap-3">
        <BookingTypeTile type={type} />
        <View className="flex-1">
          <Text variant="cardTitle" numberOfLines={3}>
            {title || t(extracted.type ? `bookingTypes.${type}.name` : 'ticketImport.review.untitled')}
          </Text>
          {subtitle ? (
            <Text variant="secondary" numberOfLines={2}>
              {subtitle}
            </Text>
          ) : null}
        </View>
        {isPending && <Icon name="chevron-forward" color="mutedForeground" size={18} />}
      </View>
      <ProposalFacts values={values} extracted={extracted} />
      {(status || barcodeCount > 0) && (
        <View className="flex-row flex-wrap gap-1.5">
          {status && (
            <Pill
              label={t(`ticketImport.review.status.${status}`)}
              className="shrink"
              {...STATUS_PILLS[status]}
            />
          )}
          {barcodeCount > 0 && (
            <Pill
              icon="qr-code-outline"
              variant="neutral"
              label={t('ticketImport.review.barcodes', { count: barcodeCount })}
            />
          )}
        </View>
      )}
    </View>
  );

  return (
    <Card testID="ticket-booking">
      {isPending ? (
        <Touchable onPress={() => onOpen(proposal)}>{content}</Touchable>
      ) : (
        <View accessible>{content}</View>
      )}
    </Card>
  );
}
