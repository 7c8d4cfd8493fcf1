import { TextDecoder, getBOMEncoding, normalizeEncoding } from '@exodus/bytes/encoding.js';
import { sumBy } from 'es-toolkit/math';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { listZipEntries, readZipEntry } from '@/lib/zip/zip-archive';
import { ZipError } from '@/lib/zip/zip-error';
import type { FileReadHandle, FileStore } from '@/services/file-store';
import { parseGeoJson } from './parse-geojson';
import { parsePlaceLines } from './parse-place-lines';
import { PlaceListError, assertFileSize, assertPlaceCount, type ListedPlace } from './place-list';
import { listFeatures, readFeature } from './read-features';
import { readXmlPlaces } from './read-xml-places';

const HEADER_LENGTH = 4_096;
const DECODED_CHUNK_BYTES = 65_536;
/** A Markdown fence or a comment line, as around text that was copied from a chat. */
const WRAPPER_LINE_PATTERN = /^(?:```|\/\/ ).*/gm;
const FORMAT_PATTERNS = [
  ['zip', /^PK\x03\x04/],
  ['kml', /^\s*(?:<[?!][^]*?)?<(?:kml|Document|Folder)[\s/>]/],
  ['gpx', /^\s*(?:<[?!][^]*?)?<gpx[\s/>]/],
  ['geojson', /^\s*[{[][^]*?(?:"type"\s*:\s*"(?:Feature|FeatureCollection|Point)"|"features"\s*:)/],
  ['unsupported', /^\s*(?:<(?!iframe )[?!a-z]+[\s>]|\{|\[\s*[{"\d]|%PDF)|\0/i],
] as const;

async function decodeText(bytes: Uint8Array<ArrayBuffer>, yieldIfDue?: YieldIfDue): Promise<string> {
  const label = /^<\?xml[^>]+encoding=["']([\w-]+)/.exec(String.fromCharCode(...bytes.subarray(0, 200)))?.[1];
  // A declaration that reads as ASCII is not in UTF-16, whatever it says.
  const encoding = label && !/^utf/i.test(label) && normalizeEncoding(label);
  if (encoding === 'replacement')
    throw new PlaceListError('wrongEncoding', `encoding ${label} has no decoder`);
  const decoder = new TextDecoder(getBOMEncoding(bytes) ?? (encoding || 'utf-8'));
  let text = '';
  for (let offset = 0; offset < bytes.length; offset += DECODED_CHUNK_BYTES) {
    text += decoder.decode(bytes.subarray(offset, offset + DECODED_CHUNK_BYTES), { stream: true });
    await yieldIfDue?.();
  }
  return text + decoder.decode();
}

function requireDecodedNames(places: ListedPlace[]): ListedPlace[] {
  const index = places.findIndex(({ name }) => name?.includes('\ufffd'));
  if (index < 0) return places;
  throw new PlaceListError('wrongEncoding', `the name at index ${index} has a replacement character`);
}

function detectFormat(text: string) {
  const header = text.slice(0, HEADER_LENGTH).replace(WRAPPER_LINE_PATTERN, '');
  return FORMAT_PATTERNS.find(([, pattern]) => pattern.test(header))?.[0] ?? 'lines';
}

async function inspectFile(handle: FileReadHandle) {
  const header = await handle.read(0, Math.min(HEADER_LENGTH, handle.sizeBytes));
  const format = detectFormat(await decodeText(header));
  const entries = format === 'zip' ? await listZipEntries(handle) : null;
  const placeEntries = [...(entries ?? [])].filter(([name]) =>
    /^(?!__MACOSX).*\.(?:kml|gpx|geojson)$/i.test(name),
  );
  return {
    format,
    isDamagedZip: format === 'zip' && !entries,
    placeEntries: placeEntries.map(([, entry]) => entry),
  };
}

/** Whether the content of the file at `path` is KML, GPX or GeoJSON, zipped or not. */
export async function isPlaceFile(fileStore: FileStore, path: string): Promise<boolean> {
  const handle = await fileStore.openForReading(path);
  const { format, placeEntries } = await inspectFile(handle).finally(() => handle.close());
  return placeEntries.length > 0 || ['kml', 'gpx', 'geojson'].includes(format);
}

/** Reads KML, GPX, GeoJSON or a list with one place on each line. */
export async function readPlaceText(rawText: string, yieldIfDue: YieldIfDue): Promise<ListedPlace[]> {
  // The pattern takes too long on a large file that has no such line.
  const hasWrapper = rawText.includes('```') || rawText.includes('// ');
  const text = hasWrapper ? rawText.replace(WRAPPER_LINE_PATTERN, '') : rawText;
  const format = detectFormat(text);
  if (format === 'lines') return parsePlaceLines(text, yieldIfDue);
  if (format === 'kml' || format === 'gpx') return readXmlPlaces(text, format, yieldIfDue);
  const features = format === 'geojson' ? listFeatures(await parseGeoJson(text, yieldIfDue)) : null;
  if (!features) throw new PlaceListError('unsupported', `format ${format} holds no places`);
  assertPlaceCount(features.length);
  return mapInSlices(features, readFeature, yieldIfDue);
}

/** Judges the file by its content, since messengers drop names and types. */
export async function readPlaceFile(
  fileStore: FileStore,
  path: string,
  yieldIfDue: YieldIfDue,
): Promise<ListedPlace[]> {
  const handle = await fileStore.openForReading(path);
  try {
    const { isDamagedZip, placeEntries } = await inspectFile(handle);
    if (isDamagedZip) throw new PlaceListError('damaged', 'the archive has no central directory');
    if (placeEntries.length === 0) {
      assertFileSize(handle.sizeBytes);
      const text = await decodeText(await handle.read(0, handle.sizeBytes), yieldIfDue);
      return requireDecodedNames(await readPlaceText(text, yieldIfDue));
    }
    assertFileSize(sumBy(placeEntries, ({ uncompressedSize }) => uncompressedSize));
    const places: ListedPlace[] = [];
    for (const entry of placeEntries) {
      const text = await decodeText(await readZipEntry(entry, yieldIfDue), yieldIfDue);
      assertPlaceCount(places.push(...(await readPlaceText(text, yieldIfDue))));
    }
    return requireDecodedNames(places);
  } catch (error) {
    throw error instanceof ZipError ? new PlaceListError('damaged', error.message) : error;
  } finally {
    await handle.close();
  }
}
