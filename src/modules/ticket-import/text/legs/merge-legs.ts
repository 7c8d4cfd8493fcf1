import { partition } from 'es-toolkit/array';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { MAX_CANDIDATE_COUNT } from '../tokens/token';
import type { Leg, LegEnd } from './read-mention';
import { isSameNumber } from './service-numbers';
import { isSameStop, mergeStops } from './stops';

const MAX_CONNECTION_COUNT = 6;

const hasRoute = ({ start, end }: Leg) => Boolean(start.stop && end.stop);
const hasHeading = ({ mentions }: Leg) => mentions.flat().some(({ kind }) => kind === 'heading');
/** A route, a time or a number alone also occurs in baggage lists and advertisements. */
const isIdentified = (leg: Leg) => [hasRoute(leg), leg.start.time, leg.number].filter(Boolean).length > 1;
const getPosition = ({ mentions }: Leg) => mentions[0]?.[0]?.token.cell.index ?? 0;

/** Undefined when either side has no value. */
function compareValues<Value>(
  first: Value | undefined,
  second: Value | undefined,
  isSame: (first: Value, second: Value) => boolean = Object.is,
) {
  return first && second ? isSame(first, second) : undefined;
}

export function compareLegs(first: Leg, second: Leg) {
  return {
    number: compareValues(first.number, second.number, isSameNumber),
    origin: compareValues(first.start.stop, second.start.stop, isSameStop),
    destination: compareValues(first.end.stop, second.end.stop, isSameStop),
    date: compareValues(first.start.date, second.start.date),
    time: compareValues(first.start.time, second.start.time),
  };
}

export function isConnection(previous: Leg, leg: Leg): boolean {
  return Boolean(compareValues(previous.end.stop, leg.start.stop, isSameStop));
}

function isSameLeg(first: Leg, second: Leg): boolean {
  if (compareValues(first.start.time, second.start.time) === false) return false;
  const { number, origin, destination, date, time } = compareLegs(first, second);
  // A fragment may have picked up a stray date.
  if (number && time && hasRoute(first) && !hasRoute(second)) return true;
  // A codeshare has two numbers for one departure.
  const isCodeshare = origin && destination && time;
  return (
    ![isCodeshare || number, origin, destination, date].includes(false) &&
    Boolean(number || time || (origin && destination))
  );
}

function mergeEnds(first: LegEnd, second: LegEnd): LegEnd {
  const stop = first.stop && second.stop ? mergeStops(first.stop, second.stop) : (first.stop ?? second.stop);
  return { stop, date: first.date ?? second.date, time: first.time ?? second.time };
}

function absorbLeg(leg: Leg, other: Leg): void {
  leg.start = mergeEnds(leg.start, other.start);
  // A mention with no number may be an overview, which gives the arrival of the whole journey.
  const arrivalTime = leg.number || !other.number ? undefined : other.end.time;
  leg.end = mergeEnds({ ...leg.end, time: arrivalTime ?? leg.end.time }, other.end);
  leg.number ??= other.number;
  leg.dayOffset ??= other.dayOffset;
  leg.mentions.push(...other.mentions);
}

/** Returns the connecting legs that `summary` spans, if it is the overview of a journey. */
function findConnections(summary: Leg, legs: Leg[]): Leg[] | undefined {
  const others = legs.filter((leg) => leg !== summary);
  const firstIndex = others.findIndex((leg) => {
    const { origin, destination, date, time } = compareLegs(summary, leg);
    return origin && destination === false && date !== false && time !== false;
  });
  const chain = firstIndex < 0 ? [] : others.slice(firstIndex, firstIndex + MAX_CONNECTION_COUNT);
  const connections = chain.slice(0, chain.findIndex((leg) => compareLegs(summary, leg).destination) + 1);
  const isConnected = connections
    .slice(1)
    .every((leg, index) => connections[index] && isConnection(connections[index], leg));
  return connections.length > 1 && isConnected ? connections : undefined;
}

/** Hands the departure and arrival of each overview to its first and last leg. */
function removeSummaries(legs: Leg[]): Leg[] {
  return legs.reduce((remainingLegs, summary) => {
    const connections = findConnections(summary, remainingLegs);
    const [first, last] = [connections?.[0], connections?.at(-1)];
    if (!first || !last) return remainingLegs;
    first.start = mergeEnds(first.start, summary.start);
    last.end = mergeEnds(last.end, summary.end);
    return remainingLegs.filter((leg) => leg !== summary);
  }, legs);
}

