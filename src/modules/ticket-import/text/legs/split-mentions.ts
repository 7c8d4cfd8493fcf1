// A leg has one number, two stops, two times and two dates. The next leg starts where one of them is exceeded.
import { partition, uniq } from 'es-toolkit/array';
import { DAY_MS } from '@/lib/offset-date-time';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { hasConcept } from '../languages/vocabulary';
import { compareTokens } from '../tokens/token';
import { countMinutesBetween, filterFacts, getRow, MAX_AIRPORT_ROW_OFFSET, type Fact } from './fact';
import { listDistinctStops, listDistinctTimes, MAX_STOP_ROW_OFFSET } from './read-mention';
import { isSameNumber } from './service-numbers';
import { isSameStop, type Stop } from './stops';

/** The facts of one row, which stay together. */
type Unit = Fact[];

const MAX_ROW_GAP = 12;
const MAX_UNIT_COUNT = 40;
const MAX_UNLABELLED_DAY_COUNT = 3;
const MAX_TRANSFER_MINUTE_COUNT = 12 * 60;

const isSameRoute = (first: Stop[], second: Stop[]) =>
  first.every((stop, index) => second[index] && isSameStop(stop, second[index]));
const hasRepeatedSide = (facts: Fact[]) =>
  facts.length > 2 || (facts[0]?.side !== undefined && facts[0].side === facts[1]?.side);
const describeUnit = (unit: Unit | undefined) => uniq(unit?.map(({ kind }) => kind) ?? []).join();

function hasDateConflict(facts: Fact[]): boolean {
  const firstTimeIndex = facts.findIndex(({ kind }) => kind === 'time');
  const dates = filterFacts(facts, 'date').filter(({ value, side }) => value && side !== 'end');
  const [previous, last] = dates.slice(-2);
  if (!previous?.value || !last?.value || firstTimeIndex < 0 || facts.indexOf(last) < firstTimeIndex)
    return false;
  const dayCount = (Date.parse(last.value) - Date.parse(previous.value)) / DAY_MS;
  return dayCount < 0 || dayCount > (last.side ? 0 : MAX_UNLABELLED_DAY_COUNT);
}

/** Returns the kind of fact that `facts` have too many of for one leg. */
function findConflict(facts: Fact[]): Fact['kind'] | undefined {
  const [number, ...otherNumbers] = filterFacts(facts, 'number');
  const [route, ...otherRoutes] = filterFacts(facts, 'route');
  const stopFacts = listDistinctStops(facts);
  const stops = (stopFacts[0]?.side === 'end' ? [...stopFacts].reverse() : stopFacts).flatMap(
    (fact) => fact.stops ?? [],
  );
  const headingIndex = facts.findLastIndex(({ kind }) => kind === 'heading');
  if (facts.some(({ kind }, index) => kind === 'time' && index < headingIndex)) return 'heading';
  if (otherNumbers.some(({ value = '' }) => !isSameNumber(value, number?.value ?? ''))) return 'number';
  if (hasRepeatedSide(listDistinctTimes(facts))) return 'time';
  if (route?.stops && otherRoutes.some((other) => !isSameRoute(other.stops ?? [], route.stops ?? [])))
    return 'route';
  if (
    route?.stops &&
    stopFacts[1] &&
    !stopFacts.some(({ token }) => token.cell.row === route.token.cell.row)
  ) {
    // A route above its stops may be the heading of a journey, of which they are the first leg.
    const isHeading = route.token.cell.index < stopFacts[1].token.cell.index;
    if (!isSameRoute(isHeading ? stops.slice(0, 1) : stops, route.stops)) return isHeading ? 'stop' : 'route';
  }
  if (hasRepeatedSide(stopFacts)) return 'stop';
  return hasDateConflict(facts) ? 'date' : undefined;
}

function splitRow(row: Unit): Unit[] {
  // A timetable's row for a change has the arrival of one leg and the departure of the next.
  const [arrival, departure] = filterFacts(row, 'time');
  const [stop, otherStop] = listDistinctStops(row);
  const isChange =
    arrival?.side === 'end' &&
    departure?.side === 'start' &&
    countMinutesBetween(arrival.value, departure.value) < MAX_TRANSFER_MINUTE_COUNT;
  if (isChange && stop && !otherStop)
    return [row.slice(0, row.indexOf(departure)), [stop, ...row.slice(row.indexOf(departure))]];
  return row.length > 1 && findConflict(row) ? row.map((fact) => [fact]) : [row];
}

