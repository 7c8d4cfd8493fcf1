import type { Coordinates } from '@/lib/geo';
import { MINUTE_MS } from '@/lib/offset-date-time';
import type { StreetName } from './graph/tile-graph';

/** 4.5 km/h. */
const METERS_PER_MINUTE = 75;
/** Beyond 45 minutes, lists show only the distance. */
export const MAX_SHORT_WALK_METERS = 45 * METERS_PER_MINUTE;
/** The longest straight line for which Walk there looks for a route. */
export const MAX_WALK_METERS = 15_000;

export interface WalkEndpoints {
  from: Coordinates;
  to: Coordinates;
}

export interface WalkRoute extends WalkEndpoints {
  status: 'routed';
  /** Includes the straight lines from `from` to the start of `path`, and from its end to `to`. */
  distanceMeters: number;
  /** Whole minutes. */
  durationMs: number;
  /** Lies on mapped ways only. */
  path: Coordinates[];
  /** The parts of `path` between junctions. `offsetMeters` is the length of `path` before a part. */
  sections: { offsetMeters: number; street: StreetName | null }[];
}

export interface MissingWalk extends WalkEndpoints {
  /** `no-map`: an endpoint is outside the indexed offline maps. `too-far`: no route was looked for. */
  status: 'no-map' | 'no-path' | 'too-far';
  /** The straight line. */
  distanceMeters: number;
}

export type Walk = WalkRoute | MissingWalk;

/** Rounds up to whole minutes. */
export function computeWalkDurationMs(distanceMeters: number): number {
  return Math.max(1, Math.ceil(distanceMeters / METERS_PER_MINUTE)) * MINUTE_MS;
}

export function isShortWalk(walk: Walk): boolean {
  return walk.status === 'routed' && walk.distanceMeters <= MAX_SHORT_WALK_METERS;
}

export function getWalkKey({ from, to }: WalkEndpoints): string {
  return `${from.lat},${from.lon};${to.lat},${to.lon}`;
}

/** Returns the lines between the endpoints and the ends of the path, for which the map has no way. */
export function listApproachLines({
  from,
  to,
  path,
}: Pick<WalkRoute, 'from' | 'to' | 'path'>): Coordinates[][] {
  return [
    [from, ...path.slice(0, 1)],
    [...path.slice(-1), to],
  ];
}
