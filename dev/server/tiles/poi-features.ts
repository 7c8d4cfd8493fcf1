import { groupBy, sortBy, uniqBy } from 'es-toolkit';
import type { OsmFeature, OsmPlace } from '../data/astana';
import { getLabelPoint } from '../data/geometry';
import { getNameAttributes, MAX_ZOOM, type LayerFeature } from './schema';

/** OSM tag values by OpenMapTiles class, in descending order of label priority. */
const SUBCLASSES_BY_CLASS = Object.entries({
  hospital: ['hospital', 'clinic'],
  railway: ['station', 'halt', 'tram_stop'],
  bus: ['bus_station', 'bus_stop'],
  attraction: ['attraction', 'viewpoint'],
  monument: ['monument'],
  college: ['university', 'college'],
  stadium: ['stadium'],
  park: ['park'],
  theatre: ['theatre'],
  museum: ['museum'],
  art_gallery: ['gallery', 'arts_centre', 'artwork'],
  place_of_worship: ['place_of_worship'],
  school: ['school', 'kindergarten'],
  town_hall: ['townhall', 'courthouse'],
  lodging: ['hotel', 'motel', 'hostel', 'guest_house', 'bed_and_breakfast'],
  library: ['library'],
  police: ['police'],
  post: ['post_office'],
  grocery: ['supermarket', 'marketplace', 'department_store'],
  restaurant: ['restaurant'],
  cafe: ['cafe'],
  fast_food: ['fast_food', 'food_court'],
  bar: ['bar', 'nightclub'],
  cinema: ['cinema'],
  pharmacy: ['pharmacy'],
  doctors: ['doctors'],
  dentist: ['dentist'],
  bakery: ['bakery'],
  beer: ['pub', 'biergarten'],
  bank: ['bank'],
  atm: ['atm'],
  toilets: ['toilets'],
  drinking_water: ['drinking_water'],
  car: ['taxi', 'car_repair'],
  parking: ['parking'],
  fuel: ['fuel'],
  shop: ['mall', 'convenience', 'kiosk', 'gift', 'electronics'],
});
const POI_KEYS = ['railway', 'amenity', 'tourism', 'historic', 'leisure', 'shop', 'highway'];
/** Gives cells of about a quarter of a zoom 14 tile's width. */
const RANK_CELLS_PER_DEGREE = 200;

export const POI_CLASSES = SUBCLASSES_BY_CLASS.map(([className]) => className);

function classifyTags(tags: OsmPlace['tags']) {
  const tagValues = POI_KEYS.flatMap((key) => tags[key] ?? []);
  if (tagValues.length === 0) return undefined;
  for (const [priority, [className, subclasses]] of SUBCLASSES_BY_CLASS.entries()) {
    const subclass = tagValues.find((value) => subclasses.includes(value));
    if (subclass) return { priority, className, subclass };
  }
  return undefined;
}

/** Creates the `poi` layer. `rank` counts from 1 within a grid cell, so styles can thin labels evenly. */
function createPoiFeatures(places: OsmPlace[]): LayerFeature[] {
  const pois = places.flatMap((place) => {
    const poiClass = classifyTags(place.tags);
    return poiClass ? { ...place, ...poiClass } : [];
  });
  const poisByCell = groupBy(sortBy(pois, ['priority']), ({ coordinates }) =>
    coordinates.map((degrees) => Math.floor(degrees * RANK_CELLS_PER_DEGREE)).join(),
  );
  return Object.values(poisByCell).flatMap((cellPois) =>
    cellPois.map(({ tags, coordinates, className, subclass }, index): LayerFeature => ({
      layer: 'poi',
      minZoom: className === 'railway' ? 12 : MAX_ZOOM,
      attributes: {
        class: className,
        subclass: className === 'place_of_worship' ? tags.religion : subclass,
        rank: index + 1,
        ...getNameAttributes(tags),
      },
      geometry: { type: 'Point', coordinates },
    })),
  );
}

function createHouseNumberFeatures({ tags, coordinates }: OsmPlace): LayerFeature[] {
  const housenumber = tags['addr:housenumber'];
  const geometry = { type: 'Point', coordinates } as const;
  return housenumber
    ? [{ layer: 'housenumber', minZoom: MAX_ZOOM, attributes: { housenumber }, geometry }]
    : [];
}

/** Creates the `poi` and `housenumber` layers. As in OpenMapTiles, a place needs no name and a number has no street. */
export function createPointFeatures(features: OsmFeature[]): LayerFeature[] {
  const isPoint = ({ tags }: OsmFeature) => tags['addr:housenumber'] || classifyTags(tags);
  const places = uniqBy(features.filter(isPoint), ({ osmType, osmId }) => `${osmType}/${osmId}`).map(
    ({ tags, geometry }) => ({ tags, coordinates: getLabelPoint(geometry) }),
  );
  return [...createPoiFeatures(places), ...places.flatMap(createHouseNumberFeatures)];
}
