/** A piece of text and the horizontal range that it occupies, in the unit of its page. */
export interface Box {
  text: string;
  left: number;
  right: number;
  isHeading?: boolean;
}

export interface Row {
  /** From left to right. */
  boxes: Box[];
  /** Whether a blank line or a vertical gap precedes the row. */
  startsBlock: boolean;
  /** False when the ranges come from counting tabs, so that a wrapped line may stand in the wrong column. */
  isPositioned: boolean;
}

export function measureOverlap(first: Box, second: Box): number {
  return Math.min(first.right, second.right) - Math.max(first.left, second.left);
}
