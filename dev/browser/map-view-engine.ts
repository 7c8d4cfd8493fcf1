import { once } from 'es-toolkit/function';
import type * as MapLibre from 'maplibre-gl';
import { preinit } from 'react-dom';
import { MAX_CAMERA_ZOOM, MIN_CAMERA_ZOOM, type MapCamera } from '@/services/map-view';
import { loadMapResource } from './map-resource-store';

export type MapEngine = typeof MapLibre;

const ENGINE_URL = '/vendor/maplibre-gl/dist/maplibre-gl';
const PROTOCOL = 'map-resource';
const URL_PREFIX = `${PROTOCOL}://`;
const RESOURCE_ERROR_PREFIX = 'Map resource is unavailable';
const LONG_PRESS_MS = 500;

/** Handles `<protocol>://<resource type>/<original URL>`. */
const handleResourceRequest: MapLibre.AddProtocolAction = async (request, { signal }) => {
  const [resourceType, ...urlParts] = request.url.slice(URL_PREFIX.length).split('/');
  const url = urlParts.join('/');
  try {
    const bytes = await loadMapResource(url, signal);
    return { data: request.type === 'json' ? JSON.parse(new TextDecoder().decode(bytes)) : bytes };
  } catch (cause) {
    if (signal.aborted) throw cause;
    // An empty range drops only the labels that use it.
    if (resourceType === 'Glyphs') return { data: new ArrayBuffer(0) };
    throw new Error(`${RESOURCE_ERROR_PREFIX}: ${url}`, { cause });
  }
};

/** Loads maplibre-gl from the dev server, unbundled, so that it finds its worker script. */
export const loadMapEngine = once(async (): Promise<MapEngine> => {
  preinit(`${ENGINE_URL}.css`, { as: 'style' });
  const engine: MapEngine = await import(/* @metro-ignore */ `${ENGINE_URL}.mjs`);
  engine.addProtocol(PROTOCOL, handleResourceRequest);
  return engine;
});

export function createMap(engine: MapEngine, container: HTMLElement, camera: MapCamera, label: string) {
  const map = new engine.Map({
    container,
    ...camera,
    minZoom: MIN_CAMERA_ZOOM,
    maxZoom: MAX_CAMERA_ZOOM,
    attributionControl: false,
    dragRotate: false,
    touchPitch: false,
    locale: { 'Map.Title': label },
    transformRequest: (url, resourceType) => ({ url: `${URL_PREFIX}${resourceType}/${url}` }),
  });
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();
  // Offline, missing tiles and icons are expected.
  map.on('error', ({ error }) => {
    if (!error.message.includes(RESOURCE_ERROR_PREFIX)) console.error(error);
  });
  map.setMissingStyleImageResolver((imageId) => {
    if (!map.hasImage(imageId)) map.addImage(imageId, new ImageData(1, 1));
  });
  container.ariaBusy = 'true';
  map.on('render', () => (container.ariaBusy = String(map.isMoving() || !map.loaded())));
  map.on('movestart', () => (container.ariaBusy = 'true'));
  map.on('idle', () => (container.ariaBusy = 'false'));
  return map;
}

type PressListener = (event: MapLibre.MapMouseEvent) => void;

/** A right click or a long touch opens the context menu, and a long mouse press ends in a click. */
export function listenForPresses(
  map: MapLibre.Map,
  { onPress, onLongPress }: Record<'onPress' | 'onLongPress', PressListener>,
) {
  let pressedAt = 0;
  map.on('mousedown', ({ originalEvent }) => (pressedAt = originalEvent.timeStamp));
  map.on('contextmenu', onLongPress);
  map.on('click', (event) => {
    const { target, timeStamp } = event.originalEvent;
    if (target === map.getCanvas()) (timeStamp - pressedAt < LONG_PRESS_MS ? onPress : onLongPress)(event);
  });
}
