import { range } from 'es-toolkit/math';
import { kebabCase } from 'es-toolkit/string';
import type { CoverDrawing } from '@/db/schema/trip-covers';
import { getCoverColor } from '@/theme/color';

export interface CoverFrame {
  width: number;
  height: number;
  /** The stops are fitted into this box. */
  routeBox: { centerX: number; centerY: number; width: number; height: number };
  stopRadius: number;
}

/** A banner is scaled to its view's width and cropped at the bottom, where the trip's name goes. */
export const COVER_FRAMES = {
  banner: {
    width: 360,
    height: 220,
    routeBox: { centerX: 180, centerY: 44, width: 284, height: 44 },
    stopRadius: 3.5,
  },
  thumbnail: {
    width: 64,
    height: 64,
    routeBox: { centerX: 32, centerY: 32, width: 42, height: 36 },
    stopRadius: 2.5,
  },
} satisfies Record<string, CoverFrame>;

function drawWaves({ width, height }: CoverFrame): string {
  const crests = 't16 0'.repeat(width / 16);
  return range(6, height, 13)
    .map((y) => `M0 ${y}q8 -7 16 0${crests}`)
    .join('');
}

/**
 * Returns the attributes of the SVG paths to draw on a cover colour: `drawing`, or a plain pattern for null.
 * The sea darkens that colour and the land keeps it, so white text loses no contrast.
 */
export function listCoverPaths(drawing: CoverDrawing | null, frame: CoverFrame, showsRoute = true) {
  if (!drawing)
    return [{ d: drawWaves(frame), fill: 'none', stroke: 'black', strokeWidth: 2, opacity: 0.14 }];
  const sea = { d: drawing.sea, fill: 'black', fillRule: 'evenodd', opacity: 0.28 } as const;
  if (!showsRoute) return [sea];
  return [
    sea,
    {
      d: drawing.route,
      fill: 'none',
      stroke: 'white',
      strokeWidth: frame.stopRadius / 2.2,
      strokeDasharray: '1 4',
      strokeLinecap: 'round',
    },
    { d: drawing.stops, fill: 'white' },
  ] as const;
}

/** Returns the route's part of a banner as SVG markup. Printers keep its colours, unlike those of a background. */
export function renderBannerSvg(drawing: CoverDrawing | null, color: string): string {
  const frame = COVER_FRAMES.banner;
  const paths = listCoverPaths(drawing, frame).map((path) => {
    const attributes = Object.entries(path).map(([name, value]) => `${kebabCase(name)}="${value}"`);
    return `<path ${attributes.join(' ')}/>`;
  });
  const background = `<rect width="100%" height="100%" fill="${getCoverColor(color, 'light')}"/>`;
  return `<svg viewBox="0 0 ${frame.width} ${2 * frame.routeBox.centerY}">${background}${paths.join('')}</svg>`;
}
