import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useHasLargeText } from '@/components/use-font-scale';
import type { Translate } from '@/i18n/i18n';
import { joinTextParts } from '@/lib/text';
import { RecordHeading, type ChangeProps } from './change-row';

/** A longer option takes the card's whole width. */
const MAX_INLINE_LABEL_LENGTH = 24;

function describeSides({ change: { pair }, description: { rows } }: ChangeProps, t: Translate) {
  const [kept, deleted] = [t('merge.conflict.keep'), t('merge.conflict.delete')];
  if (!pair.local)
    return { subtitle: t('merge.conflict.deletedHere'), localText: deleted, incomingText: kept };
  if (!pair.incoming)
    return { subtitle: t('merge.conflict.deletedThere'), localText: kept, incomingText: deleted };
  return {
    subtitle: joinTextParts(...rows.map(({ label }) => label)),
    localText: joinTextParts(...rows.map(({ oldText }) => oldText ?? t('changes.none'))),
    incomingText: joinTextParts(...rows.map(({ newText }) => newText)),
  };
}

export function ConflictCard({ isRestore, ...props }: ChangeProps & { isRestore: boolean }) {
  const { description, isSelected, onSelect } = props;
  const { t } = useTranslation();
  const { subtitle, localText, incomingText } = describeSides(props, t);
  const options = [
    { value: false, label: joinTextParts(t('merge.conflict.yours'), localText) },
    {
      value: true,
      label: joinTextParts(t(isRestore ? 'merge.conflict.backup' : 'merge.conflict.theirs'), incomingText),
    },
  ];
  const isStacked = useHasLargeText() || options.some(({ label }) => label.length > MAX_INLINE_LABEL_LENGTH);
  return (
    <Card className="mb-3 gap-3 p-3.5">
      <RecordHeading description={description} subtitle={subtitle} />
      <View
        role="radiogroup"
        aria-label={joinTextParts(description.title, subtitle)}
        className={clsx('gap-2', !isStacked && 'flex-row')}
      >
        {options.map(({ value, label }) => (
          <Touchable
            key={String(value)}
            role="radio"
            aria-checked={value === isSelected}
            className={clsx(
              'min-h-11 justify-center rounded-input border px-3 py-2',
              value === isSelected ? 'border-primary bg-primary' : 'border-border bg-card',
              !isStacked && 'flex-1',
            )}
            onPress={() => onSelect(value)}
          >
            <Text
              variant="labelStrong"
              color={value === isSelected ? 'primaryForeground' : 'primary'}
              numberOfLines={12}
              className={clsx(!isStacked && 'text-center')}
            >
              {label}
            </Text>
          </Touchable>
        ))}
      </View>
    </Card>
  );
}
