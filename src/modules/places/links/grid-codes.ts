// Codes that hold a point, and so are read with no request.
import { round } from 'es-toolkit/math';
import { decode, expand } from 'pluscodes';
import type { Coordinates } from '@/lib/geo';

const ALPHANUMERICS = 'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz0123456789';
const DIGIT = '[2-9CFGHJMPQRVWX]';
const FULL_PLUS_CODE = String.raw`${DIGIT}{8}\+(?:${DIGIT}{2,7})?|${DIGIT}{4}(?:00|${DIGIT}{2})00\+`;
const SHORT_PLUS_CODE = String.raw`${DIGIT}{4}(?:${DIGIT}{2})?\+${DIGIT}{2,3}`;
const PLUS_CODE_PATTERN = new RegExp(`(?:^|[ ,:(])(${FULL_PLUS_CODE}|${SHORT_PLUS_CODE})(?:$|[ ,.)])`, 'i');

/** Each bit of `code` halves the cell along the two axes in turn. `cellFraction` 0.5 gives the last cell's centre. */
function decodeInterleavedBits(
  code: string,
  alphabet: string,
  firstAxis: keyof Coordinates,
  cellFraction = 0.5,
) {
  const corner = { lat: -90, lon: -180 };
  const size = { lat: 180, lon: 360 };
  let axis = firstAxis;
  for (const character of code) {
    for (let mask = alphabet.length / 2; mask >= 1; mask /= 2) {
      size[axis] /= 2;
      if (alphabet.indexOf(character) & mask) corner[axis] += size[axis];
      axis = axis === 'lat' ? 'lon' : 'lat';
    }
  }
  return {
    lat: round(corner.lat + size.lat * cellFraction, 6),
    lon: round(corner.lon + size.lon * cellFraction, 6),
  };
}

export function decodeOsmShortCode(code: string): Coordinates {
  // Early links had "@" in place of "~".
  return decodeInterleavedBits(code.replaceAll('@', '~'), `${ALPHANUMERICS}_~`, 'lon', 0);
}

/** The first character of an Organic Maps code is the zoom. */
export function decodeGe0Code(code: string): Coordinates {
  return decodeInterleavedBits(code.slice(1), `${ALPHANUMERICS}-_`, 'lat');
}

export function decodeGeohash(code: string): Coordinates {
  return decodeInterleavedBits(code.toLowerCase(), '0123456789bcdefghjkmnpqrstuvwxyz', 'lon');
}

export function findPlusCode(text: string): { code: string; before: string; after: string } | null {
  const match = PLUS_CODE_PATTERN.exec(text);
  if (!match?.[1]) return null;
  const after = text.slice(match.index + match[0].length);
  return { code: match[1].toUpperCase(), before: text.slice(0, match.index), after };
}

/** A short code means its nearest occurrence to `reference`, and gives null without one. */
export function decodePlusCode(code: string, reference?: Coordinates | null): Coordinates | null {
  const separatorIndex = code.indexOf('+');
  // `expand` expects exactly two digits after the separator.
  const baseCode = code.slice(0, separatorIndex + 3);
  const fullCode =
    separatorIndex === 8
      ? baseCode
      : reference && expand(baseCode, { latitude: reference.lat, longitude: reference.lon });
  const location = fullCode ? decode(fullCode + code.slice(baseCode.length)) : null;
  return location && { lat: location.latitude, lon: location.longitude };
}