function listUnits(facts: Fact[]): Unit[] {
  const rows: Unit[] = [];
  for (const fact of facts) {
    const row = rows.at(-1);
    if (row?.[0]?.token.cell.row === fact.token.cell.row) row.push(fact);
    else rows.push([fact]);
  }
  return rows.flatMap(splitRow);
}

/** Lists what a leg would lose with some of its facts. A second time may be the next leg's if only its number follows. */
function summarizeContent(units: Unit[], conflict: Fact['kind']): string {
  const facts = units.flat();
  const hasKind = (kind: Fact['kind']) => facts.some((fact) => fact.kind === kind);
  const stopCount = hasKind('route') ? 2 : listDistinctStops(facts).length;
  const timeCount = conflict === 'number' ? hasKind('time') : filterFacts(facts, 'time').length;
  return [hasKind('number'), hasKind('date'), stopCount, timeCount].join();
}

/** Returns the index in `units` from which they belong to the leg that has just shown itself by `conflict`. */
function findBoundary(units: Unit[], unit: Unit, conflict: Fact['kind']): number {
  const hasKind = (kind: Fact['kind']) => (other: Unit) => other.some((fact) => fact.kind === kind);
  const keepsContent = (index: number) =>
    index > 0 && summarizeContent(units.slice(0, index), conflict) === summarizeContent(units, conflict);
  if (conflict === 'heading') return units.length;

  // A leg that is only a route has taken the first facts of a timetable with other stops.
  const routeIndex = units.findLastIndex((other) =>
    other.some(
      ({ kind, token }) => kind === 'route' || (kind === 'stop' && token.label?.role === 'destination'),
    ),
  );
  const startsWithRoute =
    routeIndex >= 0 &&
    (units.some(hasKind('route')) ||
      units.findIndex(hasKind('time')) < units.findLastIndex(hasKind('stop'))) &&
    !units.slice(0, routeIndex + 1).some(hasKind('time'));
  if (
    conflict === 'stop' &&
    startsWithRoute &&
    units.findIndex(hasKind('stop')) <= [...units, unit].findLastIndex(hasKind('time'))
  )
    return routeIndex + 1;

  // A third stop before the arrival time shows that the first, if it stands apart, was a town in the letterhead.
  const [firstStop, secondStop] = listDistinctStops(units.flat());
  const firstTime = filterFacts(units.flat(), 'time')[0];
  const isLetterhead =
    firstStop &&
    secondStop &&
    firstTime &&
    !firstStop.side &&
    getRow(secondStop) - getRow(firstStop) > 2 &&
    Math.abs(getRow(firstTime) - getRow(secondStop)) <= 1;
  if (conflict === 'stop' && isLetterhead && filterFacts(units.flat(), 'time').length === 1)
    return units.findIndex(hasKind('stop')) + 1;

  // Legs are printed alike, so what precedes the conflicting fact in this leg precedes it in the next one too.
  const firstIndex = units.findIndex(hasKind(conflict));
  let boundary = units.length;
  for (let index = firstIndex - 1; index >= 0 && boundary > firstIndex + 1; index--, boundary--)
    if (describeUnit(units[index]) !== describeUnit(units[boundary - 1]) || !keepsContent(boundary - 1))
      break;
  // Below a journey's overview, a number belongs to the first leg, whose route follows it.
  const [overviewOrigin, legOrigin] = [listDistinctStops(units.flat()), filterFacts(unit, 'route')].map(
    ([fact]) => fact?.stops?.[0],
  );
  if (
    firstIndex < 0 &&
    describeUnit(units[boundary - 1]) === 'number' &&
    overviewOrigin &&
    legOrigin &&
    isSameStop(overviewOrigin, legOrigin)
  )
    boundary--;

  const precedingFacts = units.slice(0, boundary - 1).flat();
  if (
    conflict === 'stop' &&
    describeUnit(units[boundary - 1]) === 'number,stop' &&
    listDistinctStops(precedingFacts).length === 2
  )
    boundary--;

  // Where dates stand above times, a date below the last time heads the next leg.
  const lastDateIndex = units.findLastIndex(hasKind('date'));
  const isDateHeading =
    units.findIndex(hasKind('date')) <= units.findIndex(hasKind('time')) &&
    lastDateIndex > units.findLastIndex(hasKind('time')) &&
    !units[lastDateIndex]?.every(({ side }) => side === 'end');
  return isDateHeading && keepsContent(lastDateIndex) ? Math.min(boundary, lastDateIndex) : boundary;
}

