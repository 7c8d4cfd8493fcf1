import { decodeLinkText, parseLatLon, splitLink } from './link-parts';
import { LINK_READERS, type LinkContent } from './link-readers';

const LINK_PATTERN =
  /\b(?:[a-z][a-z\d]{1,19}:\/\/|geo:(?=[-+\d/])|google\.navigation:|(?:(?:\w{1,9}\.)?(?:google|yandex|2gis)(?:\.[a-z]{2,3}){1,2}|g\.co|share\.google)(?=\/)|(?:[\w-]{1,63}\.){1,5}(?:com|org|net|app|apple|codes|gl|me|at|ru|kz|by|cz|de|fr|it|es|uk|jp|tr)(?=\/|\?\w+=))(?:[^\s<>«»“”]|(?<=[=:]-?\d{1,2}\.\d{1,20},) (?=-?\d{1,3}\.\d))+/gi;
/** A plus code's "+" is decoded as a space when a link does not escape it. */
const BROKEN_PLUS_CODE_PATTERN =
  /^((?=\d*[A-Z])(?:[2-9CFGHJMPQRVWX]{2}){2,4}) ([2-9CFGHJMPQRVWX]{2,3})(?=$|[ ,])/;
/** The HTML that a map offers for embedding. */
const IFRAME_PATTERN = /<iframe\b[^<>]{0,300}?\ssrc=["']([^"'<>]+)["'][^<>]*>(?:\s*<\/iframe>)?/gi;
const WRAPPER_PATTERN = /^(?:consent\.google\.|(?:www\.)?google\.[a-z.]+\/url\?)/i;

/** Removes the punctuation of the sentence around a link, and a bracket that the link did not open. */
function trimLink(link: string): string {
  const trimmedLink = link.replace(/[.,;:!?"'\]]{1,8}$/, '');
  return trimmedLink.includes('(') ? trimmedLink : trimmedLink.replace(/\)$/, '');
}

/** Returns the first link in `input`, and the parts of `input` around all of its links. */
export function findLink(input: string): { link: string; otherParts: string[] } | null {
  const text = input.replace(IFRAME_PATTERN, ' $1 ');
  const link = text.match(LINK_PATTERN)?.[0];
  return link ? { link: trimLink(link), otherParts: text.split(LINK_PATTERN) } : null;
}

/** Splits `lat,lon (Name)` and `Name@lat,lon`. */
function splitLabelledPoint(text: string): Pick<LinkContent, 'point' | 'text'> {
  const leadingPoint = parseLatLon(text);
  if (leadingPoint) return { point: leadingPoint, text: /\((.+)\)/.exec(text)?.[1] };
  const separatorIndex = text.lastIndexOf('@');
  const point = parseLatLon(text.slice(separatorIndex + 1));
  return point
    ? { point, text: text.slice(0, separatorIndex) }
    : { text: text.replace(BROKEN_PLUS_CODE_PATTERN, '$1+$2') };
}

/**
 * Reads a map link without any request. The centre of its view counts as its point only when the link is about
 * nothing else: a named place can lie anywhere in the view.
 */
export function parseMapLink(link: string): Pick<LinkContent, 'point' | 'text' | 'fallbackText'> {
  let parts = splitLink(link);
  if (WRAPPER_PATTERN.test(parts.address))
    parts = splitLink(decodeLinkText(parts.getParameter('continue', 'url', 'q') ?? ''));
  const content = LINK_READERS.find(([pattern]) => pattern.test(parts.address))?.[1](parts) ?? {};
  const { point, text } = splitLabelledPoint(content.text?.replace(/^loc: ?/i, '') ?? '');
  const isViewOnly = !text && !content.hasOpaqueTarget;
  return {
    point: content.point ?? point ?? (isViewOnly ? content.viewCenter : undefined),
    text,
    fallbackText: content.fallbackText,
  };
}
