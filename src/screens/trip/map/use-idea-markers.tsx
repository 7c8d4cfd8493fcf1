import { useLocalSearchParams, useNavigation } from 'expo-router';
import { useEffect, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { computeBounds, type Coordinates } from '@/lib/geo';
import type { Idea } from '@/modules/ideas/idea';
import { tripIdeasQuery } from '@/modules/ideas/idea-repository';
import { IdeaMarkerView, MARKER_Z_INDEXES, PlaceMarkerView } from '@/modules/map/components/marker-views';
import type { MapFocus, MapViewport } from '@/modules/map/view/camera';
import { createClusterQuery, findExpansionFocus, type Cluster } from '@/modules/map/view/clusters';
import { hasCoordinates } from '@/modules/places/place';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import type { LabelledMarker } from './use-pin-markers';

export interface IdeaPin extends Coordinates {
  idea: Idea;
}

interface IdeaMarkerOptions {
  tripId: string;
  viewport: MapViewport | null;
  selectedId: string | undefined;
  onSelect(ideaId: string, point: Coordinates): void;
  onFocus(focus: MapFocus): void;
}

/** Returns the markers of the trip's ideas in `viewport`. With the route parameter `view=ideas`, it frames them all. */
export function useIdeaMarkers({ tripId, viewport, selectedId, onSelect, onFocus }: IdeaMarkerOptions) {
  const { t } = useTranslation();
  const { data: ideas } = useLiveQuery(tripIdeasQuery, tripId);
  const pins = useMemo(
    () =>
      (ideas ?? []).flatMap((idea): IdeaPin[] =>
        hasCoordinates(idea.place) ? [{ idea, lat: idea.place.lat, lon: idea.place.lon }] : [],
      ),
    [ideas],
  );
  const queryClusters = useMemo(() => createClusterQuery(pins), [pins]);
  const selectedPin = selectedId ? pins.find(({ idea }) => idea.id === selectedId) : undefined;

  const { view } = useLocalSearchParams<{ view?: string }>();
  const navigation = useNavigation<{ setParams(parameters: { view?: string }): void }>();
  const isMapReady = viewport !== null;
  useEffect(() => {
    if (view !== 'ideas' || !isMapReady || pins.length === 0) return;
    navigation.setParams({ view: undefined });
    onFocus({ bounds: computeBounds(pins) });
  }, [view, isMapReady, pins, navigation, onFocus]);

  const markers = useMemo(() => {
    const buildMarker = (pin: IdeaPin, isSelected = false): LabelledMarker => ({
      key: `${isSelected ? 'selected' : 'idea'}/${pin.idea.id}`,
      coordinates: pin,
      text: isSelected ? undefined : pin.idea.title,
      label: `${t('ideas.idea')}: ${pin.idea.title}`,
      zIndex: isSelected ? MARKER_Z_INDEXES.selectedPin : MARKER_Z_INDEXES.label,
      element: isSelected ? (
        <PlaceMarkerView icon="bulb" isSelected />
      ) : (
        <IdeaMarkerView color={pin.idea.type} />
      ),
      onPress: () => onSelect(pin.idea.id, pin),
    });
    const buildClusterMarker = (cluster: Cluster<IdeaPin>): LabelledMarker => ({
      key: `ideas/${cluster.key}`,
      coordinates: cluster,
      label: t('ideas.chip', { value: cluster.pinCount }),
      zIndex: MARKER_Z_INDEXES.label,
      element: <IdeaMarkerView color="hotel" ideaCount={cluster.pinCount} />,
      onPress() {
        const clusterPins = cluster.listPins();
        const focus = findExpansionFocus(clusterPins, viewport?.zoom ?? 0);
        // Each press selects the next of the ideas that no zoom separates.
        const nextPin =
          clusterPins[(clusterPins.findIndex((pin) => pin === selectedPin) + 1) % clusterPins.length];
        if (focus) onFocus(focus);
        else if (nextPin) onSelect(nextPin.idea.id, nextPin);
      },
    });
    const items = viewport && pins.length > 0 ? queryClusters(viewport) : [];
    return items
      .filter((item) => item !== selectedPin)
      .map((item) => ('idea' in item ? buildMarker(item) : buildClusterMarker(item)))
      .concat(selectedPin ? buildMarker(selectedPin, true) : []);
  }, [t, pins, queryClusters, viewport, selectedPin, onSelect, onFocus]);

  return { markers, selectedPin, hasPins: pins.length > 0 };
}
