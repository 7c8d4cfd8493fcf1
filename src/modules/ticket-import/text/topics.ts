import { countBy, intersection, takeWhile, uniq, uniqBy, without } from 'es-toolkit/array';
import type { BookingType } from '@/lib/booking-kinds';
import { TOPICS, type Concept, type Topic } from './languages/language-table';
import { hasConcept, includesConcept, type Word } from './languages/vocabulary';
import { readFlightNumber, readGroundNumber } from './legs/service-numbers';
import {
  hasRole,
  isScheduleValue,
  listScheduleValues,
  listValues,
  type Cell,
  type Passage,
  type Token,
} from './tokens/token';

export const TYPES_BY_TOPIC = {
  flightTopic: 'flight',
  trainTopic: 'train',
  busTopic: 'bus',
  ferryTopic: undefined,
  stayTopic: 'hotel',
  rentalTopic: 'car_rental',
  eventTopic: 'event',
  restaurantTopic: 'restaurant',
  unrelatedTopic: undefined,
} as const satisfies Record<Topic, BookingType | undefined>;

export const JOURNEY_TOPICS: Topic[] = ['flightTopic', 'trainTopic', 'busTopic', 'ferryTopic'];

export const APPOINTMENT_TOPICS: Topic[] = ['eventTopic', 'restaurantTopic'];

/** The strongest first. */
const TOPIC_HINTS: [Concept, Topic][] = [
  ['lodgingName', 'stayTopic'],
  ['host', 'stayTopic'],
  ['ticketCode', 'eventTopic'],
  ['row', 'eventTopic'],
  ['seat', 'eventTopic'],
  ['guestCount', 'restaurantTopic'],
  ['beforeTitle', 'eventTopic'],
  ['restaurantName', 'restaurantTopic'],
];

/** Advertisements and small print start about this far below a booking's last date or time. */
const TRAILING_ROW_COUNT = 5;

/** A phrase overrules its words: a holiday rental is a stay, and a dining room is none. */
const listEndingConcepts = ({ endingConcepts, phraseConcepts }: Word) =>
  phraseConcepts.some((concept) => concept in TYPES_BY_TOPIC)
    ? intersection(endingConcepts, phraseConcepts)
    : endingConcepts;

export function listCellTopics({ words, tokens, text, isProse }: Cell): Topic[] {
  // "Need a hotel?" and "Take the train" are advertisements and directions.
  if (text.includes('?') || includesConcept(words, 'localTransport')) return [];
  const actionIndex = words.findIndex(
    (word) =>
      hasConcept(word, 'action') &&
      word.phraseConcepts.length === 0 &&
      /^[.!]?$/.test(text.charAt(word.start - 2)),
  );
  const concepts = words.slice(0, actionIndex < 0 ? undefined : actionIndex).flatMap(listEndingConcepts);
  const topics = TOPICS.filter((topic) => concepts.includes(topic));
  if (isProse || !/\d/.test(text)) return topics;
  const hasCoach = tokens.some(({ kind, label }) => kind === 'text' && label?.role === 'coach');
  if (hasCoach || (concepts.includes('trainCategory') && tokens.some(readGroundNumber)))
    return [...topics, 'trainTopic'];
  return tokens.some((token) => token.label?.role !== 'service' && readFlightNumber(token)?.isConfirmed)
    ? [...topics, 'flightTopic']
    : topics;
}

function findLastScheduleRow({ tokens }: Passage): number {
  const lastValue =
    tokens.findLast((token) => isScheduleValue(token) && !token.cell.isProse) ?? tokens.find(isScheduleValue);
  return lastValue?.cell.rowIndex ?? Infinity;
}

const countValues = (tokens: Token[]) => uniqBy(tokens, ({ value }) => value).length;

/** A rental has a pick-up too, but also a date of return. A flight with a chauffeur prints its own times first. */
function isTransfer({ tokens }: Passage): boolean {
  const pickUpIndex = tokens.findIndex(
    ({ kind, phase, label, cell }) =>
      kind !== 'label' &&
      (phase?.role === 'pickUp' ||
        (label?.hasColon &&
          hasRole(label, ['origin', 'destination']) &&
          includesConcept(cell.words, 'lodgingName', 'streetName'))),
  );
  return (
    pickUpIndex >= 0 &&
    countValues(listScheduleValues(tokens.slice(0, pickUpIndex), 'time')) < 2 &&
    listScheduleValues(tokens, 'date', ['dropOff', 'return']).length === 0
  );
}

