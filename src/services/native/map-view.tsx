import {
  Camera,
  GeoJSONSource,
  Layer,
  LogManager,
  Map as MapLibreMap,
  Marker,
  type CameraRef,
  type LayerProps,
  type LngLat,
  type MapRef,
} from '@maplibre/maplibre-react-native';
import { useImperativeHandle, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { Platform, View, type LayoutRectangle } from 'react-native';
import { wrapLongitude } from '@/lib/geo';
import {
  getPressBox,
  MAX_CAMERA_ZOOM,
  MIN_CAMERA_ZOOM,
  OVERLAY_SOURCE_ID,
  type MapCamera,
  type MapMarker,
  type MapViewProps,
} from '@/services/map-view';
import { findTopMarker } from './marker-hit-test';

/** iOS reports a map press when the annotation that was pressed last is removed. */
const SPURIOUS_PRESS_WINDOW_MS = 300;
const ACTIVATE_ACTIONS = [{ name: 'activate' }];

// Offline, failed requests are expected. Returning true keeps an entry out of the console.
LogManager.onLog(
  ({ tag, message }) => tag === 'Mbgl-HttpRequest' || /Failed to load (tile|glyph|sprite)/.test(message),
);

function convertCamera({ center, zoom }: MapCamera) {
  return { center: [center.lon, center.lat] as [number, number], zoom };
}

export function NativeMapView({
  ref,
  label,
  mapStyle,
  initialCamera,
  overlay,
  markers,
  pressableLayerIds,
  onGestureStart,
  onCameraChange,
  onPress,
  onLongPress,
}: MapViewProps) {
  const mapRef = useRef<MapRef>(null);
  const cameraRef = useRef<CameraRef>(null);
  const pendingCameraRef = useRef<MapCamera | null>(null);
  const pressedMarkerKeyRef = useRef<string | null>(null);
  const ignorePressUntilRef = useRef(0);
  const zoomRef = useRef(initialCamera.zoom);
  const [markerLayouts] = useState(() => new Map<string, LayoutRectangle>());
  const [isLoaded, setIsLoaded] = useState(false);
  const [initialViewState] = useState(() => convertCamera(initialCamera));
  // The library would serialise a style object again on every render.
  const styleJson = useMemo(() => JSON.stringify(mapStyle), [mapStyle]);

  // The camera throws before the native view mounts, and Android drops commands until a style loads.
  useImperativeHandle(ref, () => ({
    moveCamera(camera, duration) {
      if (isLoaded) cameraRef.current?.easeTo({ ...convertCamera(camera), duration });
      else pendingCameraRef.current = camera;
    },
  }));
  useLayoutEffect(() => {
    if (isLoaded && pendingCameraRef.current)
      cameraRef.current?.jumpTo(convertCamera(pendingCameraRef.current));
  }, [isLoaded]);

  useLayoutEffect(() => {
    const keys = new Set(markers.map(({ key }) => key));
    for (const key of markerLayouts.keys()) if (!keys.has(key)) markerLayouts.delete(key);
    const pressedKey = pressedMarkerKeyRef.current;
    if (pressedKey === null || keys.has(pressedKey)) return;
    pressedMarkerKeyRef.current = null;
    ignorePressUntilRef.current = Date.now() + SPURIOUS_PRESS_WINDOW_MS;
  }, [markers, markerLayouts]);

  /** Of overlapping markers, Android reports the one that was mounted first, which the others cover. */
  function findAndroidMarker([lon, lat]: LngLat): MapMarker | undefined {
    return findTopMarker(markers, markerLayouts, { lon, lat }, zoomRef.current);
  }

  return (
    <MapLibreMap
      ref={mapRef}
      accessibilityLabel={label}
      mapStyle={styleJson}
      // A SurfaceView ignores the opacity and rounded corners of its ancestors.
      androidView="texture"
      attribution={false}
      logo={false}
      compass={false}
      touchRotate={false}
      touchPitch={false}
      onDidFinishLoadingStyle={() => setIsLoaded(true)}
      onRegionWillChange={({ nativeEvent }) => {
        if (nativeEvent.userInteraction) onGestureStart();
      }}
      onRegionDidChange={({ nativeEvent: { center, zoom } }) => {
        // Earlier events describe the library's default camera, not `initialCamera`.
        if (!isLoaded) return;
        zoomRef.current = zoom;
        onCameraChange({ center: { lon: center[0], lat: center[1] }, zoom });
      }}
      onPress={async ({ nativeEvent: { lngLat, point } }) => {
        if (Date.now() < ignorePressUntilRef.current) return;
        // The query rejects when the view unmounts before it runs.
        const features =
          pressableLayerIds &&
          (await mapRef.current
            ?.queryRenderedFeatures(getPressBox(point), { layers: pressableLayerIds })
            .catch(() => []));
        onPress({ lon: lngLat[0], lat: lngLat[1] }, features ?? []);
      }}
      onLongPress={({ nativeEvent: { lngLat } }) =>
        onLongPress?.({ lon: wrapLongitude(lngLat[0]), lat: lngLat[1] })
      }
    >
      <Camera
        ref={cameraRef}
        initialViewState={initialViewState}
        minZoom={MIN_CAMERA_ZOOM}
        maxZoom={MAX_CAMERA_ZOOM}
      />
      <GeoJSONSource id={OVERLAY_SOURCE_ID} data={overlay.data}>
        {overlay.layers.map((layer) => (
          <Layer key={layer.id} {...(layer as LayerProps)} />
        ))}
      </GeoJSONSource>
      {markers.map((marker) => (
        <Marker
          key={marker.key}
          lngLat={[marker.coordinates.lon, marker.coordinates.lat]}
          offset={[marker.offsetX ?? 0, 0]}
          style={{ zIndex: marker.zIndex ?? 0 }}
          onPress={(event) => {
            event.stopPropagation();
            const pressedMarker =
              (Platform.OS === 'android' && findAndroidMarker(event.nativeEvent.lngLat)) || marker;
            pressedMarkerKeyRef.current = pressedMarker.key;
            pressedMarker.onPress?.();
          }}
        >
          <View
            accessible={marker.label !== null}
            aria-hidden={marker.label === null}
            collapsable={false}
            role={marker.onPress ? 'button' : 'img'}
            aria-label={marker.label ?? undefined}
            accessibilityActions={marker.onPress && ACTIVATE_ACTIONS}
            onLayout={({ nativeEvent }) => markerLayouts.set(marker.key, nativeEvent.layout)}
            onAccessibilityAction={() => marker.onPress?.()}
          >
            {marker.element}
          </View>
        </Marker>
      ))}
    </MapLibreMap>
  );
}
