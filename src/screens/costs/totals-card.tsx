import { sumBy } from 'es-toolkit/math';
import { router } from 'expo-router';
import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { COST_CATEGORY_TILES } from '@/modules/costs/cost';
import type { CostTotal } from '@/modules/costs/cost-totals';
import { formatMoney } from '@/modules/costs/money';
import { useTheme } from '@/theme/theme-provider';
import type { TripCosts } from './use-trip-costs';

function TotalBlock({ total, note, isOnly }: { total: CostTotal; note?: string | null; isOnly: boolean }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { colors } = useTheme();
  const { currency, unpaidAmount } = total;
  const formatShort = (amount: number) => formatMoney({ amount, currency }, formatter, 'short');
  const categorySum = sumBy(total.categories, ({ amount }) => amount);
  const segments = total.categories.map(({ category, amount }) => ({
    category,
    amount,
    backgroundColor: colors[COST_CATEGORY_TILES[category].color],
  }));

  return (
    <View className="gap-2 py-3.5">
      <View className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1">
        <Text variant={isOnly ? 'display' : 'headline'} className="shrink">
          {formatMoney(total, formatter)}
        </Text>
        {unpaidAmount > 0 && (
          <Pill
            variant="warning"
            className="shrink"
            label={t('costs.unpaidAmount', { amount: formatShort(unpaidAmount) })}
          />
        )}
      </View>
      {note ? <Text variant="secondary">{note}</Text> : null}
      <View aria-hidden className="h-2.5 flex-row gap-0.5 overflow-hidden rounded-full">
        {segments.map(({ category, amount, backgroundColor }) => (
          <View
            key={category}
            style={{ flexGrow: (100 * amount) / categorySum, minWidth: 3, backgroundColor }}
          />
        ))}
      </View>
      <View className="flex-row flex-wrap gap-x-3 gap-y-1">
        {segments.map(({ category, amount, backgroundColor }) => (
          <View key={category} className="max-w-full flex-row items-center gap-1.5">
            <View className="h-2 w-2 rounded-full" style={{ backgroundColor }} />
            <Text variant="secondary" className="shrink">
              {`${t(`costs.categories.${category}`)} ${formatShort(amount)}`}
            </Text>
          </View>
        ))}
      </View>
    </View>
  );
}

/** One total in the user's own currency when every rate is known, and otherwise one for each currency. */
export function TotalsCard({ trip, totals, convertedTotal }: TripCosts) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const shownTotals = convertedTotal ? [convertedTotal] : totals;
  const amounts = totals.map((total) => formatMoney(total, formatter)).join(' + ');
  if (totals.length === 0) return null;
  return (
    <Card className="px-4">
      {shownTotals.map((total) => (
        <Fragment key={total.currency}>
          <TotalBlock
            total={total}
            isOnly={shownTotals.length === 1}
            note={convertedTotal && t('costs.atYourRate', { amounts })}
          />
          <Divider />
        </Fragment>
      ))}
      <Button
        variant="plain"
        size="medium"
        icon="swap-horizontal"
        label={t(convertedTotal ? 'costs.rates.edit' : 'costs.rates.open')}
        onPress={() => router.navigate(routes.rates(trip.id))}
      />
    </Card>
  );
}
