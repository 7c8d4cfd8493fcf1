import { loadAstanaFeatures, loadAstanaPlaces, type OsmPlace } from '../data/astana';
import { createAreaFeatures } from './area-features';
import { createClosedRoadFeatures, createLineFeatures } from './line-features';
import { createPointFeatures } from './poi-features';
import { getNameAttributes, type LayerFeature } from './schema';

function createLabelFeatures({ tags, coordinates }: OsmPlace): LayerFeature[] {
  const geometry = { type: 'Point', coordinates } as const;
  if (tags.aeroway === 'aerodrome') {
    const attributes = {
      class: 'international',
      iata: tags.iata,
      icao: tags.icao,
      ...getNameAttributes(tags),
    };
    return [{ layer: 'aerodrome_label', minZoom: 8, attributes, geometry }];
  }
  if (tags.place === 'suburb' || tags.place === 'neighbourhood') {
    const attributes = { class: tags.place, rank: 15, ...getNameAttributes(tags) };
    return [{ layer: 'place', minZoom: tags.place === 'suburb' ? 11 : 14, attributes, geometry }];
  }
  return [];
}

export function createAstanaFeatures(): LayerFeature[] {
  const features = loadAstanaFeatures();
  const places = loadAstanaPlaces();
  return [
    ...features.filter(({ geometry }) => geometry.type.endsWith('Polygon')).flatMap(createAreaFeatures),
    ...features.filter(({ geometry }) => geometry.type.endsWith('LineString')).flatMap(createLineFeatures),
    ...features.flatMap(createClosedRoadFeatures),
    ...places.flatMap(createLabelFeatures),
    ...createPointFeatures(features),
  ];
}
