import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import type { ValueChange } from '../booking-history';
import { describeChanges, type ChangedBooking, type ChangeRow } from '../presentation/describe-changes';

const MAX_LINE_COUNT = 6;

/** Labelled values, each struck through beside the one that replaces it. */
export function ChangeRows({ rows }: { rows: ChangeRow[] }) {
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  if (rows.length === 0) return null;
  return (
    <View role="list" className="gap-2.5">
      {rows.map(({ label, oldText, newText }, index) => (
        <View
          key={index}
          testID="change-row"
          accessible
          role="listitem"
          aria-label={oldText ? t('changes.rowLabel', { label, oldText, newText }) : `${label}: ${newText}`}
          className={clsx(!hasLargeText && 'flex-row gap-2')}
        >
          <Text variant="secondary" className={clsx('pt-0.5', !hasLargeText && 'w-[38%]')}>
            {label}
          </Text>
          <View className={clsx('flex-row flex-wrap items-center gap-x-2', !hasLargeText && 'flex-1')}>
            {oldText ? (
              <>
                <Text
                  color="mutedForeground"
                  numberOfLines={MAX_LINE_COUNT}
                  className="max-w-full line-through"
                >
                  {oldText}
                </Text>
                <Icon name="arrow-forward" color="mutedForeground" size={14} />
              </>
            ) : null}
            <Text variant="cardTitle" numberOfLines={MAX_LINE_COUNT} className="max-w-full">
              {newText}
            </Text>
          </View>
        </View>
      ))}
    </View>
  );
}

/** The old and new values of a booking. `changes` come from `listValueChanges` or from its history. */
export function ChangeList({ booking, changes }: { booking: ChangedBooking; changes: ValueChange[] }) {
  return <ChangeRows rows={describeChanges(booking, changes, useFormatter())} />;
}
