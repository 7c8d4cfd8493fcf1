import { compact } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { isAddressText } from '../fields/address';
import { readLeadingName, readWholeName, trimPunctuation } from '../fields/names';
import type { LabelRole } from '../languages/language-table';
import { hasConcept, type Vocabulary } from '../languages/vocabulary';
import {
  compareTokens,
  hasLooseLabel,
  hasRole,
  isScheduleValue,
  listColumnCells,
  SCHEDULE_ROLES,
  type Cell,
  type Label,
  type Passage,
  type Token,
} from '../tokens/token';
import { listExtraTimes, MAX_TIME_DISTANCE, removeUnpairedSides } from './check-facts';
import { getRow, MAX_AIRPORT_ROW_OFFSET, type Fact, type Side } from './fact';
import { listRoutes } from './route';
import { readFlightNumber, readGroundNumber } from './service-numbers';
import { isSameStop, readAirportCode, splitTerminal, type ReadStop, type Stop } from './stops';

export interface FactOptions {
  isFlight: boolean;
  readStop: ReadStop;
}

interface Context extends FactOptions {
  vocabulary: Vocabulary;
  /** The number of departure and arrival times in each row. */
  timeCounts: Map<number, number>;
}

/** "Dover-Calais" and "Dover / Calais" are a route only under that label. */
const JOINED_ROUTE_PATTERN = /^([^/-]+)[/-]([^/-]+)$/;
/** The labels whose value may be a stop or a route. */
// prettier-ignore
const STOP_ROLES: LabelRole[] = [
  ...SCHEDULE_ROLES, 'origin', 'destination', 'stop', 'route', 'service', 'direction', 'date', 'venue', 'ticketCode',
  'orderCode',
];

function getSide(label: Label | undefined): Side | undefined {
  if (hasRole(label, ['departure', 'origin', 'pickUp'])) return 'start';
  return hasRole(label, ['arrival', 'destination', 'dropOff']) ? 'end' : undefined;
}

function isLegValue(token: Token): boolean {
  const { kind, phase, label, cell } = token;
  if (!isScheduleValue(token) || hasConcept(phase, 'limit')) return false;
  if (phase?.role === 'boarding') return kind === 'date';
  // "Check in" is also a button above a timetable.
  const isCheckIn =
    phase?.role === 'checkIn' &&
    (cell.text.includes(phase.text) ||
      (label === phase &&
        (phase.hasColon || cell.row.length > 1 || (kind === 'time' && cell.tokens.length === 1))));
  return !isCheckIn;
}

function isNearTime({ rowIndex }: Cell, { timeCounts }: Context, distance = MAX_TIME_DISTANCE): boolean {
  for (let index = rowIndex - distance; index <= rowIndex + distance; index++)
    if (timeCounts.has(index)) return true;
  return false;
}

/** Whether `cell` stands to a time as another stop does to the next or previous time. Two routes would connect. */
function isTimetableStop(cell: Cell, origin: Stop, destination: Stop, { timeCounts, readStop }: Context) {
  return [...listColumnCells(cell, 'above', 4), ...listColumnCells(cell, 'below', 4)].some((other) => {
    const isAligned = (offset: number) =>
      [cell, other].every(({ rowIndex }) => timeCounts.get(rowIndex + offset) === 1);
    const text = other.tokens.find(({ kind }) => kind === 'text')?.text;
    if (!text || text.endsWith(origin.name) || text.startsWith(destination.name)) return false;
    return isAligned(0) || ([-1, 1].some(isAligned) && readStop(text)?.isRecognized);
  });
}

