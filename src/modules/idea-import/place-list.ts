import type { Coordinates } from '@/lib/geo';
import type { ShortPlusCodeQuery } from '../places/search/parse-place-query';

export const MAX_LIST_PLACE_COUNT = 2_000;
export const MAX_PLACE_FILE_MEGABYTES = 20;

/** One entry of a pasted list or a file. With no name, point or plus code, it could not be read. */
export interface ListedPlace {
  name?: string | null;
  address?: string;
  point?: Coordinates;
  plusCode?: ShortPlusCodeQuery;
  notes?: string;
  /** A track or a route, whose `point` is its start. */
  isPath?: boolean;
  /** A heading, a greeting or a sentence of the message around a list. */
  isRemark?: boolean;
  /** The heading that it is listed under. */
  heading?: string;
}

export class PlaceListError extends Error {
  override name = 'PlaceListError';

  constructor(
    readonly reason: 'tooLarge' | 'tooMany' | 'damaged' | 'wrongEncoding' | 'unsupported' | 'empty',
    message: string,
  ) {
    super(message);
  }
}

export function assertPlaceCount(placeCount: number): void {
  if (placeCount > MAX_LIST_PLACE_COUNT)
    throw new PlaceListError('tooMany', `placeCount exceeds MAX_LIST_PLACE_COUNT ${MAX_LIST_PLACE_COUNT}`);
}

export function assertFileSize(sizeBytes: number): void {
  if (sizeBytes > MAX_PLACE_FILE_MEGABYTES * 1024 * 1024)
    throw new PlaceListError('tooLarge', `sizeBytes ${sizeBytes} exceeds ${MAX_PLACE_FILE_MEGABYTES} MB`);
}
