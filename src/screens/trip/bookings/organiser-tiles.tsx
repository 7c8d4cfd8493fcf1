import { clsx } from 'clsx';
import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { Icon, type IconName } from '@/components/icon';
import { ContentColumn } from '@/components/layout/content-column';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { checklistProgressQuery } from '@/modules/checklist/checklist-repository';
import { currencyTotalsQuery, tripRatesQuery } from '@/modules/costs/cost-repository';
import { formatMoney, sumInCurrency } from '@/modules/costs/money';
import { useOwnCurrency } from '@/modules/costs/use-own-currency';
import { documentCountQuery } from '@/modules/documents/document-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { SHADOWS, type ColorName } from '@/theme/tokens';

/** Three tiles fit a 320-point screen. With larger text they wrap, and then each becomes a row. */
const MIN_TILE_WIDTH = 90;

interface TileProps {
  icon: IconName;
  color: ColorName;
  title: string;
  /** Undefined while it loads. The tile keeps its height. */
  value: string | undefined;
  href: string;
}

const Tile = memo(function Tile({ icon, color, title, value, href }: TileProps) {
  const { fontScale } = useWindowDimensions();
  const isNarrow = useIsNarrowScreen();
  const isRow = useHasLargeText();
  return (
    <Touchable
      aria-label={value ? `${title}: ${value}` : title}
      className={clsx(
        'grow rounded-card border border-border bg-card py-2.5',
        isRow ? 'flex-row flex-wrap items-center gap-x-2 px-3' : isNarrow ? 'pl-2' : 'pl-3 pr-1',
      )}
      style={[SHADOWS.card, { flexBasis: isRow ? '100%' : MIN_TILE_WIDTH * fontScale }]}
      onPress={() => router.navigate(href)}
    >
      <Icon name={icon} color={color} size={22} />
      <Text
        variant={isNarrow ? 'captionStrong' : 'labelStrong'}
        numberOfLines={1}
        className={isRow ? 'grow' : 'pt-1'}
      >
        {title}
      </Text>
      <Text variant="secondary" numberOfLines={2}>
        {value ?? '\u00a0'}
      </Text>
    </Touchable>
  );
});

function useCostsText(tripId: string): string | undefined {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const ownCurrency = useOwnCurrency();
  const totals = useLiveQuery(currencyTotalsQuery, tripId).data;
  const rates = useLiveQuery(tripRatesQuery, tripId).data;
  if (!totals || !rates) return undefined;
  const converted = ownCurrency && totals.length > 0 && sumInCurrency(totals, rates, ownCurrency);
  const [first, second] = converted ? [converted] : totals;
  if (!first) return t('costs.tileEmpty');
  // One currency's sum would pass for the total.
  return second
    ? t('costs.tileCurrencies', { count: totals.length })
    : formatMoney(first, formatter, 'rounded');
}

/** Leads to the trip's documents, checklist and costs. Each value is an aggregate that loads after the first draw. */
export const OrganiserTiles = memo(function OrganiserTiles({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const documentCount = useLiveQuery(documentCountQuery, tripId).data;
  const progress = useLiveQuery(checklistProgressQuery, tripId).data;
  const costsText = useCostsText(tripId);
  const documentsText = documentCount
    ? t('documents.tileCount', { value: documentCount })
    : t('documents.tileEmpty');
  return (
    <ContentColumn className="-mb-1 flex-row flex-wrap gap-2 px-4 pt-4">
      <Tile
        icon="id-card"
        color="flight"
        title={t('documents.title')}
        value={documentCount === undefined ? undefined : documentsText}
        href={routes.documents(tripId)}
      />
      <Tile
        icon="checkbox"
        color="walk"
        title={t('checklist.title')}
        value={
          progress && (progress.itemCount > 0 ? t('checklist.progress', progress) : t('checklist.tileEmpty'))
        }
        href={routes.checklist(tripId)}
      />
      <Tile
        icon="wallet"
        color="hotel"
        title={t('costs.title')}
        value={costsText}
        href={routes.costs(tripId)}
      />
    </ContentColumn>
  );
});
