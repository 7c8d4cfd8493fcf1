import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { IconTile } from '@/components/icon-tile';
import type { Coordinates } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { usePlaceText } from '@/modules/map-index/components/use-place-text';
import { convertToPlaceInput, getPlaceKey, type MapPlace } from '@/modules/map-index/places/map-place';
import { PLACE_KINDS, type PlaceKind } from '@/modules/map-index/places/place-kinds';
import { selectNearestStreet } from '@/modules/map-index/search/addresses';
import { formatCoordinates } from '@/modules/places/place';
import { useServices } from '@/services/services-context';
import { AddPlaceSheet } from './add-place-sheet';
import { SelectionCard } from './selection-card';

const KINDS_WITHOUT_STREET: PlaceKind[] = ['street', 'address', 'locality', 'airport'];

interface PlaceCardProps {
  place: MapPlace;
  tripId: string;
  /** The day that Add to trip starts on. */
  date: PlainDate;
  userPosition: Coordinates | null;
  onClose(): void;
}

export function PlaceCard({ place, tripId, date, userPosition, onClose }: PlaceCardProps) {
  const { t } = useTranslation();
  const { database } = useServices();
  const { getTitle, getKindLabel, getLocalName } = usePlaceText();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { kind, lat, lon } = place;
  const { data: street } = useQuery({
    queryKey: ['nearest-street', getPlaceKey(place)],
    queryFn: () => database.read((orm) => selectNearestStreet(orm, place)),
    enabled: !KINDS_WITHOUT_STREET.includes(kind),
  });
  const title = getTitle(place);
  const destination = { lat, lon, name: title };
  const coordinates = kind === 'point' ? formatCoordinates(place) : null;

  return (
    <>
      <SelectionCard
        tile={<IconTile icon={PLACE_KINDS[kind].icon} size={46} />}
        title={title}
        secondaryName={coordinates ?? place.name}
        detail={joinTextParts(
          getKindLabel(place),
          street && t('mapSearch.card.nearStreet', { street: getTitle(street) }),
        )}
        destination={destination}
        userPosition={userPosition}
        walkPath={routes.walk(tripId, destination)}
        driverPath={routes.placeAddress({ ...destination, address: street?.name }, getLocalName(place))}
        action={{ label: t('mapSearch.card.addToTrip'), icon: 'add', onPress: () => setIsSheetOpen(true) }}
        onClose={onClose}
      />
      <AddPlaceSheet
        {...{ tripId, date, kind }}
        place={convertToPlaceInput(place, coordinates ?? title)}
        isOpen={isSheetOpen}
        onClose={() => setIsSheetOpen(false)}
      />
    </>
  );
}
