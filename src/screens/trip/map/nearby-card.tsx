import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View, useWindowDimensions } from 'react-native';
import { Banner } from '@/components/banner';
import { Card, Divider } from '@/components/card';
import { LoadingState } from '@/components/states';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { IndexStatusBanner } from '@/modules/map-index/components/index-status';
import { MapPlaceRow } from '@/modules/map-index/components/map-place-row';
import { usePlaceText } from '@/modules/map-index/components/use-place-text';
import type { MapIndexStatus } from '@/modules/map-index/pipeline/map-indexer';
import { getPlaceKey, type MapPlace } from '@/modules/map-index/places/map-place';
import { describeWalkTime } from '@/modules/routing/describe-walk';
import type { NearbyWalk } from '@/modules/routing/nearby-walks';
import type { NearbyPlaces } from './use-nearby-places';

/** Three rows and the start of a fourth, which shows that the list scrolls. */
const MAX_LIST_HEIGHT = 204;
const MAX_WINDOW_FRACTION = 0.25;

interface NearbyListProps {
  rows: NearbyWalk<MapPlace>[];
  isFromUser: boolean;
  isOutdated: boolean;
  onSelect(place: MapPlace): void;
}

function NearbyList({ rows, isFromUser, isOutdated, onSelect }: NearbyListProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { getKindLabel } = usePlaceText();
  const maxHeight = Math.min(MAX_LIST_HEIGHT, useWindowDimensions().height * MAX_WINDOW_FRACTION);
  const hasSeveralKinds = rows.some(({ place }) => place.kind !== rows[0]?.place.kind);

  function describeRow({ place, walk }: NearbyWalk<MapPlace>): string {
    const distance = formatter.formatDistance(walk.distanceMeters);
    return joinTextParts(
      walk.status === 'routed' ? distance : t('walk.straightDistance', { distance }),
      describeWalkTime(t, formatter, walk),
      hasSeveralKinds && getKindLabel(place),
    );
  }

  return (
    <Card role="region" aria-label={t('mapSearch.nearby.label')}>
      {!isFromUser && (
        <Text variant="caption" className="px-3.5 pt-2.5" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {t('mapSearch.nearby.fromCenter')}
        </Text>
      )}
      <ScrollView style={{ maxHeight }} contentContainerClassName="px-3.5">
        {rows.map((row, index) => (
          <Fragment key={getPlaceKey(row.place)}>
            {index > 0 && <Divider />}
            <MapPlaceRow
              isCompact
              place={row.place}
              subtitle={describeRow(row)}
              onPress={() => onSelect(row.place)}
            />
          </Fragment>
        ))}
      </ScrollView>
      {/* It covers the rows, since a change of the card's height would move the map's centre. */}
      {isOutdated && (
        <View className="absolute inset-0 rounded-card bg-card">
          <LoadingState />
        </View>
      )}
    </Card>
  );
}

interface NearbyCardProps extends Pick<NearbyListProps, 'onSelect'> {
  nearby: NearbyPlaces;
  indexStatus: MapIndexStatus | null;
}

/** The places of the selected chip, nearest first, or why there are none. */
export function NearbyCard({
  nearby: { category, list, isOutdated, isError, reload },
  indexStatus,
  onSelect,
}: NearbyCardProps) {
  const { t } = useTranslation();
  if (isError) {
    return (
      <Banner
        variant="warning"
        message={t('mapSearch.searchFailed')}
        action={{ label: t('common.retry'), onPress: reload }}
      />
    );
  }
  if (list === undefined) {
    return (
      <Card className="h-28">
        <LoadingState />
      </Card>
    );
  }
  const isIncomplete = indexStatus !== null && indexStatus.state !== 'ready';
  return (
    <>
      {(isIncomplete || !list) && <IndexStatusBanner status={isIncomplete ? indexStatus : null} />}
      {!isIncomplete && list?.rows.length === 0 && (
        <Banner icon="search" message={t('mapSearch.nearby.empty')} />
      )}
      {list && list.rows.length > 0 && (
        <NearbyList
          key={category}
          rows={list.rows}
          isFromUser={list.origin.isUser}
          {...{ isOutdated, onSelect }}
        />
      )}
    </>
  );
}
