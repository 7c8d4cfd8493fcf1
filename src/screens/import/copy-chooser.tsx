import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { ListRow } from '@/components/list-row';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import type { ImportEntry } from './use-import-entries';
import type { MergeChoices } from './use-merge-choices';

/** Lets the user pick which of several stored copies receives the changes. */
export function CopyChooser({ entry, choices }: { entry: ImportEntry; choices: MergeChoices }) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const target = choices.findTarget(entry);
  return (
    <View role="radiogroup" aria-label={t('merge.chooseCopy')}>
      <Text variant="label">{t('merge.chooseCopy')}</Text>
      {entry.copies.map((copy) => (
        <ListRow
          key={copy.tripId}
          role="radio"
          aria-checked={copy === target}
          title={copy.trip.name}
          subtitle={joinTextParts(
            formatDateRange(copy.trip.startDate, copy.trip.endDate),
            t('trips.bookingCount', {
              count: copy.plans.filter(({ pair }) => pair.kind === 'bookings' && pair.local).length,
            }),
            t('merge.changeCount', { count: copy.changes.length }),
          )}
          trailing={
            <Icon
              name={copy === target ? 'radio-button-on' : 'radio-button-off'}
              color={copy === target ? 'primary' : 'mutedForeground'}
              size={26}
            />
          }
          onPress={() => choices.chooseTarget(entry, copy.tripId)}
        />
      ))}
    </View>
  );
}
