import { useMemo } from 'react';
import { usePlaceText } from '@/modules/map-index/components/use-place-text';
import { getPlaceKey, type MapPlace } from '@/modules/map-index/places/map-place';
import { PLACE_KINDS } from '@/modules/map-index/places/place-kinds';
import { MARKER_Z_INDEXES, PlaceMarkerView } from '@/modules/map/components/marker-views';
import type { MapMarker } from '@/services/map-view';

/** Returns markers for a chip's places, and for the selected place of the map. */
export function usePlaceMarkers(
  places: MapPlace[] | null | undefined,
  selectedPlace: MapPlace | null,
  onSelect: (place: MapPlace) => void,
): MapMarker[] {
  const { getTitle } = usePlaceText();
  return useMemo(() => {
    const buildMarker = (place: MapPlace, isSelected: boolean): MapMarker => ({
      key: `${isSelected ? 'selected' : 'place'}/${getPlaceKey(place)}`,
      coordinates: place,
      label: getTitle(place),
      zIndex: isSelected ? MARKER_Z_INDEXES.selectedPin : MARKER_Z_INDEXES.pin,
      element: <PlaceMarkerView icon={PLACE_KINDS[place.kind].icon} isSelected={isSelected} />,
      onPress: () => onSelect(place),
    });
    const selectedKey = selectedPlace && getPlaceKey(selectedPlace);
    const markers = (places ?? []).flatMap((place) =>
      getPlaceKey(place) === selectedKey ? [] : buildMarker(place, false),
    );
    return selectedPlace ? [...markers, buildMarker(selectedPlace, true)] : markers;
  }, [places, selectedPlace, onSelect, getTitle]);
}
