// The layout of assets/data/cities.bin, shared by its generator and its reader. The file is the byte length of each
// section as a little-endian uint32, then the sections in the order of SECTION_TYPES, each padded to 4 bytes.
import type { Bounds, Coordinates } from '@/lib/geo';
import { buildWordKey } from '../name-index';

const SECTION_TYPES = {
  // One element for each city, ordered by `computeCellKey`.
  latitudes: Uint16Array,
  longitudes: Uint16Array,
  populationRoots: Uint16Array,
  prominences: Uint8Array,
  // These two index the lines that follow the cities' own.
  timeZoneIndexes: Uint16Array,
  regionIndexes: Uint16Array,
  /** UTF-8 lines: `English|Russian` for each city, then each `RegionRow` as JSON, then each zone's name. */
  lines: Uint8Array,
  /** The offset in `lines` of each block of `LINE_BLOCK_SIZE` lines. */
  lineBlockOffsets: Uint32Array,
  // One element for each pair of a name key and a city or region, ordered by hash.
  keyHashes: Uint32Array,
  keyEntries: Uint32Array,
};

type SectionName = keyof typeof SECTION_TYPES;
export type TableSections = { [Name in SectionName]: (typeof SECTION_TYPES)[Name]['prototype'] };

const SECTION_NAMES = Object.keys(SECTION_TYPES) as SectionName[];

export const LINE_BLOCK_SIZE = 16;
export const MAX_NAME_WORD_COUNT = 5;

/** `code` is a state's postal abbreviation, '' when it has none, and null for a whole country. */
export type RegionRow = [
  countryCode: string,
  code: string | null,
  timeZone: string | null,
  prominence: number,
  bounds: Bounds,
];

const KEY_KINDS = ['name', 'alias', 'phonetic', 'region'] as const;
export type KeyKind = (typeof KEY_KINDS)[number];

const padLength = (byteLength: number) => Math.ceil(byteLength / 4) * 4;

export function encodeSections(values: Record<SectionName, ArrayLike<number>>): Uint8Array {
  const sections = SECTION_NAMES.map((name) => new SECTION_TYPES[name](values[name]));
  const parts = [Uint32Array.from(sections, ({ byteLength }) => byteLength), ...sections];
  const bytes = new Uint8Array(parts.reduce((total, { byteLength }) => total + padLength(byteLength), 0));
  let offset = 0;
  for (const { buffer, byteLength } of parts) {
    bytes.set(new Uint8Array(buffer), offset);
    offset += padLength(byteLength);
  }
  return bytes;
}

/** Returns views of `buffer`, so its size does not affect the time taken. */
export function decodeSections(buffer: ArrayBuffer): TableSections {
  const byteLengths = new Uint32Array(buffer, 0, SECTION_NAMES.length);
  let offset = byteLengths.byteLength;
  const entries = SECTION_NAMES.map((name, index) => {
    const byteLength = byteLengths[index] ?? 0;
    const SectionType = SECTION_TYPES[name];
    const section = new SectionType(buffer, offset, byteLength / SectionType.BYTES_PER_ELEMENT);
    offset += padLength(byteLength);
    return [name, section];
  });
  return Object.fromEntries(entries);
}

/** Returns the folded words of `name`, separated by single spaces. A change here needs a new table. */
export function buildNameKey(name: string): string {
  return buildWordKey(name)
    .replace(/ (?:saint|sankt)(?= )/g, ' st')
    .trim();
}

/** The table stores 44 bits of hash in place of each key: `hash` is FNV-1a, and `checksum` has 12 more bits. */
export function hashNameKey(key: string): { hash: number; checksum: number } {
  let hash = 0x811c9dc5;
  let checksum = 0;
  for (let index = 0; index < key.length; index++) {
    const code = key.charCodeAt(index);
    hash = Math.imul(hash ^ code, 0x01000193);
    checksum = (checksum * 131 + code) % 4093;
  }
  return { hash: hash >>> 0, checksum };
}

export function encodeKeyEntry(checksum: number, kind: KeyKind, row: number): number {
  return ((checksum << 20) | (KEY_KINDS.indexOf(kind) << 18) | row) >>> 0;
}

export function decodeKeyEntry(entry: number) {
  return { checksum: entry >>> 20, kind: KEY_KINDS[(entry >>> 18) & 3], row: entry & 0x3ffff };
}

/** A step is 0.003° of latitude and 0.005° of longitude, so a centre is off by 350 m at most. */
const LATITUDE_STEPS_PER_DEGREE = 65_535 / 180;
const LONGITUDE_STEPS_PER_DEGREE = 65_535 / 360;

export function encodePosition({ lat, lon }: Coordinates): [latitude: number, longitude: number] {
  return [
    Math.round((lat + 90) * LATITUDE_STEPS_PER_DEGREE),
    Math.round((lon + 180) * LONGITUDE_STEPS_PER_DEGREE),
  ];
}

export function decodePosition(latitude: number, longitude: number): Coordinates {
  return {
    lat: Math.round((latitude / LATITUDE_STEPS_PER_DEGREE - 90) * 1000) / 1000,
    lon: Math.round((longitude / LONGITUDE_STEPS_PER_DEGREE - 180) * 1000) / 1000,
  };
}

/** 0.35° of encoded latitude. */
export const BAND_HEIGHT = 128;

/** Orders encoded positions by latitude band, then by longitude. */
export function computeCellKey(latitude: number, longitude: number): number {
  return Math.floor(latitude / BAND_HEIGHT) * 65_536 + longitude;
}

export const encodeProminence = (prominence: number) => Math.round(Math.log2(Math.max(1, prominence)) * 6);
export const decodeProminence = (value: number) => 2 ** (value / 6);
