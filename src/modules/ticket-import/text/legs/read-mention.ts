// A mention is a run of facts about one leg. A document may mention a leg several times.
import { minBy, uniqWith } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { measureOverlap } from '../layout/row';
import { filterFacts, getRow, getStop, type Fact, type Side } from './fact';
import { isSameStop, mergeStops, type Stop } from './stops';

export interface LegEnd {
  stop?: Stop;
  date?: PlainDate;
  time?: PlainTime;
}

export interface Leg extends Record<Side, LegEnd> {
  number?: string;
  dayOffset?: number;
  mentions: Fact[][];
  isDoubtful?: boolean;
}

type FactPair = [start: Fact | undefined, end: Fact | undefined];

/** The rows at which a stop may stand from its time, the likeliest first. */
const STOP_ROW_OFFSETS = [0, 1, -1, 2, -2, 3, -3];
const MAX_DATE_ROW_OFFSET = 14;
export const MAX_STOP_ROW_OFFSET = 3;

const hasSameStop = (first: Fact, second: Fact) => isSameStop(getStop(first), getStop(second));

/** Labels decide. Without them the start comes first or, in two columns, stands on the left. */
function assignSides(facts: Fact[]): FactPair {
  const [first, second] = facts.filter(({ side }) => !side);
  const [start, end] = (['start', 'end'] as const).map((side) => facts.find((fact) => fact.side === side));
  if (start ?? end) return [start ?? first, end ?? first];
  const [firstCell, secondCell] = [first?.token.cell, second?.token.cell];
  const isReversed =
    firstCell?.isPositioned &&
    secondCell?.isPositioned &&
    secondCell.right <= firstCell.left &&
    secondCell.rowIndex - firstCell.rowIndex === 1 &&
    firstCell.row.length === secondCell.row.length;
  return isReversed ? [second, first] : [first, second];
}

/** A departure time may be printed twice, but a westbound flight may also land at the time at which it left. */
export function listDistinctTimes(facts: Fact[]): Fact[] {
  const findRowStop = (time: Fact) =>
    facts.find((fact) => fact.kind === 'stop' && fact.token.cell === time.token.cell);
  const times = filterFacts(facts, 'time');
  return times.filter((time, index) => {
    const next = times[index + 1];
    // No arrival is printed above a labelled departure.
    if (index === 0 && !time.side && next?.side === 'start') return false;
    if (index > 0 || !next || next.value !== time.value || next.side === 'end') return true;
    const [stop, nextStop] = [findRowStop(time), findRowStop(next)];
    return getRow(time) === getRow(next) || Boolean(stop && nextStop && !hasSameStop(stop, nextStop));
  });
}

/** On one side of a leg, the name below an airport's code is that airport's. */
function isCaption(name: Fact, code: Fact): boolean {
  const isOneSide = name.side === code.side && (name.side !== undefined || code.token.cell.row.length === 1);
  return (
    isOneSide && getRow(name) === getRow(code) + 1 && Boolean(getStop(code)?.code) && !getStop(name)?.code
  );
}

/** Merges the certain stops that are one place under several names. */
export function listDistinctStops(facts: Fact[]): Fact[] {
  const stops: Fact[] = [];
  for (const fact of filterFacts(facts, 'stop').filter(({ isTentative }) => !isTentative)) {
    const index = stops.findIndex(
      (other) =>
        (hasSameStop(other, fact) && !(other.side && fact.side && other.side !== fact.side)) ||
        isCaption(fact, other),
    );
    const [known, knownStop, stop] = [stops[index], getStop(stops[index]), getStop(fact)];
    if (known && knownStop && stop)
      stops[index] = { ...known, side: known.side ?? fact.side, stops: [mergeStops(knownStop, stop)] };
    else stops.push(fact);
  }
  return stops;
}

/** Finds two names that stand in the same position to the departure time and to the arrival time. */
function listAlignedStops(facts: Fact[], [departure, arrival]: FactPair): Stop[][] {
  if (!departure) return [];
  const stops = filterFacts(facts, 'stop');
  return STOP_ROW_OFFSETS.flatMap((offset) => {
    const listRowStops = (time: Fact) => stops.filter((stop) => getRow(stop) === getRow(time) + offset);
    const findNearest = (time: Fact) =>
      minBy(listRowStops(time), ({ token: { cell }, isTentative }) =>
        offset === 0 ? Number(isTentative) : -Math.sign(measureOverlap(cell, time.token.cell)),
      );
    const isOneRow = !arrival || getRow(arrival) === getRow(departure);
    const rowStops = listRowStops(departure);
    const [origin, destination] = (
      isOneRow
        ? [rowStops[0], offset === 0 ? rowStops[1] : rowStops.at(-1)]
        : [findNearest(departure), findNearest(arrival)]
    ).map(getStop);
    return origin && destination && !isSameStop(origin, destination) ? [[origin, destination]] : [];
  });
}

/** Where every name stands below a time, the first one below each time is its stop. */
function findStopsBelowTimes(stops: Fact[], times: FactPair): (Stop | undefined)[] | undefined {
  const [origin, destination] = times.map(
    (time) => time && stops.find((stop) => getRow(stop) >= getRow(time)),
  );
  return origin === stops[0] && destination && destination !== origin
    ? [origin, destination].map(getStop)
    : undefined;
}

/** One stop with no label is the origin only if it stands with the departure time. */
function placeLoneStop(stop: Fact, times: FactPair): (Stop | undefined)[] {
  const [departureDistance = 0, arrivalDistance = Infinity] = times.map(
    (time) => time && Math.abs(getRow(time) - getRow(stop)),
  );
  const side =
    stop.side ??
    (departureDistance < arrivalDistance && departureDistance <= 1
      ? 'start'
      : arrivalDistance === 0 && departureDistance > 0 && 'end');
  return ['start', 'end'].map((other) => (other === side ? getStop(stop) : undefined));
}

