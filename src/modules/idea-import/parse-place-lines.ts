import { compact, difference } from 'es-toolkit/array';
import { normalizeInput } from '@/lib/normalize-input';
import { splitSearchTerms } from '@/lib/text';
import type { YieldIfDue } from '@/lib/time-slices';
import { findLink } from '../places/links/parse-map-link';
import { MAX_PLACE_NAME_LENGTH } from '../places/place';
import { parsePlaceQuery } from '../places/search/parse-place-query';
import { assertPlaceCount, type ListedPlace } from './place-list';

const QUOTATION_PATTERN = /^[> ]+/;
/** A bullet, a number or a check box. */
const LIST_MARKER_PATTERN = /^(?:[-–—*+]\s+|[•·▪◦☐☑✓✔]\s*|\d{1,4}[.)]\s+|\d{1,4}\))?(?:\[[ xX]?\]\s*)?/;
/** Emoji and other pictographs around a name. */
const PICTOGRAPHS = String.raw`(?:[\u2600-\u27bf\u2b00-\u2bff\ufe0f\u200d]|[\ud83c-\ud83e][\udc00-\udfff]){1,16}`;
const EDGE_PICTOGRAPH_PATTERN = new RegExp(`^${PICTOGRAPHS}|${PICTOGRAPHS}$`, 'g');
/** Words in lower case after a dash or a comma or in brackets, or a sentence after a dash. A digit suggests an address. */
const COMMENT_PATTERN =
  / [-–—] ([a-zа-яё].*|\S+ [a-zа-яё]+ [a-zа-яё].*)$|, ([a-zа-яё]\D*)$| \(([a-zа-яё][^()]*)\)$/;
const HEADING_PATTERN = /^#{1,6} |:$/;
const GREETING_PATTERN = /^(?:hi|hello|hey|привет|здравствуй(?:те)?|добрый \S+)(?:[!,]|$)/i;
const MIN_SENTENCE_WORD_COUNT = 4;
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

/** Moves the comment of "Tower — go at sunset" from the name to the note. */
function separateComment(place: ListedPlace): ListedPlace {
  const text = place.name ?? '';
  const match = text.length <= MAX_PLACE_NAME_LENGTH && !place.plusCode && COMMENT_PATTERN.exec(text);
  const name = match ? text.slice(0, match.index) : '';
  // In "10:00 - museum", the place comes second.
  if (!match || /^[\d\s.:]*$/.test(name)) return place;
  return { ...place, name, notes: compact([...match.slice(1), place.notes]).join('\n') };
}

function isRemark(line: string, { name, point, plusCode }: ListedPlace): boolean {
  if (!name || point || plusCode || findLink(line)) return false;
  const isSentence = /[!?]/.test(line) && name.split(' ').length >= MIN_SENTENCE_WORD_COUNT;
  return isSentence || HEADING_PATTERN.test(line) || GREETING_PATTERN.test(line);
}

/** Reads one place from each line. A short link on a line of its own belongs to the name above it. */
export async function parsePlaceLines(text: string, yieldIfDue: YieldIfDue): Promise<ListedPlace[]> {
  const lines: { line: string; hasMarker: boolean; endsParagraph: boolean }[] = [];
  for (const [, rawLine = '', blankLine] of text.matchAll(/(\S[^\r\n\u2028]*)(\r?\n[ \t]*\r?\n)?/g)) {
    const markedLine = normalizeInput(rawLine).replace(QUOTATION_PATTERN, '').trim();
    const unmarkedLine = markedLine.replace(LIST_MARKER_PATTERN, '');
    const line = unmarkedLine.replace(EDGE_PICTOGRAPH_PATTERN, '').trim();
    if (/[^\s=_*–—-]/.test(line))
      assertPlaceCount(
        lines.push({ line, hasMarker: unmarkedLine !== markedLine, endsParagraph: Boolean(blankLine) }),
      );
  }
  const places: ListedPlace[] = [];
  let heading: string | undefined;
  for (const { line, hasMarker, endsParagraph } of lines) {
    const place = separateComment(parsePlaceLine(line));
    const previous = places.at(-1);
    const isBareLink = !place.name && !place.point && findLink(place.notes ?? '') !== null;
    if (isBareLink && previous?.name && !findLink(previous.notes ?? '')) {
      previous.notes = compact([previous.notes, place.notes]).join('\n');
      previous.isRemark = false;
    } else places.push({ ...place, heading, isRemark: !hasMarker && isRemark(line, place) });
    if (HEADING_PATTERN.test(line)) heading = line;
    else if (endsParagraph) heading = undefined;
    await yieldIfDue();
  }
  return places;
}
