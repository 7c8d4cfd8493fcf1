import { gpxGen, kmlGen } from '@tmcw/togeojson';
import { DOMParser } from '@xmldom/xmldom';
import { attempt } from 'es-toolkit/util';
import { Parser } from 'htmlparser2';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { PlaceListError, assertPlaceCount, type ListedPlace } from './place-list';
import { readFeature } from './read-features';

const PLACE_ELEMENT_NAMES = ['Placemark', 'wpt', 'rte', 'trk'];
const PATH_POINT_NAMES = ['trkpt', 'rtept', 'gx:coord', 'when'];
/** Only a path's start is kept, and togeojson needs this many points to see a line. */
const KEPT_POINT_COUNT = 3;
const CHUNK_LENGTH = 8_192;

/**
 * Cuts `xml` into one small document for each place. A DOM of the whole file would block JavaScript for seconds, and
 * one malformed place would cost all the others.
 */
async function splitDocument(xml: string, yieldIfDue: YieldIfDue): Promise<string[]> {
  const documents: string[] = [];
  /** They declare the namespaces. */
  const ancestors: { startTag: string; endTag: string }[] = [];
  let place: { name: string; text: string; copiedIndex: number; pointCounts: Record<string, number> } | null =
    null;
  let pointStartIndex = 0;

  const parser: Parser = new Parser(
    {
      onopentag(name) {
        const { startIndex, endIndex } = parser;
        if (PATH_POINT_NAMES.includes(name)) pointStartIndex = startIndex;
        if (place) return;
        if (PLACE_ELEMENT_NAMES.includes(name))
          place = { name, text: '', copiedIndex: startIndex, pointCounts: {} };
        else
          ancestors.push({
            startTag: xml.slice(xml.indexOf('<', startIndex), endIndex + 1),
            endTag: `</${name}>`,
          });
      },
      onclosetag(name) {
        if (!place) return void ancestors.pop();
        const endIndex = xml.indexOf('>', parser.endIndex) + 1;
        if (PATH_POINT_NAMES.includes(name)) {
          const pointCount = (place.pointCounts[name] ?? 0) + 1;
          place.pointCounts[name] = pointCount;
          if (pointCount <= KEPT_POINT_COUNT) return;
          place.text += xml.slice(place.copiedIndex, pointStartIndex).trim();
          place.copiedIndex = endIndex;
        } else if (name === place.name) {
          const element = place.text + xml.slice(place.copiedIndex, endIndex);
          const document = ancestors.reduceRight(
            (text, { startTag, endTag }) => startTag + text + endTag,
            element,
          );
          assertPlaceCount(documents.push(document));
          place = null;
        }
      },
    },
    { xmlMode: true, decodeEntities: false },
  );
  for (let index = 0; index < xml.length; index += CHUNK_LENGTH) {
    parser.write(xml.slice(index, index + CHUNK_LENGTH));
    await yieldIfDue();
  }
  if (ancestors.length > 0) throw new PlaceListError('damaged', 'the root element is not closed');
  return documents;
}

export async function readXmlPlaces(
  xml: string,
  format: 'kml' | 'gpx',
  yieldIfDue: YieldIfDue,
): Promise<ListedPlace[]> {
  const generateFeatures = format === 'kml' ? kmlGen : gpxGen;
  // Without a handler, xmldom logs each fault that it recovers from.
  const parser = new DOMParser({ onError: () => {} });
  function readPlace(document: string): ListedPlace {
    const [, features] = attempt(() => [...generateFeatures(parser.parseFromString(document, 'text/xml'))]);
    const [feature] = features ?? [];
    return feature ? readFeature(feature) : { notes: /<name>([^<]+)/.exec(document)?.[1] };
  }
  return mapInSlices(await splitDocument(xml, yieldIfDue), readPlace, yieldIfDue, 2);
}
