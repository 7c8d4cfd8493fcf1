import { union, without } from 'es-toolkit/array';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Chip } from '@/components/chip';
import { ListRow } from '@/components/list-row';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import { joinTextParts } from '@/lib/text';
import type { Booking, Passenger } from '@/modules/bookings/booking';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { describeSeat } from '@/modules/bookings/presentation/booking-facts';
import { describeService } from '@/modules/bookings/presentation/booking-summary';
import type { UpdateChoice } from '@/modules/ticket-import/review/update/plan-update';
import type { IdentityQuestion } from '@/modules/ticket-import/review/update/update-travellers';

interface IdentityQuestionCardProps {
  question: IdentityQuestion;
  choice: UpdateChoice;
  onChoose(choice: UpdateChoice): void;
}

export function IdentityQuestionCard({
  question: { index, known, incoming },
  choice,
  onChoose,
}: IdentityQuestionCardProps) {
  const { t } = useTranslation();
  const { sameTravellerIndexes: indexes = [] } = choice;
  const describeTraveller = (passenger: Passenger) =>
    joinTextParts(passenger.name ?? t('changes.identity.unnamed'), describeSeat(passenger, t));
  return (
    <Card className="gap-2 p-3.5">
      <Text role="heading" variant="cardTitle">
        {t('changes.identity.title')}
      </Text>
      <Text variant="secondary">
        {t('changes.identity.comparison', {
          known: describeTraveller(known),
          incoming: describeTraveller(incoming),
        })}
      </Text>
      <View role="radiogroup" aria-label={t('changes.identity.title')} className="flex-row flex-wrap gap-2">
        {[true, false].map((isSame) => (
          <Chip
            key={String(isSame)}
            label={t(`changes.identity.${isSame ? 'same' : 'another'}`)}
            isSelected={indexes.includes(index) === isSame}
            onPress={() =>
              onChoose({ sameTravellerIndexes: isSame ? union(indexes, [index]) : without(indexes, index) })
            }
            className="grow"
          />
        ))}
      </View>
    </Card>
  );
}

interface BookingChooserProps {
  candidates: Booking[];
  onChoose(choice: UpdateChoice): void;
}

/** For a message that fits none of the trip's bookings, or several. */
export function BookingChooser({ candidates, onChoose }: BookingChooserProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  return (
    <Card className="p-3.5">
      <Text role="heading" variant="cardTitle">
        {t('changes.chooser.title')}
      </Text>
      <Text variant="secondary">{t(`changes.chooser.${candidates.length > 0 ? 'hint' : 'empty'}`)}</Text>
      {candidates.map((booking) => (
        <ListRow
          key={booking.id}
          title={booking.title}
          subtitle={joinTextParts(
            formatter.formatDate(getLocalDate(booking.startAt), 'weekdayShort'),
            describeService(booking, formatter),
          )}
          leading={<BookingTypeTile type={booking.type} />}
          onPress={() => onChoose({ bookingId: booking.id })}
        />
      ))}
    </Card>
  );
}