/** Whether a mention that identifies no leg still describes one which `legs` lack. */
function isFurtherLeg(fragment: Leg, legs: Leg[]): boolean {
  const { start, end, number, mentions } = fragment;
  const isKnown = (leg: Leg) => {
    const comparison = compareLegs(leg, fragment);
    return comparison.number || (comparison.origin && comparison.destination);
  };
  if (
    !start.date ||
    (mentions[0]?.[0]?.token.cell.pageIndex ?? 0) < 0 ||
    legs.some(isKnown) ||
    findConnections(fragment, legs)
  )
    return false;
  const hasLabelledTime = mentions.flat().some(({ kind, side }) => kind === 'time' && side);
  const continuesJourney =
    hasRoute(fragment) && legs.some((leg) => isConnection(leg, fragment) || isConnection(fragment, leg));
  return (
    Boolean(number) ||
    continuesJourney ||
    Boolean(start.time && (hasHeading(fragment) || (end.time && (start.stop ?? end.stop ?? hasLabelledTime))))
  );
}

/** Directions to the terminal have a time and places, but no date or number, and continue none of the booked `legs`. */
function isUnrelatedLeg(leg: Leg, legs: Leg[]): boolean {
  const bookedLegs = legs
    .slice(0, legs.indexOf(leg))
    .filter((other) => hasRoute(other) && other.start.date && other.start.time);
  const isTimetable =
    leg.end.time &&
    leg.start.stop?.isRecognized &&
    !leg.mentions.flat().some(({ kind, token }) => kind === 'time' && token.cell.isProse);
  return (
    bookedLegs.length > 0 &&
    !(leg.start.date || leg.number || hasHeading(leg) || isTimetable) &&
    !legs.some((other) => isConnection(other, leg))
  );
}

/** A second timetable under its own heading that names no stops is the way back. */
function inferReturnRoute([outbound, inbound, third]: Leg[]): void {
  if (!outbound || !inbound || third || inbound.start.stop || inbound.end.stop || !hasHeading(inbound))
    return;
  [inbound.start.stop, inbound.end.stop] = [outbound.end.stop, outbound.start.stop];
  inbound.isDoubtful = true;
}

/** Turns mentions into distinct legs, in document order. */
export async function mergeLegs(mentions: Leg[], yieldIfDue: YieldIfDue): Promise<Leg[]> {
  const distinctLegs: Leg[] = [];
  function addMention(mention: Leg) {
    if (distinctLegs.length >= MAX_CANDIDATE_COUNT) return;
    const leg = distinctLegs.find((other) => isSameLeg(other, mention));
    function isOtherPart(other: Leg) {
      const { number, origin } = compareLegs(other, mention);
      return number && origin === false && other.start.time;
    }
    if (leg) absorbLeg(leg, mention);
    // A flight that stops on the way has one number for two legs, but then each has a time.
    else if (mention.start.time ?? !distinctLegs.some(isOtherPart)) distinctLegs.push(mention);
  }
  const [identifiedMentions, fragments] = partition(mentions, isIdentified);
  await mapInSlices(identifiedMentions, addMention, yieldIfDue, 1);
  const legs = removeSummaries(distinctLegs);

  function addFragment(fragment: Leg) {
    if (legs.length >= MAX_CANDIDATE_COUNT) return;
    const sameLegs = legs.filter((leg) => isSameLeg(leg, fragment));
    // A route that is named once, above the timetables, is the outbound one.
    const [defaultLeg] =
      legs.length === 1 ||
      (hasRoute(fragment) && !legs.some(hasRoute) && legs.length === 2 && legs.every(hasHeading))
        ? legs
        : [];
    if (sameLegs[0]) {
      if (sameLegs.length === 1) absorbLeg(sameLegs[0], fragment);
    } else if (defaultLeg && !Object.values(compareLegs(defaultLeg, fragment)).includes(false))
      absorbLeg(defaultLeg, fragment);
    else if (legs.length === 0 || isFurtherLeg(fragment, legs)) legs.push(fragment);
    else {
      const [firstLeg] = findConnections(fragment, legs) ?? [];
      if (firstLeg) firstLeg.start.date ??= fragment.start.date;
    }
  }
  await mapInSlices(fragments, addFragment, yieldIfDue, 1);
  legs.sort((first, second) => getPosition(first) - getPosition(second));
  const ownLegs = legs.filter((leg) => !isUnrelatedLeg(leg, legs));
  inferReturnRoute(ownLegs);
  return ownLegs;
}
