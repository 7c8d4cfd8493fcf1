/** Node and edge indexes are 16-bit. */
export const MAX_ELEMENT_COUNT = 0x10000;

/** Ways that cross form a junction only if their levels are equal. */
export const GROUND_LEVEL = 0;
/** The level of a node at which ways of different levels meet. */
export const ANY_LEVEL = 0x7fff;

/** The stored order of the arrays. A change to it needs a new version in `walkingGraphBuilder.format`. */
const ARRAY_TYPES = {
  nodeX: Uint16Array,
  nodeY: Uint16Array,
  /** The first nodes lie on the tile's border, and each has an entry in these two arrays. */
  borderLevels: Int16Array,
  /** How far along the border the same way may enter the adjacent tile. */
  borderTolerances: Uint8Array,
  /** The arcs of node `n` are those from `arcOffsets[n]` up to `arcOffsets[n + 1]`. An edge has one each way. */
  arcOffsets: Uint32Array,
  arcTargets: Uint16Array,
  arcEdges: Uint16Array,
  edgeStarts: Uint16Array,
  edgeEnds: Uint16Array,
  edgeLengths: Uint16Array,
  edgeLevels: Int16Array,
  /** Indexes into `streetNames`. */
  edgeStreets: Uint16Array,
  /** Each edge's range in `shapeX` and `shapeY`, which hold the vertices between its nodes. */
  shapeOffsets: Uint32Array,
  shapeX: Uint16Array,
  shapeY: Uint16Array,
  /** A serialised Flatbush of the edges. */
  edgeIndex: Uint8Array,
  /** UTF-8 JSON of `(StreetName | null)[]`. */
  streetNames: Uint8Array,
};

type ArrayName = keyof typeof ARRAY_TYPES;

/** The walkable ways of one tile, between their junctions. */
export type TileGraph = { [Name in ArrayName]: (typeof ARRAY_TYPES)[Name]['prototype'] };

export interface StreetName {
  en: string;
  ru: string;
}

const ARRAY_NAMES = Object.keys(ARRAY_TYPES) as ArrayName[];
/** Flatbush requires this of its byte offset. */
const ALIGNMENT_BYTES = 8;

/** The header holds the length of each array as a 32-bit integer. */
function computeLayout(lengths: ArrayLike<number>) {
  let byteLength = ARRAY_NAMES.length * Uint32Array.BYTES_PER_ELEMENT;
  const arrays = ARRAY_NAMES.map((name, index) => {
    const length = lengths[index] ?? 0;
    const byteOffset = Math.ceil(byteLength / ALIGNMENT_BYTES) * ALIGNMENT_BYTES;
    byteLength = byteOffset + length * ARRAY_TYPES[name].BYTES_PER_ELEMENT;
    return { name, byteOffset, length };
  });
  return { arrays, byteLength };
}

/** Returns typed-array views of `bytes`, which are copied only if they are misaligned. */
export function openTileGraph(bytes: Uint8Array): TileGraph {
  const alignedBytes = bytes.byteOffset % ALIGNMENT_BYTES === 0 ? bytes : new Uint8Array(bytes);
  const buffer = alignedBytes.buffer as ArrayBuffer;
  const { arrays } = computeLayout(new Uint32Array(buffer, alignedBytes.byteOffset, ARRAY_NAMES.length));
  return Object.fromEntries(
    arrays.map(({ name, byteOffset, length }) => [
      name,
      new ARRAY_TYPES[name](buffer, alignedBytes.byteOffset + byteOffset, length),
    ]),
  ) as TileGraph;
}

export function encodeTileGraph(values: Record<ArrayName, ArrayLike<number>>): Uint8Array {
  const lengths = ARRAY_NAMES.map((name) => values[name].length);
  const bytes = new Uint8Array(computeLayout(lengths).byteLength);
  new Uint32Array(bytes.buffer, 0, lengths.length).set(lengths);
  const graph = openTileGraph(bytes);
  for (const name of ARRAY_NAMES) graph[name].set(values[name]);
  return bytes;
}
