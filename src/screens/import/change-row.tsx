import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Divider } from '@/components/card';
import { Checkmark } from '@/components/check-row';
import { IconTile } from '@/components/icon-tile';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { joinTextParts } from '@/lib/text';
import { ChangeRows } from '@/modules/bookings/components/change-list';
import type { ChangeDescription } from '@/modules/trip-file/merge/describe-change';
import type { MergeChange } from '@/modules/trip-file/merge/plan-merge';
import type { ColorName } from '@/theme/tokens';

export interface ChangeProps {
  change: MergeChange;
  description: ChangeDescription;
  isSelected: boolean;
  onSelect(isSelected: boolean): void;
}

/** Where a row stands in its card, which a virtualised list draws row by row. */
export interface RowPosition {
  isFirst: boolean;
  isLast: boolean;
  /** Among the changes to one record. */
  isFirstOfRecord: boolean;
  isLastOfRecord: boolean;
}

interface RecordHeadingProps {
  description: ChangeDescription;
  subtitle: string;
  subtitleColor?: ColorName;
}

export function RecordHeading({ description: { tile, title }, subtitle, subtitleColor }: RecordHeadingProps) {
  return (
    <View className="shrink grow flex-row items-center gap-3">
      <IconTile {...tile} />
      <View className="flex-1">
        <Text variant="cardTitle" numberOfLines={2}>
          {title}
        </Text>
        {subtitle ? (
          <Text variant="secondary" color={subtitleColor}>
            {subtitle}
          </Text>
        ) : null}
      </View>
    </View>
  );
}

export function ChangeRow({
  change,
  description,
  position,
  isSelected,
  onSelect,
}: ChangeProps & { position: RowPosition }) {
  const { t } = useTranslation();
  const { pair, category, exceededLimit } = change;
  const { title, summary, rows } = description;
  const { isFirst, isLast, isFirstOfRecord, isLastOfRecord } = position;
  const isOnlyChange = isFirstOfRecord && isLastOfRecord;
  const status =
    (!pair.incoming && t('merge.removed')) ||
    (!pair.local && t(category === 'reversal' ? 'merge.deleted' : 'merge.new'));
  const limitText = exceededLimit ? t('merge.noRoom', { value: exceededLimit }) : null;
  const subtitle = joinTextParts(status, summary);
  const rowLabels = rows.map((row) =>
    row.oldText ? t('changes.rowLabel', { ...row }) : `${row.label}: ${row.newText}`,
  );

  const heading = (
    <RecordHeading
      description={description}
      subtitle={subtitle}
      subtitleColor={pair.incoming ? undefined : 'destructive'}
    />
  );
  const checkmark = <Checkmark isChecked={isSelected} />;
  return (
    <View
      className={clsx(
        'border-x border-border bg-card px-3.5',
        isFirst && 'rounded-t-card border-t',
        isLast && 'mb-3 rounded-b-card border-b',
      )}
    >
      {isFirstOfRecord && !isFirst && <Divider />}
      {isFirstOfRecord && !isOnlyChange && <View className="flex-row pb-1 pt-3">{heading}</View>}
      <Touchable
        role="checkbox"
        aria-checked={isSelected}
        aria-label={joinTextParts(title, subtitle, ...rowLabels, limitText)}
        className={clsx('min-h-11 flex-row items-center gap-3', isOnlyChange ? 'py-3' : 'py-2')}
        onPress={() => onSelect(!isSelected)}
      >
        <View className="flex-1 gap-2.5">
          {isOnlyChange && heading}
          <ChangeRows rows={rows} />
          {limitText && (
            <Text variant="label" color="warning">
              {limitText}
            </Text>
          )}
        </View>
        {checkmark}
      </Touchable>
    </View>
  );
}
