import { compact, difference } from 'es-toolkit/array';
import { normalizeInput } from '@/lib/normalize-input';
import { splitSearchTerms } from '@/lib/text';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { findLink } from '../places/links/parse-map-link';
import { parsePlaceQuery } from '../places/search/parse-place-query';
import { assertPlaceCount, type ListedPlace } from './place-list';

/** A reply's quotation marks, then a bullet, a number or a check box. */
const LIST_MARKER_PATTERN = /^[> ]*(?:[-–—*+]\s+|[•·▪◦☐☑✓✔]\s*|\d{1,4}[.)]\s+|\d{1,4}\))?(?:\[[ xX]?\]\s*)?/;
const TRAILING_POINT_PATTERN =
  /^(.{0,199}?[^\d\s,;:(.–—-])[\s,;:(–—]+(?:- )?(-?\d{1,2}\.\d{3,}[\s,;]+-?\d{1,3}\.\d{3,})\)?$/;

function readLinePlace(line: string): ListedPlace {
  const query = parsePlaceQuery(line);
  const link = query.kind === 'text' ? findLink(line)?.link : undefined;
  switch (query.kind) {
    case 'point':
      return { name: query.name, point: query.point };
    case 'shortPlusCode':
      return { name: query.name ?? line, plusCode: query };
    case 'invalid':
      return query.reason === 'tooLong' ? { name: line } : { notes: line };
    case 'text': {
      const [, name, coordinates = ''] = TRAILING_POINT_PATTERN.exec(query.text) ?? [];
      const pointQuery = parsePlaceQuery(coordinates);
      // A link that gave no point may still open in its own app.
      return pointQuery.kind === 'point'
        ? { name, point: pointQuery.point, notes: link }
        : { name: query.text, notes: link };
    }
  }
}

/** When a link names the place, the words around the link become its note. */
export function parsePlaceLine(line: string): ListedPlace {
  const place = readLinePlace(line);
  const comment = findLink(line)?.otherParts.join(' ').trim();
  if (!comment || !place.name || place.plusCode) return place;
  const isInName = difference(splitSearchTerms(comment), splitSearchTerms(place.name)).length === 0;
  return isInName ? place : { ...place, notes: compact([comment, place.notes]).join('\n') };
}

/** Reads one place from each line. A short link on a line of its own belongs to the name above it. */
export async function parsePlaceLines(text: string, yieldIfDue: YieldIfDue): Promise<ListedPlace[]> {
  const lines: string[] = [];
  for (const [rawLine] of text.matchAll(/\S[^\r\n\u2028]*/g)) {
    const line = normalizeInput(rawLine).replace(LIST_MARKER_PATTERN, '').trim();
    if (/[^\s=_*–—-]/.test(line)) assertPlaceCount(lines.push(line));
  }
  const places: ListedPlace[] = [];
  for (const place of await mapInSlices(lines, parsePlaceLine, yieldIfDue)) {
    const previous = places.at(-1);
    const isBareLink = !place.name && !place.point && findLink(place.notes ?? '') !== null;
    if (isBareLink && previous?.name && !previous.notes) previous.notes = place.notes;
    else places.push(place);
  }
  return places;
}