function readRoute(text: string, token: Token, context: Context): Stop[] | undefined {
  const { cell, label } = token;
  const spellings = label?.role === 'route' ? [text, text.replace(JOINED_ROUTE_PATTERN, '$1 - $2')] : [text];
  const routes = spellings.flatMap((spelling) => listRoutes(spelling, context.vocabulary));
  return findValue(routes, (route) => {
    const [origin, destination] = route.stops.map(({ name, terminal }) => {
      const stop = context.readStop(name);
      return stop && { ...stop, terminal };
    });
    if (!origin || !destination || isSameStop(origin, destination)) return undefined;
    const stops = [origin, destination];
    const isLabelled =
      hasRole(label, ['route', 'service']) ||
      [label, cell.row[0]?.tokens[0]?.label].some((other) => hasRole(other, ['direction', 'return']));
    if (context.isFlight) {
      const isKnown = (stop: Stop) => stop.isRecognized || stop.airport !== undefined;
      const isRoute =
        stops.every(isKnown) ||
        (stops.some(isKnown) &&
          !cell.isProse &&
          (isLabelled || (!route.isDashed && isNearTime(cell, context))));
      return isRoute ? stops : undefined;
    }
    // In a timetable, or after "From:", a dash is part of the station's name.
    if (
      route.isDashed &&
      !isLabelled &&
      (getSide(token.phase) || isTimetableStop(cell, origin, destination, context))
    )
      return undefined;
    return isLabelled ||
      stops.every(({ isRecognized }) => isRecognized) ||
      text.includes('→') ||
      (!cell.isProse && isNearTime(cell, context))
      ? stops
      : undefined;
  });
}

/** A table that has lost its column gaps runs two airports together: "Vienna Intl Stockholm". */
function readAdjacentAirports(text: string, { cell }: Token, context: Context): Stop[] | undefined {
  const name =
    context.isFlight && !cell.isProse && isNearTime(cell, context, 2)
      ? readLeadingName(text, context.vocabulary)
      : undefined;
  if (!name || name.includes(',') || context.readStop(name)?.isRecognized) return undefined;
  return findValue([...name.matchAll(/ /g)], ({ index }) => {
    const [origin, destination] = [name.slice(0, index), name.slice(index + 1)].map((part) =>
      context.readStop(part),
    );
    return origin?.airport?.isMajor && destination?.airport?.isMajor && !isSameStop(origin, destination)
      ? [origin, destination]
      : undefined;
  });
}

function readStopFact(text: string, token: Token, context: Context): Fact | undefined {
  const { cell, label } = token;
  // A transfer starts or ends at an address.
  if (
    !context.isFlight &&
    hasRole(label, ['pickUp', 'dropOff']) &&
    /^\d+ /.test(text) &&
    isAddressText(text, context.vocabulary)
  )
    return {
      kind: 'stop',
      token,
      side: getSide(label),
      stops: [{ name: text, candidates: [], isRecognized: true }],
    };
  const isLabelled = getSide(label) !== undefined || (label?.role === 'stop' && !cell.isProse);
  const isPlaced =
    isLabelled || (readAirportCode(text) ?? (isNearTime(cell, context) || context.timeCounts.size === 0));
  if (!isLabelled && (cell.isProse || !(isPlaced || isNearTime(cell, context, MAX_AIRPORT_ROW_OFFSET))))
    return undefined;
  const { text: nameText, terminal } = context.isFlight ? splitTerminal(text) : { text };
  const name = (isLabelled || /\([A-Z]{3}\)/.test(text) ? readLeadingName : readWholeName)(
    nameText,
    context.vocabulary,
  );
  const stop =
    (context.isFlight && /\([A-Z]{3}\)|^[A-Z]{3}$|[a-zа-я] [A-Z]{3}$/.test(nameText)
      ? context.readStop(trimPunctuation(nameText))
      : undefined) ??
    (name && context.readStop(name));
  if (!stop || (!name && !stop.isRecognized)) return undefined;
  const isBesideTime = context.timeCounts.has(cell.rowIndex);
  // The second line of a cell describes the stop in its first line.
  const continuesCell =
    !isBesideTime &&
    cell.above?.tokens.some((other) => other.kind === 'text' && label && other.label === label);
  const isCertain = context.isFlight
    ? stop.isRecognized ||
      (stop.airport &&
        (stop.code ? stop.name !== stop.code && isNearTime(cell, context, 2) : isBesideTime)) ||
      (isLabelled &&
        !continuesCell &&
        (stop.airport || hasRole(label, ['origin', 'destination'])) &&
        !cell.isProse)
    : (isLabelled && !continuesCell && (!cell.isProse || isBesideTime || label?.hasColon)) ||
      (isBesideTime && stop.isRecognized);
  return {
    kind: 'stop',
    token,
    side: getSide(token.phase),
    stops: [{ ...stop, terminal }],
    isTentative: !isCertain || !isPlaced,
  };
}

