import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ContentColumn } from '@/components/layout/content-column';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { describeChange } from '@/modules/trip-file/merge/describe-change';
import type { MergeChange } from '@/modules/trip-file/merge/plan-merge';
import { ChangeRow, type RowPosition } from './change-row';
import { ConflictCard } from './conflict-card';
import type { ImportEntry, StoredCopy } from './use-import-entries';
import type { MergeChoices } from './use-merge-choices';

type ListItem = { key: string } & (
  | { type: 'entry'; entry: ImportEntry }
  | { type: 'heading'; category: MergeChange['category'] }
  | { type: 'change' | 'conflict'; copy: StoredCopy; change: MergeChange; position: RowPosition }
);

interface MergeListProps {
  entries: ImportEntry[];
  choices: MergeChoices;
  /** Draws what stands above the changes of one trip. */
  renderEntry(entry: ImportEntry): ReactElement;
  header?: ReactElement;
}

/** Conflicts come first: below a long list, Merge would settle them unseen. */
function listChangeItems(copy: StoredCopy | undefined): ListItem[] {
  if (!copy) return [];
  const hasConflicts = copy.changes.some(({ category }) => category === 'conflict');
  return (['conflict', 'incoming', 'reversal'] as const).flatMap((category) => {
    const changes = copy.changes.filter((change) => change.category === category);
    const items = changes.map((change, index): ListItem => {
      const [previous, next] = [changes[index - 1], changes[index + 1]];
      const position = {
        isFirst: !previous,
        isLast: !next,
        isFirstOfRecord: previous?.pair !== change.pair,
        isLastOfRecord: next?.pair !== change.pair,
      };
      const type = category === 'conflict' ? category : 'change';
      return { key: `${copy.tripId} ${change.id}`, type, copy, change, position };
    });
    if ((category === 'incoming' && !hasConflicts) || items.length === 0) return items;
    return [{ key: `${copy.tripId} ${category}`, type: 'heading', category }, ...items];
  });
}

/** Each trip of a file, followed by what it would change in its stored copy. */
export function MergeList({ entries, choices, renderEntry, header }: MergeListProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const items = entries.flatMap((entry): ListItem[] => [
    { key: entry.source.trip.id, type: 'entry', entry },
    ...listChangeItems(choices.findTarget(entry)),
  ]);

  function renderContent(item: ListItem): ReactElement {
    if (item.type === 'entry') return renderEntry(item.entry);
    if (item.type === 'heading') {
      return (
        <Text role="heading" aria-level={2} variant="overline" className="pb-2.5 pt-1">
          {t(`merge.headings.${item.category}`)}
        </Text>
      );
    }
    const { copy, change, position } = item;
    const props = {
      change,
      description: describeChange(change, { t, formatter, plans: copy.plans }),
      isSelected: choices.isSelected(copy, change),
      onSelect: (isSelected: boolean) => choices.selectChange(copy, change, isSelected),
    };
    return item.type === 'conflict' ? (
      <ConflictCard {...props} isRestore={copy.isRestore} />
    ) : (
      <ChangeRow {...props} position={position} />
    );
  }

  return (
    <FlashList
      data={items}
      keyExtractor={({ key }) => key}
      getItemType={({ type }) => type}
      maintainVisibleContentPosition={{ disabled: true }}
      ListHeaderComponent={<ContentColumn className="px-4 pt-4">{header}</ContentColumn>}
      renderItem={({ item }) => <ContentColumn className="px-4">{renderContent(item)}</ContentColumn>}
      ListFooterComponent={
        items.length > entries.length ? (
          <ContentColumn className="px-4 pb-4">
            <Text variant="secondary">{t('merge.footnote')}</Text>
          </ContentColumn>
        ) : null
      }
    />
  );
}
