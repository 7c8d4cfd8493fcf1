import { FlashList } from '@shopify/flash-list';
import { groupBy } from 'es-toolkit/array';
import { router } from 'expo-router';
import { memo, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/button';
import { FAB_CLEARANCE, Fab } from '@/components/fab';
import { IconButton } from '@/components/icon-button';
import { IconTile } from '@/components/icon-tile';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen } from '@/components/layout/screen';
import { useFeedback } from '@/components/overlay/use-feedback';
import { EmptyState, QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { COST_CATEGORY_TILES } from '@/modules/costs/cost';
import type { CostEntry } from '@/modules/costs/cost-totals';
import { shareCostsCsv } from '@/modules/costs/export-csv';
import { formatMoney } from '@/modules/costs/money';
import { useServices } from '@/services/services-context';
import { SCREEN_LIST_PROPS } from '../list-props';
import { TotalsCard } from './totals-card';
import { useTripCosts, type TripCosts } from './use-trip-costs';

/** The entry's fields are separate props, so that `memo` holds when the list is rebuilt. */
const CostRow = memo(function CostRow(entry: CostEntry) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const hasLargeText = useHasLargeText();
  const { id, tripId, title, category, booking, isPaid, isCounted, otherLegCount } = entry;
  const categoryLabel = t(`costs.categories.${category}`);
  const subtitle = joinTextParts(
    booking ? t('costs.booking') : title && categoryLabel,
    otherLegCount > 0 && t('costs.notes.legs', { count: otherLegCount }),
    booking?.isCancelled && t(isCounted ? 'costs.notes.cancelled' : 'costs.notes.notCounted'),
    isCounted && !isPaid && t('costs.notes.unpaid'),
  );
  const amountText = (
    <Text
      variant="cardTitle"
      color={isCounted ? 'foreground' : 'mutedForeground'}
      className={isCounted ? undefined : 'line-through'}
    >
      {formatMoney(entry, formatter)}
    </Text>
  );
  return (
    <Touchable
      className="min-h-16 flex-row items-center gap-3 py-2.5"
      onPress={() => router.navigate(routes.costEditor(tripId, { costId: id }))}
    >
      {booking ? <BookingTypeTile type={booking.type} /> : <IconTile {...COST_CATEGORY_TILES[category]} />}
      <View className="flex-1">
        <Text variant="cardTitle" numberOfLines={2}>
          {title || categoryLabel}
        </Text>
        {subtitle ? <Text variant="secondary">{subtitle}</Text> : null}
        {hasLargeText && amountText}
      </View>
      {!hasLargeText && amountText}
    </Touchable>
  );
});

function CostList({ costs }: { costs: TripCosts }) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { bottom } = useSafeAreaInsets();
  const { trip, entries } = costs;
  const addCost = () => router.navigate(routes.costEditor(trip.id));
  const rows = useMemo(
    () =>
      Object.values(groupBy(entries, ({ date }) => date)).flatMap((group) =>
        group.map((entry, index) => ({ entry, index, rowCount: group.length })),
      ),
    [entries],
  );

  if (rows.length === 0) {
    return (
      <EmptyState icon="wallet" title={t('costs.empty.title')} message={t('costs.empty.message')}>
        <Button icon="add" label={t('costs.add')} onPress={addCost} />
      </EmptyState>
    );
  }
  return (
    <>
      <FlashList
        {...SCREEN_LIST_PROPS}
        data={rows}
        keyExtractor={({ entry }) => entry.id}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ paddingBottom: bottom + FAB_CLEARANCE }}
        ListHeaderComponent={
          <ContentColumn className="px-4 pt-4">
            <TotalsCard {...costs} />
          </ContentColumn>
        }
        renderItem={({ item: { entry, index, rowCount } }) => (
          <>
            {index === 0 && <CardRowHeading title={formatDate(entry.date, 'weekdayLong')} />}
            <CardRow index={index} rowCount={rowCount}>
              <CostRow {...entry} />
            </CardRow>
          </>
        )}
      />
      <Fab label={t('costs.add')} bottomInset={bottom} onPress={addCost} />
    </>
  );
}

export function CostsScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();
  const { runAction } = useFeedback();
  const { data, pendingQuery } = useTripCosts(tripId);
  const exportCosts = ({ trip, entries, rates, convertedTotal }: TripCosts) => {
    const conversion = convertedTotal && { currency: convertedTotal.currency, rates };
    const baseName = t('costs.fileName', { name: trip.name });
    return runAction(() => shareCostsCsv(services, baseName, entries, formatter, conversion));
  };

  return (
    <Screen
      title={t('costs.title')}
      actions={
        data?.entries[0] && (
          <IconButton icon="share-outline" label={t('costs.export')} onPress={() => exportCosts(data)} />
        )
      }
    >
      {data ? <CostList costs={data} /> : <QueryFallback query={pendingQuery} />}
    </Screen>
  );
}
