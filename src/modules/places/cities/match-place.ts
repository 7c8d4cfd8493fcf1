import { maxBy, partition } from 'es-toolkit/array';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { hasCoordinates } from '../place';
import { isCityOfState, isInCity, isInRegion, type CityCandidate, type CityTable } from './city-table';
import { buildNameKey } from './city-table-format';
import { findMentions, findRegionCodes, type Mention } from './find-mentions';
import { STATION_WORDS, VENUE_WORDS } from './place-vocabulary';
import { restrictToPostalArea } from './postal-area';
import {
  MAJOR_PROMINENCE,
  METROPOLIS_POPULATION,
  NEARBY_WEIGHT,
  NOTABLE_PROMINENCE,
  QUALIFIER_WEIGHT,
  chooseDominant,
  computeContextWeight,
  isObscureSuburb,
  type CityContext,
} from './rank-cities';

/** How far an airport lies from the city that it serves, or a town from the capital of its province. */
const MAX_ASSOCIATED_METERS = 100_000;

export interface PlaceDescription {
  name: string;
  address?: string | null;
  city?: string | null;
  lat?: number | null;
  lon?: number | null;
  /** The place is an end of a flight, train or bus journey, so its name usually starts with its city's. */
  isStation?: boolean;
}

interface AddressMatch {
  city: CityCandidate;
  mention: Mention;
}

/** Returns how many times as likely the rest of the text makes `city`, or 0 when it names another country. */
function computeTextWeight(
  city: CityCandidate,
  mention: Mention,
  addressMentions: Mention[],
  codes: string[],
): number {
  const laterMentions = addressMentions.slice(addressMentions.indexOf(mention) + 1);
  let weight = codes.some((code) => code === city.regionCode || code === city.countryCode)
    ? QUALIFIER_WEIGHT
    : 1;
  for (const { regions } of laterMentions) {
    if (regions.some((region) => isInRegion(city, region))) weight *= QUALIFIER_WEIGHT;
    else if (regions.some(({ isCountry }) => isCountry)) return 0;
  }
  const hasNeighbour = addressMentions.some(
    (other) =>
      other !== mention &&
      other.cities.some(
        (neighbour) =>
          neighbour.id !== city.id && estimateDistanceMeters(city, neighbour) <= MAX_ASSOCIATED_METERS,
      ),
  );
  return hasNeighbour ? weight * NEARBY_WEIGHT : weight;
}

function matchAddress(
  table: CityTable,
  mentions: Mention[],
  codes: string[],
  context: CityContext,
): CityCandidate | null {
  const addressMentions = mentions.filter(
    ({ isWholePhrase, wordsAfter, regions }) =>
      isWholePhrase || (regions.length > 0 && wordsAfter.length === 0),
  );
  let chosen: AddressMatch | null = null;
  // An address runs from the specific to the general, so each earlier town must fit the one after it.
  for (const mention of [...addressMentions].reverse()) {
    if (!mention.isWholePhrase) continue;
    const country = mention.regions.find(({ isCountry }) => isCountry);
    const computeWeight = (candidate: CityCandidate) =>
      computeTextWeight(candidate, mention, addressMentions, codes) *
      computeContextWeight(candidate, context);
    const city = chooseDominant(
      mention.cities,
      (candidate) => candidate.prominence * computeWeight(candidate),
    );
    // A number after a metropolis is a district, as in "Praha 1". After any other name it is a house number.
    if (!city || (mention.hasHouseNumber && city.population < METROPOLIS_POPULATION)) continue;
    const weight = computeWeight(city);
    // "Italy" and "Texas" are also the names of small towns elsewhere.
    const isRegionName = country
      ? !isCityOfState(city, country)
      : mention.regions.some((region) => !isInRegion(city, region) && region.prominence > city.prominence);
    if (isRegionName && weight < QUALIFIER_WEIGHT) continue;
    if (weight === 1 && !mention.isMarkedAsTown && !isPlausibleAlone(table, city, context)) continue;
    if (!chosen || isMoreSpecific({ city, mention }, chosen)) chosen = { city, mention };
  }
  return chosen?.city ?? null;
}

/** True for Pienza before "Siena" and for Albany before "New York", but not for a district before its city. */
function isMoreSpecific({ city, mention }: AddressMatch, later: AddressMatch): boolean {
  const isInLaterRegion = later.mention.regions.some((region) => isInRegion(city, region));
  if (later.mention.isMarkedAsTown && !isInLaterRegion) return false;
  if (isInCity(city, later.city)) return city.population > later.city.population;
  if (!mention.isMarkedAsTown && isCommonVillage(city, mention)) return false;
  return isInLaterRegion || estimateDistanceMeters(city, later.city) <= MAX_ASSOCIATED_METERS;
}

/** Districts and sights share the common and the descriptive names of villages, such as San Marco. */
function isCommonVillage(city: CityCandidate, { cities, wordCount }: Mention): boolean {
  return city.prominence < NOTABLE_PROMINENCE && (cities.length > 1 || wordCount > 1);
}

