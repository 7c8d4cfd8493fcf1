import type { GeoJSONSource, Map as MapLibreMap } from 'maplibre-gl';
import {
  Suspense,
  use,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  useState,
} from 'react';
import { createPortal } from 'react-dom';
import { Pressable, View } from 'react-native';
import { wrapLongitude } from '@/lib/geo';
import {
  getPressBox,
  OVERLAY_SOURCE_ID,
  type MapCamera,
  type MapMarker,
  type MapViewProps,
} from '@/services/map-view';
import { createMap, listenForPresses, loadMapEngine } from './map-view-engine';

interface CameraCommand {
  camera: MapCamera;
  duration: number;
}

function convertLngLat({ lng, lat }: { lng: number; lat: number }) {
  return { lon: wrapLongitude(lng), lat };
}

function BrowserMarker({ map, marker }: { map: MapLibreMap; marker: MapMarker }) {
  const { Marker } = use(loadMapEngine());
  const { coordinates, element, label, offsetX = 0, zIndex = 0, onPress } = marker;
  const [instance] = useState(() => new Marker({ element: document.createElement('div') }));

  useLayoutEffect(() => {
    instance.setLngLat([coordinates.lon, coordinates.lat]).setOffset([offsetX, 0]);
    instance.getElement().style.setProperty('z-index', String(zIndex));
  }, [instance, coordinates.lon, coordinates.lat, offsetX, zIndex]);
  useLayoutEffect(() => {
    instance.addTo(map);
    return () => void instance.remove();
  }, [instance, map]);

  return createPortal(
    label === null ? (
      <div aria-hidden onClick={onPress}>
        {element}
      </div>
    ) : onPress ? (
      <Pressable role="button" aria-label={label} onPress={onPress}>
        {element}
      </Pressable>
    ) : (
      <View role="img" aria-label={label}>
        {element}
      </View>
    ),
    instance.getElement(),
  );
}

function LoadedMapView(props: Omit<MapViewProps, 'ref'> & { command: CameraCommand | null }) {
  const { mapStyle, overlay, markers, command } = props;
  const engine = use(loadMapEngine());
  const containerRef = useRef<HTMLDivElement>(null);
  const [map, setMap] = useState<MapLibreMap | null>(null);
  const getProps = useEffectEvent(() => props);

  useEffect(() => {
    if (!containerRef.current) return;
    const { command, initialCamera, label } = getProps();
    const instance = createMap(engine, containerRef.current, command?.camera ?? initialCamera, label);
    instance.on('movestart', ({ originalEvent }) => originalEvent && getProps().onGestureStart());
    // An animation that another one interrupts also fires `moveend`, just before the new one starts.
    instance.on('moveend', () =>
      queueMicrotask(() => {
        if (instance.isMoving()) return;
        getProps().onCameraChange({ center: convertLngLat(instance.getCenter()), zoom: instance.getZoom() });
      }),
    );
    listenForPresses(instance, {
      onPress({ lngLat, point }) {
        const layers = getProps().pressableLayerIds?.filter((id) => instance.getLayer(id)) ?? [];
        const features = instance.queryRenderedFeatures(getPressBox([point.x, point.y]), { layers });
        getProps().onPress(convertLngLat(lngLat), features);
      },
      onLongPress: ({ lngLat }) => getProps().onLongPress?.(convertLngLat(lngLat)),
    });
    instance.on('style.load', () => {
      const { data, layers } = getProps().overlay;
      instance.addSource(OVERLAY_SOURCE_ID, { type: 'geojson', data });
      for (const layer of layers) instance.addLayer(layer);
    });
    setMap(instance);
    return () => instance.remove();
  }, [engine]);

  useEffect(() => void map?.setStyle(mapStyle, { diff: false }), [map, mapStyle, overlay.layers]);
  useEffect(
    () => void map?.getSource<GeoJSONSource>(OVERLAY_SOURCE_ID)?.setData(overlay.data),
    [map, overlay.data],
  );
  useEffect(() => {
    if (command) map?.easeTo({ ...command.camera, duration: command.duration });
  }, [map, command]);

  return (
    <div ref={containerRef} data-testid="map-view" style={{ flex: 1, isolation: 'isolate' }}>
      {map && markers.map((marker) => <BrowserMarker key={marker.key} map={map} marker={marker} />)}
    </div>
  );
}

export function BrowserMapView({ ref, ...props }: MapViewProps) {
  const [command, setCommand] = useState<CameraCommand | null>(null);
  useImperativeHandle(ref, () => ({ moveCamera: (camera, duration) => setCommand({ camera, duration }) }));
  return (
    <Suspense>
      <LoadedMapView {...props} command={command} />
    </Suspense>
  );
}