function chooseStops(facts: Fact[], times: FactPair): (Stop | undefined)[] {
  const certainFacts = listDistinctStops(facts);
  const certainStops = assignSides(certainFacts).map(getStop);
  const routes = filterFacts(facts, 'route').map(({ stops = [] }) => stops);
  const isBesideNumber = (route: Fact) =>
    filterFacts(facts, 'number').some((number) => getRow(number) === getRow(route));
  const hasLeadingRoute = facts
    .slice(
      0,
      facts.findLastIndex(({ kind }) => kind === 'time'),
    )
    .some(({ kind }) => kind === 'route');
  const contradictsLabel = (pair: Stop[]) =>
    certainFacts.some((fact) => fact.side && getStop(fact) === pair[fact.side === 'start' ? 1 : 0]);
  const alignedStops = listAlignedStops(facts, times).filter((pair) => !contradictsLabel(pair));
  const isKnown = (stop: Stop | undefined) => stop?.isRecognized || stop?.airport;
  const isAmong = (stops: (Stop | undefined)[]) => (stop: Stop | undefined) =>
    stops.some((other) => isSameStop(stop, other));
  const mayBeAirport = (stop: Stop) =>
    stop.candidates.length > 0 ||
    facts.some(
      (fact) =>
        getStop(fact) === stop && (fact.side ?? times.some((time) => time?.token.cell === fact.token.cell)),
    );
  const knownStops = uniqWith(
    filterFacts(facts, 'stop').filter((fact) => isKnown(getStop(fact))),
    hasSameStop,
  );
  // A heading may name the destination first, so the position beside the times says more than the order.
  const orderedStops = certainFacts.some(({ side }) => side)
    ? undefined
    : alignedStops.find((pair) => pair.every(isAmong(certainStops)));
  const stops =
    (certainStops.every(Boolean) ? (orderedStops ?? certainStops) : undefined) ??
    alignedStops.find(
      (pair) =>
        isAmong(routes[0]?.slice(0, 1) ?? [])(pair[0]) ||
        ((routes[0] ? pair.some(isKnown) : pair.every(isKnown)) &&
          !hasLeadingRoute &&
          pair.filter(isAmong(routes[0] ?? [])).length !== 1),
    ) ??
    // A heading names the cities, and the route beside the number their stations.
    filterFacts(facts, 'route').find(isBesideNumber)?.stops ??
    routes[0] ??
    (knownStops.length === 2
      ? assignSides(knownStops).map(getStop)
      : findStopsBelowTimes(knownStops, times)) ??
    alignedStops.find(
      (pair) => pair.some(isKnown) && (!pair.some(({ airport }) => airport) || pair.every(mayBeAirport)),
    ) ??
    (certainFacts[0] ? placeLoneStop(certainFacts[0], times) : alignedStops[0]) ??
    [];
  const allStops = facts.flatMap((fact) =>
    fact.isTentative && !getStop(fact)?.code ? [] : (fact.stops ?? []),
  );
  const absorbStop = (stop: Stop, other: Stop) => (isSameStop(stop, other) ? mergeStops(stop, other) : stop);
  return stops.map((stop) => stop && allStops.reduce(absorbStop, stop));
}

function chooseDates(facts: Fact[], [departure, arrival]: FactPair): FactPair {
  const dates = filterFacts(facts, 'date');
  const isBefore = (first: Fact, second: Fact | undefined) =>
    !second || facts.indexOf(first) < facts.indexOf(second);
  const startDates = dates.filter(
    (date) =>
      date.side !== 'end' &&
      (!departure || date.token.label || getRow(departure) - getRow(date) <= MAX_DATE_ROW_OFFSET),
  );
  const isBelow = (date?: Fact, time?: Fact) => date && time && getRow(date) === getRow(time) + 1;
  const lastEarlierDate = startDates.findLast((date) => departure && isBefore(date, departure));
  const start =
    startDates.find(({ side }) => side) ??
    startDates.find((date) => departure && getRow(date) === getRow(departure)) ??
    startDates.find(
      (date, index) =>
        isBelow(date, departure) &&
        isBelow(startDates[index + 1], arrival) &&
        (!lastEarlierDate || getRow(date) - getRow(lastEarlierDate) > 3),
    ) ??
    startDates.find((date) => lastEarlierDate && getRow(lastEarlierDate) - getRow(date) <= 1) ??
    startDates[0];
  const laterDates = dates.filter((date) => start && isBefore(start, date) && date.side !== 'start');
  // The arrival's date stands to its time as the departure's does.
  const followsTime = start && departure && isBefore(departure, start);
  const end = laterDates.findLast(
    (date) =>
      arrival &&
      Math.abs(getRow(date) - getRow(arrival)) <= 3 &&
      (getRow(date) === getRow(arrival) || isBefore(arrival, date) === followsTime),
  );
  return [start, dates.find(({ side }) => side === 'end') ?? end];
}

export function readMention(facts: Fact[]): Leg {
  const times = assignSides(listDistinctTimes(facts));
  const [stops, dates] = [chooseStops(facts, times), chooseDates(facts, times)];
  const readEnd = (index: number) => ({
    stop: stops[index],
    date: dates[index]?.value,
    time: times[index]?.value,
  });
  const dayOffset = filterFacts(facts, 'dayOffset').find(
    (fact) => times[1] && Math.abs(getRow(fact) - getRow(times[1])) <= 1,
  );
  return {
    start: readEnd(0),
    end: readEnd(1),
    number: findValue(filterFacts(facts, 'number'), ({ value }) => value),
    dayOffset: dayOffset && Number(dayOffset.value),
    mentions: [facts],
  };
}
