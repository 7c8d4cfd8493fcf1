// When a fact shows that the next leg has begun, some of the facts before it may belong to that leg too.
import { uniq } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import { filterFacts, getRow, type Fact } from './fact';
import { listDistinctStops } from './read-mention';

/** The facts of one row, which stay together. */
export type Unit = Fact[];

/** `nextUnit` has a fact of the kind `conflict` that `units` have no room for. A rule returns an index in `units`, or abstains. */
type BoundaryRule = (units: Unit[], nextUnit: Unit, conflict: Fact['kind']) => number | undefined;

const MAX_ADJACENT_ROW_GAP = 2;
const MAX_STOP_ROW_GAP = 5;

const hasKind = (kind: Fact['kind']) => (unit: Unit) => unit.some((fact) => fact.kind === kind);
const measureGap = ([first]: Unit = [], [second]: Unit = []) =>
  first && second ? getRow(second) - getRow(first) : 0;

export const describeUnit = (unit: Unit | undefined) => uniq(unit?.map(({ kind }) => kind) ?? []).join();

/** Lists what a leg would lose with some of its facts. A second time may be the next leg's if only its number follows. */
function summarizeContent(units: Unit[], conflict: Fact['kind']): string {
  const facts = units.flat();
  const stopCount = hasKind('route')(facts) ? 2 : listDistinctStops(facts).length;
  const timeCount = conflict === 'number' ? hasKind('time')(facts) : filterFacts(facts, 'time').length;
  return [hasKind('number')(facts), hasKind('date')(facts), stopCount, timeCount].join();
}

/** A leg with its own date below its time does not have the date that stands apart above it. */
const cutAfterStrayDate: BoundaryRule = (units, nextUnit, conflict) => {
  const isOwnDate =
    filterFacts(nextUnit, 'date').length > 1 ||
    nextUnit[0]?.side === 'start' ||
    filterFacts(units.flat(), 'time').length === 1;
  if (conflict !== 'date' || !isOwnDate || measureGap(units.findLast(hasKind('time')), nextUnit) > 1)
    return undefined;
  const index = units.slice(0, units.findIndex(hasKind('time'))).findLastIndex(hasKind('date'));
  return measureGap(units[index], units[index + 1]) > MAX_ADJACENT_ROW_GAP ? index + 1 : undefined;
};

/** A third stop shows that the first, if it stands apart, was a town in the letterhead. */
const cutAfterStrayStop: BoundaryRule = (units, _nextUnit, conflict) => {
  const [first, second] = listDistinctStops(units.flat());
  const [departure, arrival] = filterFacts(units.flat(), 'time');
  if (
    conflict !== 'stop' ||
    !first ||
    first.side ||
    !second ||
    !departure ||
    getRow(first) >= getRow(departure)
  )
    return undefined;
  const index = units.findIndex(hasKind('stop'));
  const isSecondOrigin =
    !arrival &&
    getRow(second) - getRow(first) > MAX_ADJACENT_ROW_GAP &&
    Math.abs(getRow(departure) - getRow(second)) <= 1;
  const isDistant =
    units[index]?.length === 1 && measureGap(units[index], units[index + 1]) > MAX_STOP_ROW_GAP;
  return isSecondOrigin || isDistant ? index + 1 : undefined;
};

/** A leg that is only a route has taken the first facts of a timetable with other stops. */
const cutAfterRoute: BoundaryRule = (units, nextUnit, conflict) => {
  const index = units.findLastIndex((unit) =>
    unit.some(
      ({ kind, token }) => kind === 'route' || (kind === 'stop' && token.label?.role === 'destination'),
    ),
  );
  if (conflict !== 'stop' || index < 0 || units.slice(0, index + 1).some(hasKind('time'))) return undefined;
  const laterUnits = [...units.slice(index + 1), nextUnit];
  const ownsTimes =
    laterUnits.some(hasKind('time')) &&
    laterUnits.findLastIndex(hasKind('time')) < laterUnits.findIndex(hasKind('stop'));
  return ownsTimes ? undefined : index + 1;
};

/** An overview of two stops has taken the first row of the timetable below it. */
const cutAfterOverview: BoundaryRule = (units, _nextUnit, conflict) => {
  const index = units.findIndex(hasKind('time'));
  const isBelowOverview = index > 0 && listDistinctStops(units.slice(0, index).flat()).length === 2;
  return conflict === 'stop' && isBelowOverview && hasKind('stop')(units[index] ?? []) ? index : undefined;
};

/** Legs are printed alike, so what precedes the conflicting fact in this leg precedes it in the next one too. */
const cutByRepetition: BoundaryRule = (units, _nextUnit, conflict) => {
  const keepsContent = (index: number) =>
    index > 0 && summarizeContent(units.slice(0, index), conflict) === summarizeContent(units, conflict);
  const firstIndex = units.findIndex(hasKind(conflict));
  let boundary = units.length;
  for (let index = firstIndex - 1; index >= 0 && boundary > firstIndex + 1; index--, boundary--)
    if (describeUnit(units[index]) !== describeUnit(units[boundary - 1]) || !keepsContent(boundary - 1))
      break;

  // Where both stops stand above the times, stops below the last time are the next leg's.
  const unitsAboveTimes = units.slice(0, units.findIndex(hasKind('time')));
  if (listDistinctStops(unitsAboveTimes.flat()).length === 2 && units.some(hasKind('time')))
    while (describeUnit(units[boundary - 1]) === 'stop' && keepsContent(boundary - 1)) boundary--;

  // Where dates stand above times, a date below the last time heads the next leg.
  const lastDateIndex = units.findLastIndex(hasKind('date'));
  const isDateHeading =
    units.findIndex(hasKind('date')) <= units.findIndex(hasKind('time')) &&
    lastDateIndex > units.findLastIndex(hasKind('time')) &&
    !units[lastDateIndex]?.every(({ side }) => side === 'end');
  return isDateHeading && keepsContent(lastDateIndex) ? Math.min(boundary, lastDateIndex) : boundary;
};

const BOUNDARY_RULES = [
  cutAfterStrayDate,
  cutAfterStrayStop,
  cutAfterRoute,
  cutAfterOverview,
  cutByRepetition,
];

/** Returns the index from which `units` belong to the leg of `nextUnit`. */
export function findBoundary(units: Unit[], nextUnit: Unit, conflict: Fact['kind']): number {
  const rules = conflict === 'heading' ? [] : BOUNDARY_RULES;
  return findValue(rules, (applyRule) => applyRule(units, nextUnit, conflict)) ?? units.length;
}
