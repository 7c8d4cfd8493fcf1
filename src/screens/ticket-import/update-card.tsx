import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { Icon } from '@/components/icon';
import { Pill } from '@/components/pill';
import { SwitchRow } from '@/components/switch-row';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import type { Collision } from '@/modules/bookings/changes/collisions';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { ChangeRows } from '@/modules/bookings/components/change-list';
import { describeChanges, shortenName } from '@/modules/bookings/presentation/describe-changes';
import { listValueChanges } from '@/modules/bookings/value-changes';
import { formatMoney } from '@/modules/costs/money';
import { hasFileCapacity } from '@/modules/ticket-import/review/save-proposals';
import type { Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import type { UpdateChoice } from '@/modules/ticket-import/review/update/plan-update';
import { IdentityQuestionCard } from './update-questions';

const MAX_COLLISION_COUNT = 4;
/** A change is left out beside one that implies it, as a new start does the delay. */
const IMPLYING_FIELDS: Partial<Record<string, string[]>> = {
  delayMinutes: ['startAt'],
  timeZone: ['place'],
  endTimeZone: ['toPlace', 'endAt'],
};

type Update = NonNullable<Proposal['update']>;

function PassNotes({ passNotes, result }: Update) {
  const { t } = useTranslation();
  if (passNotes.length === 0) return null;
  return (
    <>
      <Divider />
      {passNotes.map(({ kind, name }, index) => (
        <View key={index} className="flex-row gap-2">
          <Icon
            name="qr-code-outline"
            color={kind === 'outdated' ? 'warning' : 'mutedForeground'}
            size={18}
          />
          <Text variant="secondary" color={kind === 'outdated' ? 'warning' : undefined} className="flex-1">
            {name
              ? t(`changes.namedPasses.${kind}`, { name: shortenName(name, result.passengers) })
              : t(`changes.passes.${kind}`)}
          </Text>
        </View>
      ))}
    </>
  );
}

function getCollisionKey(type: Booking['type'], { kind, booking }: Collision) {
  if (BOOKING_TYPE_DEFINITIONS[type].category !== 'transport') return 'overlaps';
  const { category } = BOOKING_TYPE_DEFINITIONS[booking.type];
  if (kind !== 'startsBefore' && category !== 'activity') return category;
  return kind === 'endsAfter' && type === 'flight' ? 'landsAfter' : kind;
}

function Collisions({ collisions, result: { type } }: Update) {
  const { t } = useTranslation();
  const { formatTime } = useFormatter();
  const lines = collisions.slice(0, MAX_COLLISION_COUNT).map((collision) => {
    const { title, startAt } = collision.booking;
    const key = getCollisionKey(type, collision);
    return t(`changes.collisions.${key}`, { title, time: formatTime(getLocalTime(startAt)) });
  });
  if (collisions.length > lines.length)
    lines.push(t('changes.collisions.more', { total: collisions.length - lines.length }));
  const message = lines.map((line) => (lines.length > 1 ? `• ${line}` : line)).join('\n');
  return lines.length > 0 && <Banner variant="warning" message={message} />;
}

/** Says what was left as it is because the ticket is older, and lets the user overrule that. */
function OlderTicketCard({
  update,
  choice,
  onChoose,
}: Pick<UpdateCardProps, 'update' | 'choice' | 'onChoose'>) {
  const { t } = useTranslation();
  const rows = describeChanges(update.result, update.outdatedChanges, useFormatter());
  const { isTicketTrusted = false } = choice;
  const isOlder =
    update.isOutdated || rows.length > 0 || update.passNotes.some(({ kind }) => kind === 'earlier');
  if (!isOlder && !isTicketTrusted) return null;
  return (
    <Card className="px-3.5 py-1">
      {isOlder && (
        <View className="gap-1 pt-2.5">
          <Text variant="bodyStrong">{t(`changes.older.${update.isOutdated ? 'departure' : 'values'}`)}</Text>
          {rows.map((row, index) => (
            <Text key={index} variant="secondary">
              {t('changes.older.row', { ...row })}
            </Text>
          ))}
        </View>
      )}
      <SwitchRow
        title={t('changes.older.trust')}
        isOn={isTicketTrusted}
        onChange={(isOn) => onChoose({ isTicketTrusted: isOn })}
      />
    </Card>
  );
}

interface UpdateCardProps {
  proposal: Proposal;
  existing: Booking;
  update: Update;
  choice: UpdateChoice;
  onChoose(choice: UpdateChoice): void;
  /** Absent when the screen's footer offers it, or nothing can be added. */
  onAddSeparately?(): void;
}

/** What a ticket or a message changes in a booking of the trip, before it does. */
export function UpdateCard({
  proposal,
  existing,
  update,
  choice,
  onChoose,
  onAddSeparately,
}: UpdateCardProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { action } = proposal;
  const { kind, result, priceChange } = update;
  const changes = listValueChanges(existing, update.changes).filter(
    ({ field }, _, all) => !all.some((other) => IMPLYING_FIELDS[field]?.includes(other.field)),
  );
  const rows = describeChanges(result, changes, formatter);
  if (priceChange) {
    const formatAmount = (amount: number) =>
      formatMoney({ amount, currency: priceChange.currency }, formatter);
    rows.push({
      label: t('costs.price'),
      oldText: formatAmount(priceChange.oldAmount),
      newText: formatAmount(priceChange.newAmount),
    });
  }
  const status = action === 'none' || action === 'addTraveller' ? action : 'update';

  return (
    <>
      {update.questions.map((question) => (
        <IdentityQuestionCard key={question.index} {...{ question, choice, onChoose }} />
      ))}
      <Card testID="ticket-booking" className="gap-3 p-3">
        <View className="flex-row flex-wrap items-center gap-x-3 gap-y-2">
          <BookingTypeTile type={existing.type} />
          <View accessible className="shrink grow basis-36">
            <Text variant="cardTitle" numberOfLines={3}>
              {existing.title}
            </Text>
            <Text variant="secondary">
              {joinTextParts(
                formatter.formatDate(getLocalDate(existing.startAt), 'weekdayShort'),
                result.code,
              )}
            </Text>
          </View>
          {kind === 'updated' ? (
            <Pill label={t(`changes.status.${status}`)} className="shrink" />
          ) : (
            <Pill variant="warning" label={t(`changes.kinds.${kind}`)} />
          )}
        </View>
        {rows.length > 0 && <Divider />}
        <ChangeRows rows={rows} />
        <PassNotes {...update} />
        {onAddSeparately && (
          <Button
            variant="plain"
            size="medium"
            label={t('ticketImport.review.addSeparately')}
            onPress={onAddSeparately}
            className="-my-2"
          />
        )}
      </Card>
      <Collisions {...update} />
      <OlderTicketCard {...{ update, choice, onChoose }} />
      {!hasFileCapacity(proposal) && (
        <Banner variant="warning" message={t('ticketImport.notices.tooManyFiles')} />
      )}
    </>
  );
}
