import { compact } from 'es-toolkit/array';
import type { Coordinates } from '@/lib/geo';
import { normalizeInput } from '@/lib/normalize-input';
import { sanitizeText } from '@/lib/validation';
import { decodePlusCode, findPlusCode } from '../links/grid-codes';
import { findLink, parseMapLink } from '../links/parse-map-link';
import { MAX_PLACE_NAME_LENGTH } from '../place';
import { parseCoordinates } from './parse-coordinates';

const MAX_LINK_LENGTH = 4_000;
const EDGE_PUNCTUATION_PATTERN = /^[ .,:;·>)\]»”–—-]{1,9}|[ ,:;·<([«“–—-]{1,9}$/g;

export interface ShortPlusCodeQuery {
  kind: 'shortPlusCode';
  code: string;
  /** The text that names the code's town. Empty when the code stands alone. */
  locality: string;
  name: string | null;
}

export type ResolvedPlaceQuery =
  | { kind: 'text'; text: string }
  | { kind: 'point'; point: Coordinates; name: string | null }
  | { kind: 'invalid'; reason: 'outOfRange' | 'linkWithoutPoint' | 'plusCodeWithoutTown' | 'tooLong' };

export type PlaceQuery = ResolvedPlaceQuery | ShortPlusCodeQuery;

/** Removes links, and what only separated `text` from a link or a code. */
function cleanLabel(text = ''): string {
  const label = normalizeInput(findLink(text)?.otherParts.join(' ') ?? text);
  return sanitizeText(label.slice(0, MAX_PLACE_NAME_LENGTH))
    .replace(/\s+/g, ' ')
    .replace(EDGE_PUNCTUATION_PATTERN, '')
    .replace(/^[(["]([^()[\]"]*)[)\]"]?$/, '$1');
}

export function buildPointQuery(point: Coordinates, name: string | null): ResolvedPlaceQuery {
  if (!(Math.abs(point.lat) <= 90 && Math.abs(point.lon) <= 180))
    return { kind: 'invalid', reason: 'outOfRange' };
  const label = name && cleanLabel(findPlusCode(name)?.before ?? name);
  return { kind: 'point', point, name: label && !parseCoordinates(label) ? label : null };
}

/** `defaultName` names the point, if `text` is one. */
function parseText(text: string, defaultName: string | null): PlaceQuery {
  const plusCode = findPlusCode(text);
  if (!plusCode) {
    const point = parseCoordinates(text);
    return point ? buildPointQuery(point, defaultName) : { kind: 'text', text };
  }
  const { code } = plusCode;
  const [before, after] = [cleanLabel(plusCode.before), cleanLabel(plusCode.after)];
  const point = decodePlusCode(code);
  if (point) return buildPointQuery(point, before || defaultName);
  return { kind: 'shortPlusCode', code, locality: after || before, name: (after && before) || defaultName };
}

/** Classifies what the user typed or pasted. Only a `text` query may be sent to the search server, and it has no link. */
export function parsePlaceQuery(input: string): PlaceQuery {
  if (input.length > MAX_LINK_LENGTH) return { kind: 'invalid', reason: 'tooLong' };
  const normalizedInput = normalizeInput(input);
  const message = findLink(normalizedInput);
  if (!message) {
    const text = normalizedInput.replace(/\s+/g, ' ').trim();
    return text.length > MAX_PLACE_NAME_LENGTH
      ? { kind: 'invalid', reason: 'tooLong' }
      : parseText(text, null);
  }

  // Map apps share a place as its name, its address and the link, each on a line.
  const lineLists = message.otherParts.map((part) => compact(part.split('\n').map(cleanLabel)));
  const lines = lineLists.find(({ length }) => length > 0) ?? [];
  const { point, text, fallbackText } = parseMapLink(message.link);
  const linkText = cleanLabel(text);
  const name = lines[0] ?? null;
  if (point) return buildPointQuery(point, linkText || name);
  if (linkText) return parseText(linkText, name);
  const otherText = cleanLabel(lines.join(', ') || fallbackText);
  return otherText ? parseText(otherText, null) : { kind: 'invalid', reason: 'linkWithoutPoint' };
}
