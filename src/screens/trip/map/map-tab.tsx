import { useIsFocused, useLocalSearchParams } from 'expo-router';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { playConfirmationHaptic } from '@/components/haptics';
import { ContentColumn } from '@/components/layout/content-column';
import { computeBounds, type Coordinates } from '@/lib/geo';
import { useMapIndexStatus } from '@/modules/map-index/pipeline/use-map-index-status';
import { findPressedPlace } from '@/modules/map-index/places/map-place';
import type { PlaceCategory } from '@/modules/map-index/places/place-kinds';
import { BaseMap, type BaseMapHandle } from '@/modules/map/components/base-map';
import { MapButton } from '@/modules/map/components/map-button';
import { STREET_ZOOM, type MapViewport } from '@/modules/map/view/camera';
import { buildTripPins } from '@/modules/map/view/pins';
import { POINTER_STYLES } from '@/modules/map/view/pointer-styles';
import { PLACE_LAYER_IDS } from '@/modules/map/view/style/label-layers';
import { useUserLocation } from '@/modules/map/view/use-user-location';
import { isDateInTrip } from '@/modules/trips/trip';
import { openMapSearch } from '../../map-search/map-search-picker';
import type { TripTabProps } from '../components/trip-tab';
import { IdeaCard } from './idea-card';
import { MapHeader } from './map-header';
import { MapStatusCards } from './map-status-cards';
import { NearbyCard } from './nearby-card';
import { PinCard } from './pin-card';
import { PlaceCard } from './place-card';
import { chooseSearchOrigin } from './search-origin';
import { useIdeaMarkers } from './use-idea-markers';
import { useMapState } from './use-map-state';
import { useNearbyPlaces } from './use-nearby-places';
import { usePinMarkers } from './use-pin-markers';
import { usePlaceMarkers } from './use-place-markers';

/** In a shorter window, at normal text size, the header and a card together would cover the selected pin. */
const MIN_HEIGHT_FOR_BOTH_CARDS = 680;

export function MapTab(props: TripTabProps) {
  const { trip, bookings, today, onAddBooking } = props;
  const { t } = useTranslation();
  const { pins, dayShapes, filterDate, selection, selectedPlace, selectedIdeaId, query, focus, ...actions } =
    useMapState(props);
  const mapRef = useRef<BaseMapHandle>(null);
  const hasPannedRef = useRef(false);
  const [initialFocus] = useState(focus);
  const [viewport, setViewport] = useState<MapViewport | null>(null);
  const indexStatus = useMapIndexStatus(trip.id);
  const ideas = useIdeaMarkers({
    tripId: trip.id,
    viewport,
    selectedId: selectedIdeaId,
    onSelect: actions.selectIdea,
    onFocus: actions.setFocus,
  });
  const hasCard = Boolean(selection ?? selectedPlace ?? ideas.selectedPin);
  const isViewChosen = () => hasPannedRef.current || focus !== initialFocus;

  useEffect(() => {
    if (focus !== initialFocus) mapRef.current?.moveTo(focus);
  }, [focus, initialFocus]);

  const { tab } = useLocalSearchParams<{ tab?: string }>();
  const { position, isLocating, locateUser } = useUserLocation(useIsFocused() && tab === 'map', (center) =>
    actions.setFocus({ center, zoom: Math.max(viewport?.zoom ?? 0, STREET_ZOOM) }),
  );
  const nearby = useNearbyPlaces({
    viewport,
    position,
    indexStatus,
    isPaused: hasCard,
    onFocus: actions.setFocus,
  });
  const placeMarkers = usePlaceMarkers(nearby.places, selectedPlace, actions.selectPlace);
  const markers = usePinMarkers({
    pins,
    otherMarkers: useMemo(() => [...ideas.markers, ...placeMarkers], [ideas.markers, placeMarkers]),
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

  function selectCategory(category: PlaceCategory | null) {
    closeCard();
    nearby.selectCategory(category, isViewChosen());
  }

  function dropPoint(point: Coordinates) {
    playConfirmationHaptic();
    actions.selectPlace({ ...point, kind: 'point', name: null, nameEn: null, nameRu: null });
  }

  async function searchMap() {
    const origin = viewport && chooseSearchOrigin(viewport, position, isViewChosen());
    const choice = await openMapSearch({
      tripId: trip.id,
      pins: buildTripPins(bookings),
      today,
      origin,
      initialQuery: query,
    });
    if (!choice) return;
    selectCategory('category' in choice ? choice.category : null);
    if ('place' in choice) actions.selectPlace(choice.place, choice.query);
    if ('ideaId' in choice) actions.selectIdea(choice.ideaId, choice.point, choice.query);
    if ('visit' in choice) {
      const { place, booking } = choice.visit;
      actions.showPlace({ placeId: place.id, bookingId: booking.id, query: choice.query }, place);
    }
  }

  const { height, fontScale } = useWindowDimensions();
  const header = (!hasCard || height / fontScale >= MIN_HEIGHT_FOR_BOTH_CARDS) && (
    <MapHeader
      {...{ trip, today, query }}
      selectedDate={filterDate}
      category={nearby.category}
      onSearch={searchMap}
      onSelectCategory={selectCategory}
      onSelectDate={(date) => {
        nearby.selectCategory(null);
        actions.selectDate(date);
      }}
    />
  );

  const controls = (
    <>
      {pins.length > 0 && !hasCard && !nearby.category && (
        <MapButton
          icon="scan-outline"
          label={t('map.showAll')}
          onPress={() => actions.setFocus({ bounds: computeBounds(pins) })}
        />
      )}
      <MapButton icon="locate" label={t('map.location.locate')} isBusy={isLocating} onPress={locateUser} />
    </>
  );

  function renderFooter() {
    const cardProps = { userPosition: position, onClose: closeCard };
    if (selection)
      return <PinCard {...cardProps} selection={selection} today={today} onSelect={actions.selectVisit} />;
    if (ideas.selectedPin)
      return (
        <IdeaCard
          key={selectedIdeaId}
          {...cardProps}
          {...{ trip, bookings, today }}
          pin={ideas.selectedPin}
        />
      );
    if (selectedPlace) {
      const date = filterDate ?? (isDateInTrip(trip, today) ? today : trip.startDate);
      return <PlaceCard {...cardProps} place={selectedPlace} tripId={trip.id} date={date} />;
    }
    if (nearby.category)
      return <NearbyCard nearby={nearby} indexStatus={indexStatus} onSelect={actions.selectPlace} />;
    const scope = filterDate ? 'day' : 'trip';
    return (
      <MapStatusCards
        {...{ trip, bookings }}
        emptyScope={pins.length === 0 && (filterDate || !ideas.hasPins) ? scope : null}
        onAddBooking={() => onAddBooking(filterDate ?? undefined)}
        onPointSet={actions.showPlace}
      />
    );
  }

  return (
    <BaseMap
      ref={mapRef}
      initialFocus={initialFocus}
      markers={markers}
      pressableLayerIds={PLACE_LAYER_IDS}
      userPosition={position}
      {...dayShapes}
      header={header}
      controls={controls}
      footer={
        <ContentColumn className="gap-2 px-4 pb-3" style={POINTER_STYLES.childrenOnly}>
          {renderFooter()}
        </ContentColumn>
      }
      onViewportChange={setViewport}
      onGestureStart={() => {
        hasPannedRef.current = true;
        nearby.followView();
      }}
      onPress={(point, features) => {
        const place = findPressedPlace(point, features);
        if (place) actions.selectPlace(place);
        else closeCard();
      }}
      onLongPress={dropPoint}
    />
  );
}
