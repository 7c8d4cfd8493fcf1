// A leg has one number, two stops, two times and two dates. The next leg starts where one of them is exceeded.
import { partition } from 'es-toolkit/array';
import { DAY_MS } from '@/lib/offset-date-time';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { compareTokens } from '../tokens/token';
import { countMinutesBetween, filterFacts, getRow, MAX_AIRPORT_ROW_OFFSET, type Fact } from './fact';
import { describeUnit, findBoundary, type Unit } from './find-boundary';
import { listDistinctStops, listDistinctTimes, MAX_STOP_ROW_OFFSET } from './read-mention';
import { isSameNumber } from './service-numbers';
import { isSameStop, type Stop } from './stops';

const MAX_ROW_GAP = 12;
const MAX_UNIT_COUNT = 40;
const MAX_UNLABELLED_DAY_COUNT = 3;
const MAX_TRANSFER_MINUTE_COUNT = 12 * 60;

const isSameRoute = (first: Stop[], second: Stop[]) =>
  first.every((stop, index) => isSameStop(stop, second[index]));
const hasRepeatedSide = (facts: Fact[]) =>
  facts.length > 2 || (facts[0]?.side !== undefined && facts[0].side === facts[1]?.side);

function hasDateConflict(facts: Fact[]): boolean {
  const firstTimeIndex = facts.findIndex(({ kind }) => kind === 'time');
  const dates = filterFacts(facts, 'date').filter(({ value, side }) => value && side !== 'end');
  return dates.slice(1).some((date, index) => {
    const dayCount = (Date.parse(date.value ?? '') - Date.parse(dates[index]?.value ?? '')) / DAY_MS;
    const followsTime = firstTimeIndex >= 0 && facts.indexOf(date) > firstTimeIndex;
    return followsTime && (dayCount < 0 || dayCount > (date.side ? 0 : MAX_UNLABELLED_DAY_COUNT));
  });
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

function groupByRow(facts: Fact[]): Unit[] {
  const rows: Unit[] = [];
  for (const fact of facts) {
    const row = rows.at(-1);
    if (row?.[0]?.token.cell.row === fact.token.cell.row) row.push(fact);
    else rows.push([fact]);
  }
  return rows;
}

/** Where each leg is only a number and a route, a date below the last one starts the next journey's overview. */
function startsNextOverview(previousMention: Fact[], units: Unit[], unit: Unit): boolean {
  const isBareLeg = (facts: Fact[]) => describeUnit(facts) === 'number,route';
  return unit[0]?.kind === 'date' && isBareLeg(units.flat()) && isBareLeg(previousMention.slice(-2));
}

/** Moves an unlabelled date below a leg's times to a next leg that has none, if dates head their legs or it is nearer to that one. */
function moveHeadingDate(mention: Fact[], index: number, mentions: Fact[][]): void {
  const nextMention = mentions[index + 1] ?? [];
  const [date, time] = [filterFacts(mention, 'date').at(-1), filterFacts(mention, 'time').at(-1)];
  const [nextTime] = filterFacts(nextMention, 'time');
  if (!date || date.side || !time || !nextTime || filterFacts(nextMention, 'date').length > 0) return;
  const hasEarlierDate = filterFacts([...(mentions[index - 1] ?? []), ...mention], 'date').length > 1;
  const startsWithDate = (facts: Fact[] = []) =>
    facts.find(({ kind }) => kind === 'date' || kind === 'time')?.kind === 'date';
  const isHeading =
    startsWithDate(mentions[index - 1]) &&
    filterFacts(mention, 'date').length === 1 &&
    getRow(date) > getRow(time);
  if (isHeading || (hasEarlierDate && getRow(date) - getRow(time) > getRow(nextTime) - getRow(date)))
    nextMention.unshift(...mention.splice(mention.findIndex((fact) => getRow(fact) === getRow(date))));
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
  await yieldIfDue();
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
    const conflict =
      isDistant || startsNextOverview(mentions.at(-1) ?? [], units, unit)
        ? 'heading'
        : findConflict([...units.flat(), ...unit]);
    if (conflict) {
      const boundary = findBoundary(units, unit, conflict);
      const isValid = !findConflict([...units.slice(boundary).flat(), ...unit]);
      mentions.push(units.slice(0, isValid ? boundary : undefined).flat());
      units = isValid ? units.slice(boundary) : [];
    }
    units.push(unit);
  }
  const rows = groupByRow(certainFacts);
  await mapInSlices(rows, (row) => splitRow(row).forEach(appendUnit), yieldIfDue);
  const allMentions = [...mentions, units.flat()].filter(({ length }) => length > 0);
  allMentions.forEach(moveHeadingDate);
  return mapInSlices(allMentions, (mention) => addTentativeStops(mention, tentativeStops), yieldIfDue);
}
