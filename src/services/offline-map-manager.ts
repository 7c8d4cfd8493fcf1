import type { MapResourceUrls, Tile, TilePyramid } from '@/lib/map-tiles';

export interface MapRegion extends TilePyramid {
  id: string;
}

/** Every download counts from zero, and includes the resources that it finds already stored. */
export interface RegionProgress {
  tileCount: number;
  tileBytes: number;
  /** The size of everything but tiles. */
  styleBytes: number;
}

export interface RegionDownloadOptions {
  /** What `fetchResourceUrls` returned before the last `clearStorage`. */
  resourceUrls: MapResourceUrls;
  signal: AbortSignal;
  onProgress(progress: RegionProgress): void;
}

export interface StoredTileReader {
  /** Resolves to the uncompressed vector tile, which may be empty, or to null when it is not stored. */
  readTile(tile: Tile): Promise<Uint8Array | null>;
  close(): Promise<void>;
}

/** An expected failure of the provider or of the network that leads to it. */
export class MapProviderError extends Error {
  constructor(
    readonly reason: 'unreachable' | 'noTiles' | 'webPage' | 'interrupted',
    message: string,
    options?: ErrorOptions,
  ) {
    super(message, options);
    this.name = 'MapProviderError';
  }
}

/** Stores map regions for offline use. A resource that several regions need is stored once. */
export interface OfflineMapManager {
  /** How many resources can arrive between two progress reports. */
  progressBatchSize: number;
  /** Whether a download into empty storage reads the provider's URLs itself, instead of using `resourceUrls`. */
  readsOwnResourceUrls?: boolean;
  /**
   * Requests `url` from the provider, bypassing storage. Resolves to null for status 404, and rejects with a
   * `MapProviderError` after any other failure or an HTML body.
   */
  fetchResource(url: string, signal?: AbortSignal): Promise<ArrayBuffer | null>;
  /** Reads the provider's current URLs from its hosted style. */
  fetchResourceUrls(signal?: AbortSignal): Promise<MapResourceUrls>;
  /**
   * Creates the region in place of any with its id, fetching only what is not stored, and resolves to the final
   * progress. A 404 counts as an empty tile, and an HTML body may count as a tile, so the caller must verify the
   * region. After `signal` aborts, it stops requesting and rejects. A failing request may leave it pending.
   */
  downloadRegion(region: MapRegion, options: RegionDownloadOptions): Promise<RegionProgress>;
  listRegionIds(): Promise<string[]>;
  /** Reads the tiles that are stored now. Opening must not overlap a download or a deletion, but reading may. */
  openTileReader(resourceUrls: MapResourceUrls): Promise<StoredTileReader>;
  /** Frees the resources that no other region needs. Ignores unknown ids. Must not overlap a download. */
  deleteRegions(regionIds: string[]): Promise<void>;
  /** Removes every region and cached resource. Must not overlap a download. */
  clearStorage(): Promise<void>;
}
