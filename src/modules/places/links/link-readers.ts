import { toByteArray } from 'base64-js';
import { compact, uniq } from 'es-toolkit/array';
import type { Coordinates } from '@/lib/geo';
import { decodeGe0Code, decodeGeohash, decodeOsmShortCode } from './grid-codes';
import { DECIMAL, decodeLinkText, parseLatLon, parseLonLat, type LinkParts } from './link-parts';

export interface LinkContent {
  /** A marked point, or a route's destination. */
  point?: Coordinates;
  /** What the link names or searches for: a name, an address, coordinates or a plus code. */
  text?: string;
  /** Used only when neither `text` nor the message around the link names the place. */
  fallbackText?: string;
  viewCenter?: Coordinates;
  /** The link is about a place or route that only its service can resolve. */
  hasOpaqueTarget?: boolean;
}

type LinkReader = (link: LinkParts) => LinkContent;

const readParameterPair = ({ getParameter }: LinkParts, latName: string, ...lonNames: string[]) =>
  parseLatLon(`${getParameter(latName)},${getParameter(...lonNames)}`);

function readShortCode({ findPart }: LinkParts, pattern: RegExp, decodeCode: (code: string) => Coordinates) {
  const code = findPart(pattern);
  return code ? decodeCode(code) : undefined;
}

const readOsmShortCode = (link: LinkParts) =>
  readShortCode(link, /\/go\/((?:[\w~@]|%7e|%40){3,12})(?![\w~@])/i, decodeOsmShortCode);

/** Returns the last pair of Google's `data` parameter under the two keys, as `first,second`. */
function findDataPair(address: string, firstKey: string, secondKey: string): string | undefined {
  const pattern = new RegExp(`^.*${firstKey}(${DECIMAL})${secondKey}(${DECIMAL})`, 'i');
  return pattern.exec(decodeLinkText(address))?.slice(1).join();
}