/** Whether `cells` give one time at a hall or a restaurant, and nothing that only a journey has. */
function isVisit(cells: Cell[]): boolean {
  const tokens = cells.flatMap((cell) => (cell.isProse ? [] : cell.tokens));
  const times = listScheduleValues(tokens, 'time').filter(
    ({ phase }) => !hasRole(phase, ['boarding', 'end']),
  );
  return (
    countValues(times) === 1 &&
    cells.some(({ words }) => includesConcept(words, 'hallName', 'restaurantName')) &&
    !cells.some(({ words, isProse }) => !isProse && includesConcept(words, 'stationName', 'departure')) &&
    !tokens.some((token) => readGroundNumber(token) ?? readFlightNumber(token)?.isConfirmed)
  );
}

/**
 * Orders the topics that `passage` mentions near its booking by the number of cells that do. A vehicle counts in the
 * small print too, since a timetable may not name it anywhere else.
 */
export function rankTopics(passage: Passage, cellTopics = passage.cells.map(listCellTopics)): Topic[] {
  const lastRow = findLastScheduleRow(passage);
  const isNear = ({ rowIndex }: Cell) => rowIndex <= lastRow + TRAILING_ROW_COUNT;
  const nearCells = takeWhile(passage.cells, isNear);
  const legTimes = listScheduleValues(passage.tokens, 'time', ['departure', 'arrival']);
  const isJourney =
    countValues(legTimes) > 1 || nearCells.some(({ words }) => includesConcept(words, 'ferryTopic'));
  // A ferry or a train carries the traveller's own vehicle, and a sentence below a booking may remark on parking.
  const isMisleading = (topic: Topic, { words, isProse, rowIndex }: Cell) =>
    (topic === 'rentalTopic' && isJourney && includesConcept(words, 'vehicle')) ||
    (topic === 'unrelatedTopic' && isProse && rowIndex > lastRow);
  const listMentions = (isSmallPrint: boolean) =>
    nearCells.flatMap(
      (cell, index) =>
        cellTopics[index]?.filter(
          (topic) => cell.isSmallPrint === isSmallPrint && !isMisleading(topic, cell),
        ) ?? [],
    );
  const mentions = listMentions(false);
  const counts = countBy(mentions, (topic) => topic);
  const vehicleTopics = cellTopics.flat().filter((topic) => JOURNEY_TOPICS.includes(topic));
  const topics = uniq([
    ...uniq(mentions).sort((first, second) => counts[second] - counts[first]),
    ...listMentions(true),
    ...vehicleTopics,
  ]);
  // A transfer names the flight that it meets and the hotel that it goes to.
  if (topics.includes('busTopic') && isTransfer(passage)) {
    // A tour has a pick-up too, but no destination.
    const isTour =
      topics.includes('eventTopic') &&
      !listValues(passage, 'dropOff', 'destination').some(
        ({ token }) => token.kind === 'text' && !token.cell.isProse,
      );
    return uniq([isTour ? 'eventTopic' : 'busTopic', ...topics]);
  }
  // A title may have any word, as "Night Train to Lisbon" does.
  const visitTopics = topics.filter((topic) => APPOINTMENT_TOPICS.includes(topic));
  return visitTopics.length > 0 && isVisit(nearCells.filter((cell) => !cell.isSmallPrint))
    ? topics.filter((topic) => topic === 'unrelatedTopic' || visitTopics.includes(topic))
    : topics;
}

/** Lists the topics that a name, a ticket or a number of people near the booking suggests, then those of the small print. */
export function listImpliedTopics(passage: Passage, cellTopics: Topic[][], senderName = ''): Topic[] {
  const lastRow = findLastScheduleRow(passage) + TRAILING_ROW_COUNT;
  const concepts = new Set(passage.vocabulary.splitWords(senderName).flatMap((word) => word.concepts));
  for (const { words, isSmallPrint } of takeWhile(passage.cells, ({ rowIndex }) => rowIndex <= lastRow))
    if (!isSmallPrint) words.forEach((word) => word.concepts.forEach((concept) => concepts.add(concept)));
  // Tours and shows count their guests too, and unlike a table they are paid in advance.
  if (concepts.has('total')) concepts.delete('guestCount');
  const hintedTopics = TOPIC_HINTS.flatMap(([concept, topic]) => (concepts.has(concept) ? topic : []));
  return without(uniq([...hintedTopics, ...cellTopics.flat()]), 'unrelatedTopic', ...JOURNEY_TOPICS);
}
