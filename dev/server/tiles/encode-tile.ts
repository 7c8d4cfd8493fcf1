import { isUndefined, omitBy, once } from 'es-toolkit';
import type { Feature } from 'geojson';
import GeoJSONVT, { type LegacyFeature, type LegacyTile } from 'geojson-vt';
import simplify from 'simplify-js';
import { fromGeojsonVt } from 'vt-pbf';
import { loadWorld } from '../data/world';
import { createAstanaFeatures } from './astana-features';
import { createOceanFeatures } from './ocean';
import { MAX_ZOOM, TILE_BUFFER, TILE_EXTENT, type LayerFeature, type LayerName } from './schema';
import { createTownFeatures } from './town-features';
import { createWorldFeatures } from './world-features';

/** Planetiler's tolerance at the deepest zoom, in tile units. */
const ROAD_TOLERANCE = 1;

/** geojson-vt keeps every vertex at `MAX_ZOOM`. Real tiles lose the junctions on straight streets. */
function simplifyRoad(feature: LegacyFeature): LegacyFeature {
  if (feature.type !== 2) return feature;
  const lines = feature.geometry.map((line) => line.map(([x, y]) => ({ x, y })));
  return {
    ...feature,
    geometry: lines.map((line) =>
      simplify(line, ROAD_TOLERANCE, true).map(({ x, y }): [number, number] => [x, y]),
    ),
  };
}

function createIndex(features: Feature[]): GeoJSONVT {
  return new GeoJSONVT(
    { type: 'FeatureCollection', features },
    { maxZoom: MAX_ZOOM, extent: TILE_EXTENT, buffer: TILE_BUFFER },
  );
}

/** Each index caches the tiles that it has sliced, so a repeated request only pays for encoding. */
const loadIndexes = once(() => {
  const world = loadWorld();
  const features = [...createWorldFeatures(world), ...createAstanaFeatures()];
  return {
    landIndex: createIndex(
      world.land.map((coordinates) => ({
        type: 'Feature',
        properties: null,
        geometry: { type: 'Polygon', coordinates },
      })),
    ),
    featureIndex: createIndex(
      features.map(({ geometry, ...properties }) => ({ type: 'Feature', properties, geometry })),
    ),
  };
});

/** Returns a Mapbox Vector Tile, which has zero bytes where there is only bare land. */
export function encodeTile(zoom: number, x: number, y: number): Buffer {
  const { landIndex, featureIndex } = loadIndexes();
  const layers: Record<string, LegacyTile> = {};
  function addFeature(layer: LayerName, feature: LegacyFeature, attributes = feature.tags) {
    layers[layer] ??= { features: [] };
    layers[layer].features.push({ ...feature, tags: omitBy(attributes ?? {}, isUndefined) });
  }

  const landFeatures = landIndex.getTile(zoom, x, y)?.features ?? [];
  for (const feature of createOceanFeatures(landFeatures)) addFeature('water', feature);
  for (const feature of createTownFeatures(zoom, x, y)) addFeature('place', feature);
  for (const feature of featureIndex.getTile(zoom, x, y)?.features ?? []) {
    const { layer, minZoom, attributes } = feature.tags as Omit<LayerFeature, 'geometry'>;
    if (zoom >= minZoom)
      addFeature(layer, layer === 'transportation' ? simplifyRoad(feature) : feature, attributes);
  }
  return Buffer.from(fromGeojsonVt(layers, { version: 2, extent: TILE_EXTENT }));
}
