import { clamp } from 'es-toolkit/math';
import { useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '@/components/icon-button';
import { Screen } from '@/components/layout/screen';
import { EmptyState } from '@/components/states';
import type { Booking } from '@/modules/bookings/booking';
import { buildTravellerTimeline } from '@/modules/bookings/timeline/traveller-timeline';
import { findHomeDeparture } from '@/modules/bookings/timeline/whereabouts';
import { uniteBounds } from '@/modules/map/download/area-bounds';
import { adjustAreaChoice, listAreaChoices, type AreaChoice } from '@/modules/map/download/area-choice';
import type { AreaLimits } from '@/modules/map/download/download-budget';
import type { TripMap } from '@/modules/map/download/use-trip-map';
import { BaseMap, type BaseMapHandle } from '@/modules/map/components/base-map';
import type { MapViewport } from '@/modules/map/view/camera';
import type { Trip } from '@/modules/trips/trip';
import { MAX_CAMERA_ZOOM, MIN_CAMERA_ZOOM } from '@/services/map-view';
import { AreaFrame, AreaFrameFooter, computeFrameBounds, type FrameSize } from './area-frame';
import { AreaList } from './area-list';
import { buildAreaMarker, MAX_MARKER_COUNT } from './area-markers';

const ZOOM_STEP = 0.75;

interface AreaChooserProps {
  trip: Trip;
  bookings: Booking[];
  tripMap: TripMap;
  limits: AreaLimits;
}

export function AreaChooser({ trip, bookings, tripMap, limits }: AreaChooserProps) {
  const { t } = useTranslation();
  const mapRef = useRef<BaseMapHandle>(null);
  const [anchors] = useState(tripMap.assessment?.unplannedAnchors ?? tripMap.anchors);
  const [choices, setChoices] = useState(() => {
    const home = findHomeDeparture(buildTravellerTimeline(bookings))?.origin.position ?? null;
    return listAreaChoices(anchors, home, limits);
  });
  const [adjustedChoice, setAdjustedChoice] = useState<AreaChoice | null>(null);
  const [viewport, setViewport] = useState<MapViewport | null>(null);
  const [frameSize, setFrameSize] = useState<FrameSize | null>(null);
  const boxes = useMemo(
    () =>
      choices.map(({ bounds, isSelected }) => ({ bounds, isMuted: !isSelected || adjustedChoice !== null })),
    [choices, adjustedChoice],
  );

  if (choices.length === 0) {
    return (
      <Screen title={t('mapDownload.areas.title')}>
        <EmptyState
          icon="map"
          title={t('mapDownload.areas.allCovered.title')}
          message={t('mapDownload.areas.allCovered.message')}
        />
      </Screen>
    );
  }

  function showArea({ bounds }: AreaChoice) {
    mapRef.current?.moveTo({ bounds });
  }

  function startAdjusting(choice: AreaChoice) {
    setAdjustedChoice(choice);
    showArea(choice);
  }

  function replaceChoice(previous: AreaChoice, next: AreaChoice) {
    setChoices((current) => current.map((choice) => (choice === previous ? next : choice)));
    setAdjustedChoice(null);
    showArea(next);
  }

  function changeZoom(step: number) {
    if (viewport)
      mapRef.current?.moveTo({
        center: viewport.center,
        zoom: clamp(viewport.zoom + step, MIN_CAMERA_ZOOM, MAX_CAMERA_ZOOM),
      });
  }

  const markers = choices
    .slice(0, MAX_MARKER_COUNT)
    .map((choice, index) => ({ ...buildAreaMarker(choice, index), onPress: () => showArea(choice) }));

  return (
    <Screen
      title={adjustedChoice?.name ?? t('mapDownload.areas.title')}
      dismissal={adjustedChoice ? 'close' : 'back'}
      onDismiss={adjustedChoice ? () => replaceChoice(adjustedChoice, adjustedChoice) : undefined}
    >
      <BaseMap
        ref={mapRef}
        initialFocus={{ bounds: choices.map(({ bounds }) => bounds).reduce(uniteBounds) }}
        boxes={boxes}
        markers={adjustedChoice ? undefined : markers}
        onViewportChange={setViewport}
        controls={
          adjustedChoice && (
            <>
              <IconButton
                icon="add"
                variant="card"
                label={t('mapDownload.areas.zoomIn')}
                onPress={() => changeZoom(ZOOM_STEP)}
              />
              <IconButton
                icon="remove"
                variant="card"
                label={t('mapDownload.areas.zoomOut')}
                onPress={() => changeZoom(-ZOOM_STEP)}
              />
            </>
          )
        }
      >
        {adjustedChoice && <AreaFrame bounds={adjustedChoice.bounds} onResize={setFrameSize} />}
      </BaseMap>
      {adjustedChoice ? (
        <AreaFrameFooter
          bounds={viewport && frameSize ? computeFrameBounds(viewport, frameSize) : adjustedChoice.bounds}
          limits={limits}
          onConfirm={(bounds) =>
            replaceChoice(adjustedChoice, adjustAreaChoice(adjustedChoice, bounds, anchors))
          }
        />
      ) : (
        <AreaList
          tripId={trip.id}
          choices={choices}
          removedAreaIds={tripMap.assessment?.obsoleteAreaIds}
          limits={limits}
          onToggle={(choice) => replaceChoice(choice, { ...choice, isSelected: !choice.isSelected })}
          onAdjust={startAdjusting}
        />
      )}
    </Screen>
  );
}
