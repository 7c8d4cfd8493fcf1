import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import type { PlainDate } from '@/lib/plain-date';
import type { MapFocus, MapViewport } from '@/modules/map/view/camera';
import { createClusterQuery, findExpansionFocus, omitPins, type Cluster } from '@/modules/map/view/clusters';
import { getVisitLabel } from '@/modules/map/view/describe-visit';
import { ClusterView, MARKER_Z_INDEXES, PinLabelView, PinView } from '@/modules/map/components/marker-views';
import { layOutPinLabels } from '@/modules/map/view/pin-labels';
import { findMainVisit, type Pin, type ResolvedSelection, type Visit } from '@/modules/map/view/pins';
import type { MapMarker } from '@/services/map-view';

interface PinMarkerOptions {
  pins: Pin[];
  /** Returned with the pins' markers, whose labels keep clear of them. */
  otherMarkers: LabelledMarker[];
  selection: ResolvedSelection | null;
  viewport: MapViewport | null;
  today: PlainDate;
  onSelect(visit: Visit): void;
  onFocus(focus: MapFocus): void;
}

export type LabelledMarker = MapMarker & { text?: string };

function buildLabelMarkers(markers: LabelledMarker[], viewport: MapViewport): MapMarker[] {
  const labels = layOutPinLabels(markers, viewport);
  return markers.flatMap(({ key, coordinates, onPress }, index) => {
    const label = labels[index];
    if (!label) return [];
    return {
      key: `label/${label.offsetX}/${key}`,
      coordinates,
      offsetX: label.offsetX,
      label: null,
      zIndex: MARKER_Z_INDEXES.label,
      element: <PinLabelView {...label} />,
      onPress,
    };
  });
}

function joinStopNumbers(pins: Pin[]): string {
  return pins
    .flatMap((pin) => pin.stopNumbers ?? [])
    .sort((first, second) => first - second)
    .join(', ');
}

/** Returns markers for the pins and clusters in `viewport`. The selected pin is never part of a cluster. */
export function usePinMarkers({
  pins,
  otherMarkers,
  selection,
  viewport,
  today,
  onSelect,
  onFocus,
}: PinMarkerOptions): MapMarker[] {
  const { t } = useTranslation();
  const queryClusters = useMemo(() => createClusterQuery(pins), [pins]);
  const hasStopNumbers = pins[0]?.stopNumbers !== undefined;

  return useMemo(() => {
    if (!viewport) return [];

    function buildPinMarker(pin: Pin, selectedVisit?: Visit): LabelledMarker {
      const visit = selectedVisit ?? findMainVisit(pin, today);
      const numbers = joinStopNumbers([pin]);
      const name = getVisitLabel(visit);
      return {
        key: `${selectedVisit ? 'selected' : 'pin'}/${pin.visits[0].place.id}`,
        coordinates: pin,
        text: selectedVisit ? undefined : visit.booking.toPlace ? visit.place.name : visit.booking.title,
        label: numbers ? t('map.stop', { numbers, name }) : name,
        zIndex: selectedVisit ? MARKER_Z_INDEXES.selectedPin : MARKER_Z_INDEXES.pin,
        element: (
          <PinView type={visit.booking.type} isSelected={Boolean(selectedVisit)} stopNumbers={numbers} />
        ),
        onPress: () => onSelect(visit),
      };
    }

    const buildClusterMarker = (cluster: Cluster): MapMarker => ({
      key: cluster.key,
      coordinates: cluster,
      label: t('map.placeCount', { count: cluster.pinCount }),
      zIndex: MARKER_Z_INDEXES.pin,
      element: (
        <ClusterView
          pinCount={cluster.pinCount}
          stopNumbers={hasStopNumbers ? joinStopNumbers(cluster.listPins()) : ''}
        />
      ),
      onPress() {
        const clusterPins = cluster.listPins();
        const focus = findExpansionFocus(clusterPins, viewport.zoom);
        if (focus) onFocus(focus);
        else if (clusterPins[0]) onSelect(findMainVisit(clusterPins[0], today));
      },
    });

    const items = queryClusters(viewport);
    const markers = (selection ? omitPins(items, selection.coveredPins) : items).map((item) =>
      'visits' in item ? buildPinMarker(item) : buildClusterMarker(item),
    );
    markers.push(...otherMarkers);
    if (selection) markers.push(buildPinMarker(selection.pin, selection.visit));
    return [...markers, ...buildLabelMarkers(markers, viewport)];
  }, [queryClusters, hasStopNumbers, otherMarkers, viewport, selection, today, onSelect, onFocus, t]);
}