const readGeoUri: LinkReader = ({ getParameter, findPart }) => {
  const text = getParameter('q') ?? findPart(/\((.+)\)/);
  const point = parseLatLon(findPart(/^geo:\/*([^?]+)/i));
  // `geo:0,0?q=` is the form for a search with no position.
  const isPlaceholder = text !== undefined && point?.lat === 0 && point.lon === 0;
  return { text, point: isPlaceholder || parseLatLon(text) ? undefined : point };
};

/** In `data`, each stop of a route is `!1m<n>` and the n fields after it. A stop may have no position. */
function findLastRouteStop({ address }: LinkParts): string {
  const fields = decodeLinkText(address).split('!');
  let stopFields: string[] = [];
  for (let index = 0; index < fields.length; index += 1) {
    const fieldCount = /^1m(\d+)/i.exec(fields[index] ?? '')?.[1];
    if (fieldCount === undefined) continue;
    stopFields = fields.slice(index, index + Number(fieldCount) + 1);
    index += Number(fieldCount);
  }
  return stopFields.join('!');
}

const readGoogleRoute: LinkReader = (link) => {
  const segments = /\/dir\/([^?#]*)/i.exec(link.address)?.[1]?.split('/') ?? [];
  // The first segment is the start.
  const text = segments
    .slice(1)
    .map(decodeLinkText)
    .findLast((segment) => !/^(?:@|data=|am=|''$|$)/i.test(segment));
  if (!text || parseLatLon(text)) return { text };
  const stop = findLastRouteStop(link);
  return {
    text,
    point: parseLonLat(findDataPair(stop, '!2m2!1d', '!2d')) ?? parseLatLon(findDataPair(stop, '!3d', '!4d')),
  };
};

/** `pb` names a place or a route's stop after its id, as `!2s<text>` or `!2z<base64>`. */
const readGoogleEmbed: LinkReader = ({ address }) => {
  const [, encoding, name = ''] =
    /^.*(?:!1s0x[\da-f]+(?::|%3a)0x[\da-f]+!2|!2m1!1)([sz])([^!&]+)/i.exec(address) ?? [];
  const base64 = name.replace(/[^\w-].*/, '');
  return {
    // A route's last stop, or a Street View position.
    point: parseLatLon(findDataPair(address, '![23]m2!1d', '!2d')),
    text:
      encoding === 'z'
        ? new TextDecoder().decode(toByteArray(base64.padEnd(4 * Math.ceil(base64.length / 4), '=')))
        : decodeLinkText(name),
    viewCenter: parseLonLat(findDataPair(address, '!2d', '!3d')),
  };
};

const readGoogleLink: LinkReader = (link) => {
  const { address, getParameter, findPart } = link;
  const destination = getParameter('destination', 'daddr')?.split(/ to:/i).at(-1);
  if (destination) return { text: destination };
  if (/\/dir\//i.test(address)) return readGoogleRoute(link);
  if (getParameter('pb')) return readGoogleEmbed(link);
  const text = findPart(/\/(?:place|search)\/(?!data=)([^/@?]+)/i) ?? getParameter('q', 'query');
  return {
    point: parseLatLon(findDataPair(address, '!3d', '!4d') ?? getParameter('viewpoint', 'cbll', 'location')),
    text: text?.startsWith('place_id:') ? undefined : text,
    viewCenter: parseLatLon(findPart(/\/(?:@|%40)([^/?]+)/) ?? getParameter('ll', 'center')),
    // `!11m` is a saved list.
    hasOpaqueTarget: /\/(?:place|d)\/|!11m/i.test(address) || Boolean(text ?? getParameter('cid', 'ftid')),
  };
};

const readAppleLink: LinkReader = ({ getParameter }) => {
  const destination = getParameter('daddr', 'destination');
  if (destination) return { text: destination };
  const point = parseLatLon(getParameter('coordinate', 'll'));
  const texts = uniq(compact([getParameter('name', 'q', 'query'), getParameter('address')]));
  return {
    point,
    text: point || parseLatLon(texts[0]) ? texts[0] : texts.join(', '),
    viewCenter: parseLatLon(getParameter('center', 'sll', 'near')),
    hasOpaqueTarget: Boolean(getParameter('auid', 'place-id')),
  };
};

const readOsmLink: LinkReader = (link) => ({
  point:
    readParameterPair(link, 'mlat', 'mlon') ?? parseLatLon(link.getParameter('route')?.split(';').at(-1)),
  text: link.getParameter('query', 'q', 'to'),
  viewCenter:
    readParameterPair(link, 'lat', 'lon') ??
    parseLatLon(link.getParameter('map')?.replace(/^[\d.]+\//, '')) ??
    readOsmShortCode(link),
  hasOpaqueTarget: /[/?&](?:node|way|relation|note)[/=]\d|\/directions/i.test(link.address),
});

const readOsmAndLink: LinkReader = (link) => ({
  point:
    parseLatLon(link.getParameter('finish', 'end', 'pin')) ?? readParameterPair(link, 'lat', 'lon', 'lng'),
  text: link.getParameter('name', 'title'),
  viewCenter: parseLatLon(link.findPart(/#[\d.]+\/(.+)/)) ?? readOsmShortCode(link),
});

const readOrganicMapsLink: LinkReader = (link) => {
  const { getParameter, findPart } = link;
  const point =
    readShortCode(link, /^[^/]+\/+([\w-]{10})(?:[/?#]|$)/, decodeGe0Code) ??
    parseLatLon(findPart(/^[^/]+\/+([^/?#]+)/));
  // The name in the path has underscores for spaces.
  if (point) return { point, text: findPart(/^[^/]+\/+[^/]+\/([^?#]+)/)?.replaceAll('_', ' ') };
  return {
    point: parseLatLon(getParameter('dll', 'destination', 'll')),
    text: getParameter('daddr', 'destination_name', 'n', 'query'),
    viewCenter: parseLatLon(getParameter('cll')),
  };
};

const readWazeLink: LinkReader = (link) => {
  const destination = link.getParameter('to');
  return {
    point:
      parseLatLon(destination?.replace(/^ll\./i, '')) ??
      parseLatLon(link.getParameter('ll', 'latlng')) ??
      readShortCode(link, /\/ul(?:\/h|\?h=)([\db-hjkmnp-z]{5,12})\b/i, decodeGeohash),
    text: link.getParameter('q'),
    fallbackText: link.findPart(/\/directions\/(?:[^/?]+\/)*([^/?]+)/i)?.replaceAll('-', ' '),
    viewCenter: readParameterPair(link, 'lat', 'lon', 'lng'),
    hasOpaqueTarget: destination !== undefined,
  };
};

const readYandexLink: LinkReader = (link) => {
  const { address, getParameter, findPart } = link;
  const destination = getParameter('rtext')?.split('~').at(-1);
  if (destination) return { text: destination };
  return {
    point:
      parseLonLat(getParameter('pt', 'whatshere[point]', 'poi[point]', 'panorama[point]')?.split('~')[0]) ??
      readParameterPair(link, 'lat_to', 'lon_to'),
    text: getParameter('text') ?? findPart(/\/search\/([^/?]+)/i),
    fallbackText: findPart(/\/(?:org|geo|house)\/(?!\d+(?:[/?]|$))([^/?]+)/i)?.replaceAll('_', ' '),
    viewCenter: parseLonLat(getParameter('ll')),
    hasOpaqueTarget: /\/(?:org|geo|house)\/|[?&](?:oid|rtext)=/i.test(address),
  };
};

const read2GisLink: LinkReader = ({ address, getParameter, findPart }) => {
  const segments = findPart(/^([^?#]+)/)?.split(/[/|]/) ?? [];
  return {
    point: segments.map(parseLonLat).findLast(Boolean),
    text: findPart(/\/search\/([^/?]+)/i),
    viewCenter: parseLonLat(getParameter('m')),
    hasOpaqueTarget: /\/(?:firm|geo|inside|directions)\//i.test(address),
  };
};

/** A route's stop or a marker is `pos.lat_lon_name`, `point.lat_lon_name_…` or `adr.address_…`. */
const readBingLink: LinkReader = ({ address, getParameter }) => {
  const item =
    getParameter('rtp')?.split('~').slice(1).at(-1) ?? getParameter('sp', 'collection')?.split('~')[0];
  const fields = /^(?:pos|point|adr)\.(.*)/i.exec(item ?? '')?.[1]?.split('_') ?? [];
  const point = parseLatLon(fields.slice(0, 2).join());
  const searchText = getParameter('where1', 'where', 'q', 'ss')?.replace(/^yp\.|~.*/g, '');
  return {
    point,
    text: point ? fields[2] : (fields[/^pos/i.test(item ?? '') ? 1 : 0] ?? searchText),
    viewCenter: parseLatLon(getParameter('cp')?.replace('~', ',')),
    hasOpaqueTarget: /[?&](?:rtp|sp|cid|osid|ypid)=/i.test(address),
  };
};

/** A location, and each stop of a route, is `lat,lon,name` or `name:lat,lon`. */
const readHereLink: LinkReader = ({ address, getParameter, findPart }) => {
  const stop = findPart(/\/(?:l|(?:r|directions)\/[^?#]+)\/([^/?#]+)/i) ?? '';
  const [, leadingName, pair, trailingName] =
    new RegExp(`^(?:(.*):)?(${DECIMAL},${DECIMAL})(?:,(.*))?$`).exec(stop) ?? [];
  return {
    point: parseLatLon(pair),
    text: trailingName ?? leadingName?.replaceAll('-', ' ') ?? findPart(/\/search\/([^/?]+)/i),
    viewCenter: parseLatLon(getParameter('map')),
    hasOpaqueTarget: /\/(?:[lpr]|directions)\/|--/i.test(address),
  };
};

const readMapyLink: LinkReader = (link) => {
  const { address, getParameter } = link;
  return {
    point: parseLonLat(getParameter('end', 'id')),
    text: getParameter('query', 'q'),
    viewCenter: parseLonLat(getParameter('center')) ?? readParameterPair(link, 'y', 'x'),
    hasOpaqueTarget: /\/route\b|[?&](?:id|rc|dim)=/i.test(address),
  };
};

const readPlusCodeLink: LinkReader = ({ findPart }) => ({ text: findPart(/^[^/]+\/(?!map\b)([^?#]+)/i) });

/** Each pattern matches a link's `address`. */
export const LINK_READERS: [RegExp, LinkReader][] = [
  [/^geo:/i, readGeoUri],
  [/^(?:(?:[\w-]+\.)*google\.|comgooglemaps(?:url)?:)/i, readGoogleLink],
  [/^(?:(?:\w+\.)?maps\.apple\b|maps:)/i, readAppleLink],
  [/^(?:\w+\.)?(?:openstreetmap|osm)\.org/i, readOsmLink],
  [/^(?:(?:\w+\.)?osmand\.net|osmandmaps:)/i, readOsmAndLink],
  [/^(?:(?:www\.)?(?:omaps\.app|ge0\.me|comaps\.at)|om:|ge0:|mapsme:)/i, readOrganicMapsLink],
  [/^(?:(?:\w+\.)?waze\.com|waze:)/i, readWazeLink],
  [/^(?:(?:[\w-]+\.)*yandex\.|yandex(?:maps|navi):)/i, readYandexLink],
  [/^(?:(?:www\.)?2gis\.|dgis:)/i, read2GisLink],
  [/^(?:(?:\w+\.)?bing\.com\/maps|bingmaps:)/i, readBingLink],
  [/^(?:\w+\.)?here\.com/i, readHereLink],
  [/^(?:\w+\.)?mapy\.(?:com|cz)/i, readMapyLink],
  [/^(?:www\.)?plus\.codes/i, readPlusCodeLink],
];
