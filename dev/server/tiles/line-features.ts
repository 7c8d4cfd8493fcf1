import type { Geometry } from 'geojson';
import type { OsmFeature } from '../data/astana';
import type { Tags } from '../data/names';
import { getNameAttributes, type LayerFeature } from './schema';

const ROAD_RULES = [
  { className: 'motorway', minZoom: 4, labelMinZoom: 8, values: ['motorway'] },
  { className: 'trunk', minZoom: 5, labelMinZoom: 8, values: ['trunk'] },
  { className: 'primary', minZoom: 7, labelMinZoom: 12, values: ['primary'] },
  { className: 'secondary', minZoom: 9, labelMinZoom: 12, values: ['secondary'] },
  { className: 'tertiary', minZoom: 11, labelMinZoom: 12, values: ['tertiary'] },
  {
    className: 'minor',
    minZoom: 12,
    labelMinZoom: 13,
    values: ['residential', 'unclassified', 'living_street'],
  },
  { className: 'service', minZoom: 13, labelMinZoom: 14, values: ['service'] },
  { className: 'track', minZoom: 14, labelMinZoom: 14, values: ['track'] },
  { className: 'path', minZoom: 13, labelMinZoom: 14, values: ['pedestrian'] },
  { className: 'path', minZoom: 14, labelMinZoom: 14, values: ['footway', 'path', 'cycleway', 'steps'] },
];
const WATERWAY_MIN_ZOOMS: Partial<Record<string, number>> = { river: 8, canal: 12, stream: 13, ditch: 13 };

/** Returns the schema's `brunnel` attribute: "bridge", "tunnel" or undefined. */
function getBrunnel(tags: Tags): string | undefined {
  return ['bridge', 'tunnel'].find((key) => tags[key] && tags[key] !== 'no');
}

function createRoadFeatures({ tags, geometry }: OsmFeature, highway: string): LayerFeature[] {
  const roadType = highway.replace(/_link$/, '');
  const rule = ROAD_RULES.find(({ values }) => values.includes(roadType));
  if (!rule) return [];
  const classification = {
    class: rule.className,
    subclass: rule.className === 'path' ? roadType : undefined,
  };
  const road: LayerFeature = {
    layer: 'transportation',
    minZoom: rule.minZoom,
    attributes: {
      ...classification,
      brunnel: getBrunnel(tags),
      ramp: roadType === highway ? undefined : 1,
      oneway: tags.oneway === 'yes' ? 1 : undefined,
      layer: Number(tags.layer) || undefined,
      level: Number(tags.level) || undefined,
      foot: tags.foot,
      access: tags.access === 'no' || tags.access === 'private' ? 'no' : undefined,
    },
    geometry,
  };
  if ((!tags.name && !tags.ref) || geometry.type.endsWith('Polygon')) return [road];
  const attributes = {
    ...classification,
    ...getNameAttributes(tags),
    ref: tags.ref,
    ref_length: tags.ref?.length,
  };
  return [road, { layer: 'transportation_name', minZoom: rule.labelMinZoom, attributes, geometry }];
}

/** The extract stores every closed way as a polygon, but only one with `area=yes` is a surface. */
export function createClosedRoadFeatures({ tags, geometry }: OsmFeature): LayerFeature[] {
  if (!tags.highway || geometry.type !== 'Polygon') return [];
  const outline: Geometry = { type: 'MultiLineString', coordinates: geometry.coordinates };
  return createRoadFeatures({ tags, geometry: tags.area === 'yes' ? geometry : outline }, tags.highway);
}

/** Maps an OSM line to the layers that draw it. */
export function createLineFeatures(feature: OsmFeature): LayerFeature[] {
  const { tags, geometry } = feature;
  if (tags.highway) return createRoadFeatures(feature, tags.highway);
  const brunnel = getBrunnel(tags);
  if (tags.railway === 'rail') {
    const attributes = { class: 'rail', subclass: 'rail', service: tags.service, brunnel };
    return [{ layer: 'transportation', minZoom: tags.service ? 13 : 8, attributes, geometry }];
  }
  const minZoom = WATERWAY_MIN_ZOOMS[tags.waterway ?? ''];
  if (minZoom === undefined) return [];
  const attributes = { class: tags.waterway, brunnel, ...getNameAttributes(tags) };
  return [{ layer: 'waterway', minZoom, attributes, geometry }];
}
