import { sortBy } from 'es-toolkit/array';
import { Fragment, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, useWindowDimensions } from 'react-native';
import { shallow } from 'zustand/shallow';
import { Banner } from '@/components/banner';
import { Card, Divider } from '@/components/card';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { measureDistanceMeters } from '@/lib/geo';
import { joinTextParts } from '@/lib/text';
import { IndexStatusBanner } from '@/modules/map-index/components/index-status';
import { MapPlaceRow } from '@/modules/map-index/components/map-place-row';
import { usePlaceText } from '@/modules/map-index/components/use-place-text';
import type { MapIndexStatus } from '@/modules/map-index/pipeline/map-indexer';
import { getPlaceKey, type MapPlace } from '@/modules/map-index/places/map-place';
import { describeWalkTime } from '@/modules/routing/describe-walk';
import { useWalks } from '@/modules/routing/use-walks';
import type { Walk } from '@/modules/routing/walk';
import type { SearchOrigin } from '../../map-search/map-search-picker';
import type { NearbyPlaces } from './use-nearby-places';

const WALK_OPTIONS = { maxDistanceMeters: 4_000 };
/** Three rows and the start of a fourth, which shows that the list scrolls. */
const MAX_LIST_HEIGHT = 204;
const MAX_WINDOW_FRACTION = 0.25;

interface NearbyRow {
  place: MapPlace;
  walk: Walk | undefined;
  distanceMeters: number;
}

/** Orders `places` by the walk from `origin`. The rows change only once every walk is known. */
function useNearbyRows(places: MapPlace[], origin: SearchOrigin) {
  const pairs = useMemo(() => places.map((to) => ({ from: origin, to })), [places, origin]);
  const walks = useWalks(pairs, WALK_OPTIONS);
  const latest = { places, origin, walks };
  const [shown, setShown] = useState(latest);
  const isCurrent = shown.places === places && shown.origin === origin && shallow(shown.walks, walks);
  if (!isCurrent && walks.every(Boolean)) setShown(latest);
  const rows = shown.places.map((place, index) => {
    const walk = shown.walks[index];
    return {
      place,
      walk,
      distanceMeters: walk?.distanceMeters ?? measureDistanceMeters(shown.origin, place),
    };
  });
  return {
    rows: sortBy(rows, [({ walk }) => Number(walk?.status !== 'routed'), 'distanceMeters']),
    isFromUser: shown.origin.isUser,
  };
}

interface NearbyListProps {
  places: MapPlace[];
  origin: SearchOrigin;
  onSelect(place: MapPlace): void;
}

function NearbyList({ places, origin, onSelect }: NearbyListProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { getKindLabel } = usePlaceText();
  const maxHeight = Math.min(MAX_LIST_HEIGHT, useWindowDimensions().height * MAX_WINDOW_FRACTION);
  const { rows, isFromUser } = useNearbyRows(places, origin);
  const hasSeveralKinds = places.some(({ kind }) => kind !== places[0]?.kind);

  function describeRow({ place, walk, distanceMeters }: NearbyRow): string {
    const distance = formatter.formatDistance(distanceMeters);
    return joinTextParts(
      walk?.status === 'routed' ? distance : t('walk.straightDistance', { distance }),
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
    </Card>
  );
}

interface NearbyCardProps extends Pick<NearbyListProps, 'onSelect'> {
  nearby: NearbyPlaces;
  indexStatus: MapIndexStatus | null;
}

/** The places of the selected chip, nearest first, or why there are none. */
export function NearbyCard({
  nearby: { category, places, origin, isError, reload },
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
  if (places === undefined || !origin) return null;
  const isIncomplete = indexStatus !== null && indexStatus.state !== 'ready';
  return (
    <>
      {(isIncomplete || !places) && <IndexStatusBanner status={isIncomplete ? indexStatus : null} />}
      {!isIncomplete && places?.length === 0 && (
        <Banner icon="search" message={t('mapSearch.nearby.empty')} />
      )}
      {places && places.length > 0 && <NearbyList key={category} {...{ places, origin, onSelect }} />}
    </>
  );
}
