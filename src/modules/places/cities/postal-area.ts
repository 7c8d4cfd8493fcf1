import type { CityCandidate } from './city-table';
import type { Mention } from './find-mentions';

/** By the first digit of their ZIP codes, which tells them from Italy's provinces, as in "Milano, MI 20121". */
const US_STATE_CODES = [
  'CT MA ME NH NJ RI VT',
  'DE NY PA',
  'DC MD NC SC VA WV',
  'AL FL GA MS TN',
  'IN KY MI OH',
  'IA MN MT ND SD WI',
  'IL KS MO NE',
  'AR LA OK TX',
  'AZ CO ID NM NV UT WY',
  'AK CA HI OR WA',
];
const US_POSTCODE_PATTERN = /[ ,]([A-Z]{2}),? (\d)\d{4}\b/;
const BRITISH_POSTCODE_PATTERN = /\b[A-Z]{1,2}\d[A-Z\d]? (?!1ST|2ND|3RD|\dTH|\d[AP]M)\d[A-Z]{2}\b/;
const BRITISH_POSTCODE_COUNTRIES = ['GB', 'GG', 'GI', 'IM', 'JE'];
const CANADIAN_POSTCODE_PATTERN = /\b[A-Z]\d[A-Z] \d[A-Z]\d\b/;

function findPostalArea(text: string): ((city: CityCandidate) => boolean) | null {
  const [, stateCode, digit] = US_POSTCODE_PATTERN.exec(text) ?? [];
  if (stateCode && US_STATE_CODES[Number(digit)]?.includes(stateCode))
    return ({ countryCode, regionCode }) => countryCode === 'US' && regionCode === stateCode;
  if (BRITISH_POSTCODE_PATTERN.test(text))
    return ({ countryCode }) => BRITISH_POSTCODE_COUNTRIES.includes(countryCode);
  return CANADIAN_POSTCODE_PATTERN.test(text) ? ({ countryCode }) => countryCode === 'CA' : null;
}

/**
 * Drops the cities outside the country or state that a postcode in `text` identifies. A district that the table lacks,
 * such as Venice in California, then names no city instead of its namesake.
 */
export function restrictToPostalArea(mentions: Mention[], text: string): Mention[] {
  const isInArea = findPostalArea(text.toUpperCase());
  return isInArea
    ? mentions.map((mention) => ({ ...mention, cities: mention.cities.filter(isInArea) }))
    : mentions;
}
