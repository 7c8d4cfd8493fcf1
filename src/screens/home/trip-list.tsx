import { FlashList } from '@shopify/flash-list';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FAB_CLEARANCE } from '@/components/fab';
import { ContentColumn } from '@/components/layout/content-column';
import { Text } from '@/components/text';
import type { TripGroups, TripSummary } from '@/modules/plan/trip-groups';
import { DraftBanner } from '../booking-editor/draft-banner';
import { SCREEN_LIST_PROPS } from '../list-props';
import { BackupOffer } from '../share/backup-offer';
import { ActiveTripCard } from './active-trip-card';
import { TripCard } from './trip-card';

type GroupName = 'upcoming' | 'past';
type TripListItem =
  { kind: 'heading'; group: GroupName } | { kind: 'active' | 'inactive'; summary: TripSummary };

/** A trip that becomes active moves to the top, where it must appear instead of staying scrolled out of view. */
const SCROLL_ANCHORING = { disabled: true };

function listGroupItems(group: GroupName, active: TripSummary[], inactive: TripSummary[]): TripListItem[] {
  if (active.length + inactive.length === 0) return [];
  return [
    { kind: 'heading', group },
    ...active.map((summary) => ({ kind: 'active' as const, summary })),
    ...inactive.map((summary) => ({ kind: 'inactive' as const, summary })),
  ];
}

function GroupHeading({ group }: { group: GroupName }) {
  const { t } = useTranslation();
  return (
    <Text role="heading" variant="overline" className={group === 'past' ? 'pt-2' : undefined}>
      {t(`home.groups.${group}`)}
    </Text>
  );
}

function renderItem({ item }: { item: TripListItem }) {
  return (
    <ContentColumn className="px-4 pb-3">
      {item.kind === 'heading' && <GroupHeading group={item.group} />}
      {item.kind === 'active' && <ActiveTripCard {...item.summary} />}
      {item.kind === 'inactive' && <TripCard trip={item.summary.trip} today={item.summary.today} />}
      {item.kind !== 'heading' && <BackupOffer key={item.summary.trip.id} {...item.summary} />}
    </ContentColumn>
  );
}

function ListHeader() {
  return (
    <ContentColumn className="px-4 pt-4">
      <DraftBanner className="mb-3" />
    </ContentColumn>
  );
}

export function TripList({ groups: { active, upcoming, past } }: { groups: TripGroups }) {
  const { bottom } = useSafeAreaInsets();
  return (
    <FlashList
      {...SCREEN_LIST_PROPS}
      data={[...listGroupItems('upcoming', active, upcoming), ...listGroupItems('past', [], past)]}
      renderItem={renderItem}
      keyExtractor={(item) => (item.kind === 'heading' ? item.group : item.summary.trip.id)}
      getItemType={(item) => item.kind}
      maintainVisibleContentPosition={SCROLL_ANCHORING}
      ListHeaderComponent={ListHeader}
      contentContainerStyle={{ paddingBottom: FAB_CLEARANCE + bottom }}
    />
  );
}
