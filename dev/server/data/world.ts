import type { MultiLineString, Position } from 'geojson';
import { feature, mesh } from 'topojson-client';
import type { GeometryCollection, GeometryObject, Topology } from 'topojson-specification';
import { requirePackage } from './packages';

type Atlas = Topology<{ land: GeometryCollection; countries: GeometryCollection }>;
type Polygons = Position[][][];

export interface World {
  land: Polygons;
  borders: MultiLineString;
  countries: { name: string; polygons: Polygons }[];
}

/** Converts a spherical ring to a planar one, whose longitudes continue past the antimeridian. */
function unwrapRing(ring: Position[]): Position[] {
  const [firstLongitude = 0, firstLatitude = 0] = ring[0] ?? [];
  let lastLongitude = firstLongitude;
  const unwrapped = ring.map(([longitude = 0, latitude = 0]) => {
    lastLongitude = longitude + 360 * Math.round((lastLongitude - longitude) / 360);
    return [lastLongitude, latitude];
  });
  const enclosesSouthPole = Math.abs(lastLongitude - firstLongitude) > 180;
  return enclosesSouthPole
    ? [...unwrapped, [lastLongitude, -90], [firstLongitude, -90], [firstLongitude, firstLatitude]]
    : unwrapped;
}

function getPolygons(atlas: Atlas, object: GeometryObject): Polygons {
  if (object.type !== 'Polygon' && object.type !== 'MultiPolygon') return [];
  const polygons =
    object.type === 'Polygon'
      ? [feature(atlas, object).geometry.coordinates]
      : feature(atlas, object).geometry.coordinates;
  return polygons.map((rings) => rings.map(unwrapRing));
}

export function loadLand(scale: '10m' | '50m'): Polygons {
  const atlas: Atlas = requirePackage(`world-atlas/countries-${scale}.json`);
  return atlas.objects.land.geometries.flatMap((object) => getPolygons(atlas, object));
}

/** Coasts and countries from Natural Earth (public domain), at a scale of 1:10 million. */
export function loadWorld(): World {
  const atlas: Atlas = requirePackage('world-atlas/countries-10m.json');
  const { countries } = atlas.objects;
  return {
    land: loadLand('10m'),
    borders: mesh(atlas, countries, (first, second) => first !== second),
    countries: countries.geometries.map((object) => ({
      name: (object.properties as { name: string }).name,
      polygons: getPolygons(atlas, object),
    })),
  };
}
