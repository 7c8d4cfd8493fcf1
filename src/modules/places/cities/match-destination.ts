import { compact, uniqBy } from 'es-toolkit/array';
import {
  isCityOfState,
  isInRegion,
  type CityCandidate,
  type CityTable,
  type NameMatches,
  type RegionCandidate,
} from './city-table';
import { findMentions, findRegionCodes, type Mention } from './find-mentions';
import { AREA_NAMES } from './place-vocabulary';
import {
  MAJOR_PROMINENCE,
  NEARBY_WEIGHT,
  QUALIFIER_WEIGHT,
  chooseDominant,
  computeContextWeight,
  isObscureSuburb,
  type CityContext,
} from './rank-cities';

/** A town of a region's name with less than this share of its prominence is not its capital. */
const MIN_CAPITAL_SHARE = 0.05;

type Candidate = CityCandidate | RegionCandidate;

const isCity = (candidate: Candidate) => 'id' in candidate;
const isRegion = (candidate: Candidate) => 'bounds' in candidate;

/** A country's name means the country, except for "Singapore". A province's name means its capital of that name. */
function listCandidates({ cities, regions }: Mention): Candidate[] {
  const country = regions.find(({ isCountry }) => isCountry);
  if (!country)
    return [
      ...cities,
      ...regions.filter(
        (region) =>
          !cities.some(
            (city) => isInRegion(city, region) && city.prominence >= region.prominence * MIN_CAPITAL_SHARE,
          ),
      ),
    ];
  const capitals = cities.filter((city) => isCityOfState(city, country));
  return capitals.length > 0 ? capitals : [country];
}

/** Reads a list such as "Istanbul, Rome and Tuscany". Its items and `context` decide among namesakes. */
export function matchDestination(table: CityTable, text: string, context: CityContext): NameMatches {
  const mentions = findMentions(table, text);
  const codes = findRegionCodes(text, mentions);

  function chooseCandidate(mention: Mention, index: number, choices: (Candidate | null)[]): Candidate | null {
    const previous = choices[index - 1];
    const candidates = listCandidates(mention);
    // "Georgia" after "Atlanta" is the state, whereas "Moscow" after one of its suburbs is still the city.
    const enclosingRegion =
      previous && isCity(previous) && mention.regions.find((region) => isInRegion(previous, region));
    if (enclosingRegion && !candidates.filter(isCity).some((city) => isInRegion(city, enclosingRegion)))
      return enclosingRegion;

    const others = compact(choices.filter((_, otherIndex) => otherIndex !== index));
    const fullContext = {
      cities: [...context.cities, ...others.filter(isCity)],
      regions: [...context.regions, ...others.filter(isRegion)],
    };
    return chooseDominant(candidates, (candidate) => {
      let weight = 1;
      if (isCity(candidate)) {
        const isQualified =
          mentions[index + 1]?.regions.some((region) => isInRegion(candidate, region)) ||
          codes.some((code) => code === candidate.regionCode || code === candidate.countryCode);
        weight =
          isQualified && !isListedCity(mentions[index + 1])
            ? QUALIFIER_WEIGHT
            : computeContextWeight(candidate, fullContext);
      }
      if (weight < NEARBY_WEIGHT && AREA_NAMES.has(mention.key)) return 0;
      if (weight === 1 && isCity(candidate) && candidates.length === 1 && isObscureSuburb(table, candidate))
        return 0;
      // Among other words, as in "Summer in Rome", an obscure name is a coincidence.
      const score = candidate.prominence * weight;
      return mention.isWholePhrase || score >= MAJOR_PROMINENCE ? score : 0;
    });
  }

  const firstChoices = mentions.map((mention, index) => chooseCandidate(mention, index, []));
  const choices = compact(mentions.map((mention, index) => chooseCandidate(mention, index, firstChoices)));
  return {
    cities: uniqBy(choices.filter(isCity), ({ id }) => id),
    regions: uniqBy(choices.filter(isRegion), ({ index }) => index),
  };
}

/** "Rome, New York" lists two cities, although the state of New York has a Rome too. */
function isListedCity(mention: Mention | undefined): boolean {
  return Boolean(
    mention?.cities.some(
      (city) =>
        city.prominence >= MAJOR_PROMINENCE &&
        mention.regions.some((region) => !region.isCountry && isInRegion(city, region)),
    ),
  );
}
