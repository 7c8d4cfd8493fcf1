import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { memo, useCallback, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FAB_CLEARANCE, FAB_SIZE, Fab } from '@/components/fab';
import { ContentColumn } from '@/components/layout/content-column';
import { useAnimatedItems } from '@/components/motion/use-animated-items';
import { Text } from '@/components/text';
import { countDaysBetween } from '@/lib/plain-date';
import type { TripGroups, TripSummary } from '@/modules/plan/trip-groups';
import type { Settings } from '@/modules/settings/settings';
import { useSettings } from '@/modules/settings/use-settings';
import { isBackupOfferDue } from '@/modules/trip-file/backup-offer';
import { GUTTER } from '@/theme/tokens';
import { DraftBanner } from '../booking-editor/draft-banner';
import { SCREEN_LIST_PROPS } from '../list-props';
import { BackupOffer } from '../share/backup-offer';
import { ActiveTripCard } from './active-trip-card';
import { TripCard } from './trip-card';
import { useItemsInLoadOrder } from './use-items-in-load-order';

type GroupName = 'upcoming' | 'past';
type TripListItem =
  | { kind: 'heading'; group: GroupName }
  | { kind: 'active' | 'inactive' | 'backup-offer'; summary: TripSummary };

/** A trip that becomes active moves to the top, where it must appear instead of staying scrolled out of view. */
const SCROLL_ANCHORING = { disabled: true };
/** With no trip in progress, the next one gets the large card from this many days before it. */
const PREPARATION_DAY_COUNT = 7;

function listGroupItems(group: GroupName, active: TripSummary[], inactive: TripSummary[]): TripListItem[] {
  if (active.length + inactive.length === 0) return [];
  return [
    { kind: 'heading', group },
    // The offer is an item of its own here, so that the card's layout ends with its buttons.
    ...active.flatMap((summary) => (['active', 'backup-offer'] as const).map((kind) => ({ kind, summary }))),
    ...inactive.map((summary) => ({ kind: 'inactive' as const, summary })),
  ];
}

function listItems({ active, upcoming, past }: TripGroups): TripListItem[] {
  const [next, ...later] = upcoming;
  const isPreparing =
    active.length === 0 && next && countDaysBetween(next.today, next.trip.startDate) <= PREPARATION_DAY_COUNT;
  return [
    ...(isPreparing
      ? listGroupItems('upcoming', [next], later)
      : listGroupItems('upcoming', active, upcoming)),
    ...listGroupItems('past', [], past),
  ];
}

function getItemKey(item: TripListItem): string {
  return item.kind === 'heading' ? item.group : `${item.kind}:${item.summary.trip.id}`;
}

/** Whether the item's height depends on a read that follows the first paint. */
function loadsAfterMount(item: TripListItem, settings: Settings): boolean {
  if (item.kind === 'heading') return false;
  const { trip, today } = item.summary;
  return item.kind === 'active' ? today < trip.startDate : isBackupOfferDue(trip, today, settings);
}

function GroupHeading({ group }: { group: GroupName }) {
  const { t } = useTranslation();
  return (
    <Text role="heading" variant="overline" className={group === 'past' ? 'pt-2' : undefined}>
      {t(`home.groups.${group}`)}
    </Text>
  );
}

interface ListItemProps {
  item: TripListItem;
  isLoading: boolean;
  markLoaded(key: string): void;
}

const ListItem = memo(function ListItem({ item, isLoading, markLoaded }: ListItemProps) {
  const onLoad = () => markLoaded(getItemKey(item));
  return (
    <ContentColumn className={item.kind === 'active' ? 'px-4' : 'px-4 pb-3'}>
      {item.kind === 'heading' && <GroupHeading group={item.group} />}
      {item.kind === 'active' && (
        <ActiveTripCard summary={item.summary} isLoading={isLoading} onLoad={onLoad} />
      )}
      {item.kind === 'inactive' && <TripCard trip={item.summary.trip} today={item.summary.today} />}
      {(item.kind === 'inactive' || item.kind === 'backup-offer') && (
        <BackupOffer key={item.summary.trip.id} {...item.summary} onLoad={onLoad} />
      )}
    </ContentColumn>
  );
});

function ListHeader() {
  return (
    <ContentColumn className="px-4 pt-4">
      <DraftBanner className="mb-3" />
    </ContentColumn>
  );
}

export const TripList = memo(function TripList({
  groups,
  onCreate,
}: {
  groups: TripGroups;
  onCreate(): void;
}) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const listRef = useRef<FlashListRef<TripListItem>>(null);
  const settings = useSettings();
  const { shownItems, loadingKeys, markLoaded } = useItemsInLoadOrder(
    useMemo(() => listItems(groups), [groups]),
    getItemKey,
    (item) => loadsAfterMount(item, settings),
  );
  const items = useAnimatedItems(shownItems, listRef, { rangeKey: loadingKeys.join() });
  const renderItem = useCallback(
    ({ item }: { item: TripListItem }) => (
      <ListItem item={item} isLoading={loadingKeys.includes(getItemKey(item))} markLoaded={markLoaded} />
    ),
    [loadingKeys, markLoaded],
  );
  // A large card that is still loading may yet grow under the FAB.
  const isLargeCardLoading = items.some(
    (item) => item.kind === 'active' && loadingKeys.includes(getItemKey(item)),
  );
  const [isFabShown, setIsFabShown] = useState(true);

  /** A large card has buttons along its right edge, so the FAB waits until the last one has scrolled past it. */
  function updateFab() {
    const list = listRef.current;
    if (!list) return;
    const index = items.findLastIndex(({ kind }) => kind === 'active');
    const layout = index < 0 ? undefined : list.getLayout(index);
    const fabTop =
      list.getAbsoluteLastScrollOffset() + list.getWindowSize().height - bottom - GUTTER - FAB_SIZE;
    setIsFabShown(!layout || list.getFirstItemOffset() + layout.y + layout.height <= fabTop);
  }

  return (
    <>
      <FlashList
        {...SCREEN_LIST_PROPS}
        ref={listRef}
        data={items}
        renderItem={renderItem}
        keyExtractor={getItemKey}
        getItemType={(item) => item.kind}
        maintainVisibleContentPosition={SCROLL_ANCHORING}
        ListHeaderComponent={ListHeader}
        contentContainerStyle={{ paddingBottom: FAB_CLEARANCE + bottom }}
        onScroll={updateFab}
        onCommitLayoutEffect={updateFab}
      />
      {isFabShown && !isLargeCardLoading && (
        <Fab label={t('home.createTrip')} onPress={onCreate} bottomInset={bottom} />
      )}
    </>
  );
});
