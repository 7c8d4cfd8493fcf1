import { attempt } from 'es-toolkit/util';
import type { Coordinates } from '@/lib/geo';

export const DECIMAL = String.raw`-?\d+(?:\.\d+)?`;
/** The lookahead rejects an address that starts with numbers, such as "12, 5th Avenue". */
const PAIR_PATTERN = new RegExp(`^ ?(${DECIMAL}) ?[,/] {0,2}(${DECIMAL})(?= ?(?:$|[,;/?(]))`);

export interface LinkParts {
  /** The link after its `https://`, still encoded. */
  address: string;
  /** Returns the decoded value of the first of `names`, in lower case, that the link has. */
  getParameter(...names: string[]): string | undefined;
  /** Returns the decoded first group of `pattern` in `address`. */
  findPart(pattern: RegExp): string | undefined;
}

export function decodeLinkText(encodedText: string): string {
  const decodeEscapes = (text: string) =>
    text.replace(/(?:%[\da-f]{2})+/gi, (run) => attempt(() => decodeURIComponent(run))[1] ?? run);
  // Some messengers encode a link a second time.
  return decodeEscapes(decodeEscapes(encodedText.replaceAll('+', ' '))).trim();
}

/** `URL` refuses a link with no scheme, and does not read parameters after a `#`. */
export function splitLink(link: string): LinkParts {
  const address = link.replace(/^https?:\/\//i, '').replace(/&amp;/gi, '&');
  const parameters = new Map<string, string>();
  for (const [, name = '', value = ''] of address.matchAll(/[?&#:]([\w%[\].-]+)=([^&#]*)/g)) {
    const key = decodeLinkText(name).toLowerCase();
    if (!parameters.get(key)) parameters.set(key, decodeLinkText(value));
  }
  return {
    address,
    getParameter: (...names) => names.map((name) => parameters.get(name)).find(Boolean),
    findPart: (pattern) => decodeLinkText(pattern.exec(address)?.[1] ?? '') || undefined,
  };
}

/** Reads the `lat,lon` or `lat/lon` that starts `text`. */
export function parseLatLon(text: string | undefined): Coordinates | undefined {
  const [, lat, lon] = PAIR_PATTERN.exec(text ?? '') ?? [];
  return lat ? { lat: Number(lat), lon: Number(lon) } : undefined;
}

export function parseLonLat(text: string | undefined): Coordinates | undefined {
  const pair = parseLatLon(text);
  return pair && { lat: pair.lon, lon: pair.lat };
}