function listTextFacts(token: Token, context: Context): Fact[] {
  const { cell, label } = token;
  const number = (context.isFlight ? readFlightNumber : readGroundNumber)(token);
  const hasNumber =
    number &&
    (number.isConfirmed ||
      (!cell.isProse && (isNearTime(cell, context) || context.timeCounts.size === 0)) ||
      context.timeCounts.has(cell.rowIndex));
  const numberFact: Fact | undefined = hasNumber ? { kind: 'number', token, value: number.value } : undefined;
  const isHeading = label?.role === 'service' && /^\d(?:$|:| \D+ \d$)/.test(token.text) && context.isFlight;
  if (isHeading)
    return [
      { kind: 'heading', token },
      ...listTextFacts({ ...token, text: token.text.replace(/^\d(?:: *| \D+ \d$)?/, '') }, context),
    ];
  const mayBePlace =
    !label ||
    hasRole(label, STOP_ROLES) ||
    (hasLooseLabel(token) && !hasRole(label, ['passenger', 'name', 'address']));
  const isIntermediate = cell.tokens[0] === token && hasConcept(cell.words[0], 'via');
  if (!mayBePlace || isIntermediate || (cell.isProse && !label && !context.timeCounts.has(cell.rowIndex)))
    return compact([numberFact]);
  const [before, after] = (number ? token.text.split(number.printedText) : [token.text]).map(
    (part): Fact | undefined => {
      const text = part.replace(/^[\s,:)→>–-]+|[\s,:(→>–-]+$/g, '');
      const stops = text
        ? (readRoute(text, token, context) ?? readAdjacentAirports(text, token, context))
        : undefined;
      return stops ? { kind: 'route', token, stops } : readStopFact(text, token, context);
    },
  );
  return compact([before, numberFact, after]);
}

function listTokenFacts(token: Token, context: Context): Fact[] {
  const { kind, value, cell, label, phase } = token;
  if (kind === 'text') return listTextFacts(token, context);
  if (kind === 'dayOffset') return [{ kind, token, value }];
  if (kind === 'label')
    return hasRole(label, ['direction', 'return']) && (!cell.isProse || label?.hasColon)
      ? [{ kind: 'heading', token }]
      : [];
  if ((kind !== 'date' && kind !== 'time') || !isLegValue(token)) return [];
  if (context.isFlight && hasRole(phase, ['pickUp', 'dropOff'])) return [];
  // "14:15 (2:15 PM)" is one time.
  const previous = cell.tokens[cell.tokens.indexOf(token) - 1];
  if (kind === 'time' && previous?.value === value && previous?.text !== token.text) return [];
  // "to Lisbon on 12 June at 09:30" gives the departure, and "Departure 09:30 – 11:35" both times.
  const isPreposition =
    hasRole(phase, ['origin', 'destination']) &&
    cell.tokens[0] !== token &&
    !(phase?.hasColon && cell.tokens[0]?.label === phase);
  const isRepeated = cell.row.some(({ tokens }) =>
    tokens.some((other) => other.kind === kind && other.phase === phase && compareTokens(other, token) < 0),
  );
  return [{ kind, token, value, side: isPreposition || isRepeated ? undefined : getSide(phase) }];
}

/** Lists what `passage` says about legs, in reading order. */
export async function listFacts(
  { tokens, vocabulary }: Passage,
  options: FactOptions,
  yieldIfDue: YieldIfDue,
): Promise<Fact[]> {
  const timeCounts = new Map<number, number>();
  const context = { ...options, vocabulary, timeCounts };
  const readFacts = async (factTokens: Token[]) =>
    (await mapInSlices(factTokens, (token) => listTokenFacts(token, context), yieldIfDue)).flat();
  const times = await readFacts(tokens.filter(({ kind }) => kind === 'time'));
  const extraTimes = new Set(listExtraTimes(times).map(({ token }) => token));
  for (const time of times.filter(({ token }) => !extraTimes.has(token)))
    timeCounts.set(getRow(time), (timeCounts.get(getRow(time)) ?? 0) + 1);
  return removeUnpairedSides(await readFacts(tokens.filter((token) => !extraTimes.has(token))));
}
