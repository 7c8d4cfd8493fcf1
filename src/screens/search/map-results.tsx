import { useTranslation } from 'react-i18next';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { MapPlaceRow } from '@/modules/map-index/components/map-place-row';
import { usePlaceText } from '@/modules/map-index/components/use-place-text';
import { getPlaceKey, type MapPlace } from '@/modules/map-index/places/map-place';
import type { MapSearchResult } from '@/modules/map-index/search/search-map-places';

interface MapResultsProps {
  results: MapSearchResult[];
  hasOrigin: boolean;
  onSelect(place: MapPlace, title: string): void;
}

/** The section of a search screen that lists matches from the offline map. */
export function MapResults({ results, hasOrigin, onSelect }: MapResultsProps) {
  const { t } = useTranslation();
  const { formatDistance } = useFormatter();
  const { getTitle, getKindLabel, getLocalName } = usePlaceText();
  if (results.length === 0) return null;
  return (
    <>
      <CardRowHeading title={t('mapSearch.sections.map')} />
      {results.map(({ place, distanceMeters }, index) => (
        <CardRow key={getPlaceKey(place)} index={index} rowCount={results.length}>
          <MapPlaceRow
            place={place}
            subtitle={joinTextParts(
              hasOrigin && formatDistance(distanceMeters),
              getKindLabel(place),
              getLocalName(place),
            )}
            onPress={() => onSelect(place, getTitle(place))}
          />
        </CardRow>
      ))}
    </>
  );
}
