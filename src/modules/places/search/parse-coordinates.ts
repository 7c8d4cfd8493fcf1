import type { Coordinates } from '@/lib/geo';

const NUMBER = String.raw`\d{1,3}(?:[.,]\d+)?`;
/** Beside a hemisphere letter, spaces alone may separate degrees, minutes and seconds. */
const LETTERED_ANGLE = `${NUMBER}(?:[°'" ]+${NUMBER}){0,2}[°'" ]*`;
/** With no letter an angle needs a fraction or a degree sign, so that "10, 12" stays text. */
const SIGNED_ANGLE = String.raw`[+-]?(?:${NUMBER} ?°(?: ?${NUMBER}'(?: ?${NUMBER}")?)?|\d{1,3}[.,]\d+)`;
const SEPARATOR = '[,;/ ]';

const SIGNED_PATTERN = new RegExp(`^(${SIGNED_ANGLE})${SEPARATOR}+(${SIGNED_ANGLE})$`);
const SUFFIX_PATTERN = new RegExp(`^(${LETTERED_ANGLE}[NSEW])${SEPARATOR}*(${LETTERED_ANGLE}[NSEW])$`);
const PREFIX_PATTERN = new RegExp(`^([NSEW] ?${LETTERED_ANGLE})${SEPARATOR}*([NSEW] ?${LETTERED_ANGLE})$`);

const REPLACEMENTS: [RegExp, string][] = [
  [/[()[\]]/g, ''],
  [/\s+/g, ' '],
  [/^ ?(?:LAT(?:ITUDE)?|ШИРОТА)[:= ]*(.+?)(?:LON(?:G|GITUDE)?|LNG|ДОЛГОТА)[:= ]+/, '$1'],
  [/[\u2010-\u2015\u2212]/g, '-'],
  [/[º˚]/g, '°'],
  [/[′’‘´]/g, "'"],
  [/[″”“]|''/g, '"'],
  [/С\.?(?: ?Ш\.?)?/g, 'N'],
  [/Ю\.?(?: ?Ш\.?)?/g, 'S'],
  [/В\.?(?: ?Д\.?)?/g, 'E'],
  [/З\.?(?: ?Д\.?)?/g, 'W'],
  [/^ |[ .]+$/g, ''],
];

/** Returns NaN when the minutes or seconds are 60 or more. */
function parseAngle(text: string): number {
  const [degrees = NaN, minutes = 0, seconds = 0] = (text.match(/[\d.,]+/g) ?? []).map((part) =>
    Number(part.replace(',', '.')),
  );
  if (minutes >= 60 || seconds >= 60) return NaN;
  return (/[-SW]/.test(text) ? -1 : 1) * (degrees + minutes / 60 + seconds / 3600);
}

/**
 * Reads decimal degrees, or degrees, minutes and seconds, with signs or with English or Russian hemisphere
 * letters. Latitude comes first unless the letters say otherwise. The result is not checked for range.
 */
export function parseCoordinates(text: string): Coordinates | null {
  const normalizedText = REPLACEMENTS.reduce(
    (result, [pattern, replacement]) => result.replace(pattern, replacement),
    text.toUpperCase(),
  );
  const [, signedLat, signedLon] = SIGNED_PATTERN.exec(normalizedText) ?? [];
  const letteredAngles = (SUFFIX_PATTERN.exec(normalizedText) ?? PREFIX_PATTERN.exec(normalizedText))?.slice(
    1,
  );
  const lat = signedLat ?? letteredAngles?.find((angle) => /[NS]/.test(angle));
  const lon = signedLon ?? letteredAngles?.find((angle) => /[EW]/.test(angle));
  return lat && lon ? { lat: parseAngle(lat), lon: parseAngle(lon) } : null;
}
