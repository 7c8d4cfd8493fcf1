import { compact, deburr, memoize, once, uniq } from 'es-toolkit';
import { loadAstanaPlaces, type OsmPlace } from '../data/astana';
import { getCountryName, transliterateText, type Tags } from '../data/names';
import { loadTowns, type Town } from '../data/towns';

export interface SearchEntry extends OsmPlace {
  placeId: number;
  category: string;
  type: string;
  importance: number;
  /** Names of the enclosing city. Absent for a town itself. */
  cityNames?: Tags;
  countryCode: string;
  /** Normalised names. */
  searchNames: string[];
  /** Normalised words that may qualify a name: place type, address, city and country. */
  searchContext: string;
}

type UnnumberedEntry = Omit<SearchEntry, 'placeId'>;

const ASTANA_NAMES = { name: 'Астана', 'name:en': 'Astana' };
// prettier-ignore
const CATEGORY_IMPORTANCES = Object.entries({
  aeroway: 0.5, railway: 0.45, historic: 0.45, tourism: 0.4, amenity: 0.35, leisure: 0.35, shop: 0.35,
  place: 0.3, office: 0.2, natural: 0.2, waterway: 0.2, highway: 0.1, building: 0.1,
});
const TYPE_SYNONYMS: Partial<Record<string, string>> = {
  aerodrome: 'airport аэропорт',
  station: 'railway train вокзал станция',
  bus_station: 'автовокзал',
  hotel: 'отель гостиница',
  restaurant: 'ресторан',
  cafe: 'кафе',
  museum: 'музей',
  theatre: 'театр',
  park: 'парк',
};

/** Folds case, accents, script and punctuation into lower-case words separated by single spaces. */
export function normalizeText(text: string): string {
  return deburr(transliterateText(text.toLowerCase()))
    .replace(/[^\p{L}\p{N}]+/gu, ' ')
    .trim();
}

function getSearchNames(tags: Tags): string[] {
  return uniq(compact([tags.name, tags['name:en'], tags['name:ru'], tags['name:kk'], tags.iata])).map(
    normalizeText,
  );
}

const getCountryContext = memoize((countryCode: string) =>
  normalizeText(`${getCountryName(countryCode, 'en')} ${getCountryName(countryCode, 'ru')}`),
);

function createAstanaEntry(place: OsmPlace): UnnumberedEntry | undefined {
  const { tags } = place;
  const match = CATEGORY_IMPORTANCES.find(([key]) => tags[key]);
  if (!match) return undefined;
  const [category, importance] = match;
  const type = tags[category] ?? 'yes';
  const context = [
    type,
    TYPE_SYNONYMS[type],
    tags['addr:street'],
    tags['addr:housenumber'],
    'Astana',
    getCountryContext('KZ'),
  ];
  return {
    ...place,
    category,
    type,
    importance,
    cityNames: ASTANA_NAMES,
    countryCode: 'KZ',
    searchNames: getSearchNames(tags),
    searchContext: normalizeText(context.join(' ')),
  };
}

function createTownEntry({ id, names, type, countryCode, population, coordinates }: Town): UnnumberedEntry {
  return {
    // The GeoNames id substitutes for an OSM id: clients only need it to be stable.
    osmType: 'relation',
    osmId: id,
    tags: names,
    coordinates,
    category: 'place',
    type,
    importance: Math.log10(population + 1) / 10,
    countryCode,
    searchNames: getSearchNames(names),
    searchContext: getCountryContext(countryCode),
  };
}

export const loadSearchIndex = once((): SearchEntry[] =>
  [
    ...loadAstanaPlaces().flatMap((place) => createAstanaEntry(place) ?? []),
    ...loadTowns().map(createTownEntry),
  ].map((entry, index) => Object.assign(entry, { placeId: index + 1 })),
);
