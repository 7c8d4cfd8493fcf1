import { router, useIsFocused, useLocalSearchParams } from 'expo-router';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { ContentColumn } from '@/components/layout/content-column';
import { computeBounds } from '@/lib/geo';
import { routes } from '@/lib/routes';
import { MapDownloadCard } from '@/modules/map/components/map-download-card';
import { BaseMap, type BaseMapHandle } from '@/modules/map/components/base-map';
import { STREET_ZOOM, type MapViewport } from '@/modules/map/view/camera';
import { MapButton } from '@/modules/map/components/map-button';
import { listUnmappedBookings } from '@/modules/map/view/pins';
import { POINTER_STYLES } from '@/modules/map/view/pointer-styles';
import { useUserLocation } from '@/modules/map/view/use-user-location';
import type { TripTabProps } from '../components/trip-tab';
import { DayFilter } from './day-filter';
import { MapNoticeCard } from './map-notice-card';
import { PinCard } from './pin-card';
import { UnmappedBookingsSheet } from './unmapped-bookings-sheet';
import { useMapState } from './use-map-state';
import { usePinMarkers } from './use-pin-markers';

/** In a shorter window, at normal text size, the header and a pin's card together would cover the pin. */
const MIN_HEIGHT_FOR_BOTH_CARDS = 620;

export function MapTab(props: TripTabProps) {
  const { trip, bookings, today, onAddBooking } = props;
  const { t } = useTranslation();
  const { pins, dayShapes, filterDate, selection, focus, ...actions } = useMapState(props);
  const mapRef = useRef<BaseMapHandle>(null);
  const [initialFocus] = useState(focus);
  const [viewport, setViewport] = useState<MapViewport | null>(null);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const unmappedEntries = useMemo(() => listUnmappedBookings(bookings), [bookings]);

  useEffect(() => {
    if (focus !== initialFocus) mapRef.current?.moveTo(focus);
  }, [focus, initialFocus]);

  const { tab } = useLocalSearchParams<{ tab?: string }>();
  const { position, isLocating, locateUser } = useUserLocation(useIsFocused() && tab === 'map', (center) =>
    actions.setFocus({ center, zoom: Math.max(viewport?.zoom ?? 0, STREET_ZOOM) }),
  );
  const pinMarkers = usePinMarkers({
    pins,
    selection,
    viewport,
    today,
    onSelect: actions.selectVisit,
    onFocus: actions.setFocus,
  });

  function closeCard() {
    mapRef.current?.releaseFocus();
    actions.clearSelection();
  }

  const { height, fontScale } = useWindowDimensions();
  const header = (!selection || height / fontScale >= MIN_HEIGHT_FOR_BOTH_CARDS) && (
    <>
      <ContentColumn className="px-4 pb-2 pt-4" style={POINTER_STYLES.childrenOnly}>
        <MapDownloadCard trip={trip} bookings={bookings} />
      </ContentColumn>
      {(pins.length > 0 || filterDate !== null) && (
        <DayFilter trip={trip} today={today} selectedDate={filterDate} onSelect={actions.selectDate} />
      )}
    </>
  );

  const controls = (
    <>
      {pins.length > 0 && !selection && (
        <MapButton
          icon="scan-outline"
          label={t('map.showAll')}
          onPress={() => actions.setFocus({ bounds: computeBounds(pins) })}
        />
      )}
      <MapButton icon="locate" label={t('map.location.locate')} isBusy={isLocating} onPress={locateUser} />
    </>
  );

  const scope = filterDate ? 'day' : 'trip';
  const footer = (
    <ContentColumn className="px-4 pb-3" style={POINTER_STYLES.childrenOnly}>
      {selection ? (
        <PinCard
          selection={selection}
          today={today}
          userPosition={position}
          onSelect={actions.selectVisit}
          onClose={closeCard}
        />
      ) : (
        <MapNoticeCard
          emptyScope={pins.length === 0 ? scope : null}
          unmappedCount={new Set(unmappedEntries.map(({ booking }) => booking)).size}
          onAddBooking={() => onAddBooking(filterDate ?? undefined)}
          onFindPins={
            unmappedEntries.some(({ place }) => place)
              ? () => router.navigate(routes.findPins(trip.id))
              : undefined
          }
          onShowUnmapped={() => setIsSheetOpen(true)}
        />
      )}
    </ContentColumn>
  );

  return (
    <>
      <BaseMap
        ref={mapRef}
        initialFocus={initialFocus}
        markers={pinMarkers}
        userPosition={position}
        {...dayShapes}
        header={header}
        controls={controls}
        footer={footer}
        onViewportChange={setViewport}
        onPress={closeCard}
      />
      <UnmappedBookingsSheet
        entries={unmappedEntries}
        isOpen={isSheetOpen}
        onClose={() => setIsSheetOpen(false)}
        onPointSet={actions.showPlace}
      />
    </>
  );
}