/** A date above the first leg is the document's own, if the leg has another beside its time or labelled "Travel date". */
function removeDocumentDate(facts: Fact[]): Fact[] {
  const bodyFacts = facts.filter(({ token }) => token.cell.pageIndex >= 0);
  const openingFacts = bodyFacts.slice(
    0,
    bodyFacts.findIndex(({ kind }) => kind === 'time'),
  );
  const [first, second] = bodyFacts.slice(
    Math.max(
      0,
      openingFacts.findLastIndex(({ kind }) => kind === 'date'),
    ),
  );
  if (first?.kind !== 'date' || first.side || !second || hasConcept(first.token.label, 'travel'))
    return facts;
  const laterFacts = facts.slice(facts.indexOf(second));
  const [[date, nextDate], [time, nextTime]] = [
    filterFacts(laterFacts, 'date'),
    filterFacts(laterFacts, 'time'),
  ];
  const isBesideTime =
    date &&
    time &&
    Math.abs(getRow(date) - getRow(time)) <= 1 &&
    (date.side === 'start' ||
      (nextTime && getRow(date) <= getRow(nextTime)) ||
      (nextDate && getRow(nextDate) === getRow(date)));
  const isApart =
    getRow(second) - getRow(first) > 2 &&
    !openingFacts.some((fact) => fact !== first && getRow(fact) === getRow(first));
  return hasConcept(date?.token.label, 'travel') || (isApart && isBesideTime)
    ? facts.filter((fact) => fact !== first)
    : facts;
}

/** A name between two legs is offered to both. */
function addTentativeStops(mention: Fact[], stops: Fact[]): Fact[] {
  const rows = filterFacts(mention, 'time').map(getRow);
  const [firstRow, lastRow] = [Math.min(...rows), Math.max(...rows)];
  const isNear = (stop: Fact) =>
    getRow(stop) <= lastRow + MAX_STOP_ROW_OFFSET &&
    getRow(stop) >= firstRow - (stop.stops?.[0]?.airport ? MAX_AIRPORT_ROW_OFFSET : MAX_STOP_ROW_OFFSET);
  return [...mention, ...(rows.length > 0 ? stops.filter(isNear) : [])].sort((first, second) =>
    compareTokens(first.token, second.token),
  );
}

export async function splitMentions(facts: Fact[], yieldIfDue: YieldIfDue): Promise<Fact[][]> {
  const [tentativeStops, certainFacts] = partition(facts, ({ isTentative }) => Boolean(isTentative));
  const mentions: Fact[][] = [];
  let units: Unit[] = [];
  function appendUnit(unit: Unit) {
    const [previousCell, cell] = [units.at(-1)?.[0]?.token.cell, unit[0]?.token.cell];
    const isDistant =
      previousCell &&
      cell &&
      (cell.rowIndex - previousCell.rowIndex > MAX_ROW_GAP ||
        units.length >= MAX_UNIT_COUNT ||
        (cell.pageIndex !== previousCell.pageIndex &&
          (previousCell.pageIndex < 0 || units.flat().some(({ kind }) => kind === 'time'))));
    const conflict = isDistant ? 'heading' : findConflict([...units.flat(), ...unit]);
    if (conflict) {
      const boundary = findBoundary(units, unit, conflict);
      const isValid = !findConflict([...units.slice(boundary).flat(), ...unit]);
      mentions.push(units.slice(0, isValid ? boundary : undefined).flat());
      units = isValid ? units.slice(boundary) : [];
    }
    units.push(unit);
  }
  await mapInSlices(listUnits(removeDocumentDate(certainFacts)), appendUnit, yieldIfDue);
  const allMentions = [...mentions, units.flat()].filter(({ length }) => length > 0);
  return mapInSlices(allMentions, (mention) => addTentativeStops(mention, tentativeStops), yieldIfDue);
}
