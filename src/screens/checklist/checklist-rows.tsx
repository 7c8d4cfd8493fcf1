import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Checkmark } from '@/components/check-row';
import { DragHandle } from '@/components/drag/drag-handle';
import { IconButton } from '@/components/icon-button';
import { ContentColumn } from '@/components/layout/content-column';
import { Pill } from '@/components/pill';
import { ProgressBar } from '@/components/progress-bar';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import type { ChecklistItem } from '@/modules/checklist/checklist-item';
import { SHADOWS } from '@/theme/tokens';

export function ProgressCard({ items }: { items: ChecklistItem[] }) {
  const { t } = useTranslation();
  const itemCount = items.length;
  const doneCount = items.filter(({ isDone }) => isDone).length;
  return (
    <ContentColumn className="px-4 pt-4">
      <Card className="gap-2.5 p-4">
        <View className="flex-row flex-wrap items-center justify-between gap-2">
          <Text variant="headline">{t('checklist.progress', { doneCount, itemCount })}</Text>
          {doneCount === itemCount ? (
            <Pill icon="checkmark" label={t('checklist.allDone')} />
          ) : (
            <Pill variant="neutral" label={t('checklist.left', { count: itemCount - doneCount })} />
          )}
        </View>
        <ProgressBar label={t('checklist.title')} percent={(100 * doneCount) / itemCount} />
      </Card>
    </ContentColumn>
  );
}

export function GroupHeading({ name, onOpenMenu }: { name: string | null; onOpenMenu(): void }) {
  const { t } = useTranslation();
  if (name === null) return <View className="h-3" />;
  return (
    <ContentColumn className="-mb-1.5 flex-row items-center pl-4 pr-[29px] pt-1">
      <Text role="heading" aria-level={2} variant="overline" className="flex-1">
        {name}
      </Text>
      <IconButton
        icon="ellipsis-horizontal"
        variant="muted"
        className="-mr-2"
        label={t('checklist.options', { title: name })}
        onPress={onOpenMenu}
      />
    </ContentColumn>
  );
}

export function ItemRow({
  item,
  onToggle,
  onOpenMenu,
}: {
  item: ChecklistItem;
  onToggle(): void;
  onOpenMenu(): void;
}) {
  const { t } = useTranslation();
  const { title, isDone } = item;
  return (
    <View className="flex-row items-center">
      <Touchable
        role="checkbox"
        aria-checked={isDone}
        className="min-h-12 flex-1 flex-row items-center gap-3 py-2"
        onPress={onToggle}
      >
        <Checkmark isChecked={isDone} />
        <Text
          variant={isDone ? 'body' : 'bodyStrong'}
          color={isDone ? 'mutedForeground' : 'foreground'}
          className={clsx('flex-1', isDone && 'line-through')}
        >
          {title}
        </Text>
      </Touchable>
      <DragHandle
        itemKey={item.id}
        className="-mr-2"
        label={t('checklist.options', { title })}
        onPress={onOpenMenu}
      />
    </View>
  );
}

export function ItemPreview({ item: { title, isDone } }: { item: ChecklistItem }) {
  return (
    <Card className="min-h-12 flex-row items-center gap-3 px-3" style={SHADOWS.floating}>
      <Checkmark isChecked={isDone} />
      <Text variant="bodyStrong" numberOfLines={1} className="flex-1">
        {title}
      </Text>
    </Card>
  );
}