const isEmptyContext = ({ cities, regions }: CityContext) => cities.length + regions.length === 0;

/** Whether the name of `city` means it when nothing else supports that. */
const isPlausibleAlone = (table: CityTable, city: CityCandidate, context: CityContext) =>
  city.prominence >= (isEmptyContext(context) ? NOTABLE_PROMINENCE : MAJOR_PROMINENCE) &&
  !isObscureSuburb(table, city);

function matchName(
  table: CityTable,
  mention: Mention,
  isStation: boolean,
  computeWeight: (city: CityCandidate) => number,
  context: CityContext,
): CityCandidate | null {
  const { wordsBefore, wordsAfter, isWholePhrase, hasHouseNumber, regions } = mention;
  const city = chooseDominant(mention.cities, (candidate) => candidate.prominence * computeWeight(candidate));
  if (!city || regions.some((region) => region.isCountry && !isCityOfState(city, region))) return null;
  const isSupported = computeWeight(city) > 1;
  const otherWords = [...wordsBefore, ...wordsAfter];
  const isStationName =
    (isStation ||
      otherWords.some((word) => STATION_WORDS.has(word)) ||
      /^(?:\S )+\S$/.test(wordsAfter.join(' '))) &&
    wordsBefore.every((word) => STATION_WORDS.has(word)) &&
    !otherWords.some((word) => VENUE_WORDS.has(word));
  if (isStationName) {
    // A name that several cities bear, such as Victoria, is also borne by stations elsewhere.
    const isCommonName = mention.cities.filter(({ prominence }) => prominence >= MAJOR_PROMINENCE).length > 2;
    if (!isSupported && isCommonName && city.population < METROPOLIS_POPULATION) return null;
    const isObscure =
      city.prominence < NOTABLE_PROMINENCE && !otherWords.every((word) => STATION_WORDS.has(word));
    return (isSupported && !isObscure) ||
      (isWholePhrase ? isPlausibleAlone(table, city, context) : city.prominence >= MAJOR_PROMINENCE)
      ? city
      : null;
  }
  if (isWholePhrase && !hasHouseNumber) {
    return (
      isSupported
        ? !isCommonVillage(city, mention)
        : isEmptyContext(context) && city.prominence >= MAJOR_PROMINENCE
    )
      ? city
      : null;
  }
  // "Hotel Roma" can be anywhere, whereas "Rixos President Astana" is in Astana if the trip goes there.
  const isNamedAfterCity = otherWords.every((word) => VENUE_WORDS.has(word));
  return !isNamedAfterCity &&
    !/^(?:de|di|du|of)$/.test(wordsBefore.at(-1) ?? '') &&
    context.cities.some(({ id }) => id === city.id)
    ? city
    : null;
}

function matchPin(table: CityTable, point: Coordinates, cityName: string): CityCandidate | null {
  const namedCities = table
    .findByName(buildNameKey(cityName))
    .cities.filter((city) => estimateDistanceMeters(point, city) <= MAX_ASSOCIATED_METERS);
  return maxBy(namedCities, ({ prominence }) => prominence) ?? table.findByPosition(point);
}

/** Reads `place` once, and returns a function that chooses its city in a given context. */
export function createPlaceMatcher(
  table: CityTable,
  place: PlaceDescription,
): (context: CityContext) => CityCandidate | null {
  const point = { lat: place.lat ?? null, lon: place.lon ?? null };
  if (hasCoordinates(point)) {
    const city = matchPin(table, point, place.city ?? '');
    return () => city;
  }
  // A name can hold an address after its first comma or number.
  const text = [place.name, place.address, place.city].filter(Boolean).join('\n');
  const mentions = restrictToPostalArea(findMentions(table, text), text);
  const codes = findRegionCodes(text, mentions);
  const isNameAnAddress = !place.address && (codes.length > 0 || Boolean(mentions[1]?.isWholePhrase));
  const [nameMentions, addressMentions] = partition(
    mentions,
    ({ isFirstPhrase, isWholePhrase, isMarkedAsTown }) =>
      isFirstPhrase && !(isWholePhrase && (isMarkedAsTown || isNameAnAddress)),
  );
  const wholeMentions = addressMentions.filter(({ isWholePhrase }) => isWholePhrase);
  const partialMentions = [...nameMentions, ...addressMentions.filter(({ isWholePhrase }) => !isWholePhrase)];

  return (context) => {
    const addressCity = matchAddress(table, addressMentions, codes, context);
    if (addressCity) return addressCity;
    for (const mention of partialMentions) {
      const computeWeight = (city: CityCandidate) =>
        computeTextWeight(city, mention, wholeMentions, codes) * computeContextWeight(city, context);
      const city = matchName(
        table,
        mention,
        Boolean(place.isStation) && mention.isFirstPhrase,
        computeWeight,
        context,
      );
      if (city) return city;
    }
    return null;
  };
}
