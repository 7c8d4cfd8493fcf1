import { partition } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { Bounds, Coordinates } from '@/lib/geo';
import { containsPoint, expandBounds, splitAtAntimeridian } from './area-bounds';
import type { AreaLimits } from './download-budget';
import type { MapAnchor } from './map-anchors';
import type { AreaSelection } from './map-pack-writes';
import { proposeMapAreas, type MapArea } from './propose-map-areas';

/** A proposed area with what the user decided about it. */
export interface AreaChoice extends MapArea {
  isSelected: boolean;
  /** Whether the user has replaced the proposed `bounds` with their own. */
  isReframed?: boolean;
  /** Whether it holds the place from which the traveller leaves home, and no stay. */
  isHome: boolean;
}

/** Returns every proposed area, ticked. The one at `home` comes last, since the traveller needs it least. */
export function listAreaChoices(
  anchors: MapAnchor[],
  home: Coordinates | null,
  limits: AreaLimits,
): AreaChoice[] {
  const isAtHome = ({ lat, lon }: MapAnchor) => lat === home?.lat && lon === home.lon;
  const choices = proposeMapAreas(anchors, limits).map((area) => ({
    ...area,
    isSelected: true,
    isHome: area.anchors.some(isAtHome) && area.anchors.every(({ kind }) => kind !== 'stay'),
  }));
  return partition(choices, ({ isHome }) => !isHome).flat();
}

/** Returns `choice` selected, with the box that the user framed. */
export function adjustAreaChoice(choice: AreaChoice, framedBounds: Bounds, anchors: MapAnchor[]): AreaChoice {
  // Zero margins only clamp the latitudes.
  const bounds = expandBounds(framedBounds, 0, 0);
  const parts = splitAtAntimeridian(bounds);
  const placeCount = sumBy(anchors, (anchor) =>
    parts.some((part) => containsPoint(part, anchor)) ? anchor.placeCount : 0,
  );
  return { ...choice, isSelected: true, isReframed: true, bounds, placeCount };
}

export function buildAreaSelection(choices: AreaChoice[]): AreaSelection {
  return {
    addedAreas: choices.filter(({ isSelected }) => isSelected),
    reviewedAnchors: choices.flatMap(({ anchors, isSelected, isReframed }) =>
      !isSelected || isReframed ? anchors : [],
    ),
  };
}
