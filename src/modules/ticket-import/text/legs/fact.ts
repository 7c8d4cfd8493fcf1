import type { Token } from '../tokens/token';
import type { Stop } from './stops';

export type Side = 'start' | 'end';

/** One thing that a document says about some leg. */
export interface Fact {
  /** A `heading` starts a journey: "Return", "Flight 2". */
  kind: 'heading' | 'number' | 'route' | 'stop' | 'date' | 'time' | 'dayOffset';
  token: Token;
  /** Absent when only the order of the facts can tell. */
  side?: Side;
  value?: string;
  /** One for a stop, two for a route. */
  stops?: Stop[];
  /** Set on a stop that only its position suggests. It never starts a new leg. */
  isTentative?: boolean;
}

/** With one table cell on each line, an airport may stand this many rows above its time. */
export const MAX_AIRPORT_ROW_OFFSET = 10;

export const getRow = ({ token }: Fact) => token.cell.rowIndex;

export const getStop = (fact: Fact | undefined) => fact?.stops?.[0];

export const filterFacts = (facts: Fact[], kind: Fact['kind']) => facts.filter((fact) => fact.kind === kind);

export function countMinutes(time = ''): number {
  return Number(time.slice(0, 2)) * 60 + Number(time.slice(3));
}

export const DAY_MINUTE_COUNT = 24 * 60;

/** Returns the minutes from `startTime` to the next `endTime` on the same clock. */
export function countMinutesBetween(startTime?: string, endTime?: string): number {
  return (countMinutes(endTime) - countMinutes(startTime) + DAY_MINUTE_COUNT) % DAY_MINUTE_COUNT;
}
