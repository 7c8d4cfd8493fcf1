import { sortBy } from 'es-toolkit/array';
import type { BookingType } from '@/lib/booking-kinds';
import { TOPICS, type Topic } from './languages/language-table';
import { hasConcept, includesConcept } from './languages/vocabulary';
import { readFlightNumber, readGroundNumber } from './legs/service-numbers';
import { isScheduleValue, type Cell, type Passage } from './tokens/token';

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

/** Advertisements and small print start about this far below a booking's last date or time. */
const TRAILING_ROW_COUNT = 5;
const OPENING_ROW_COUNT = 8;

function listCellTopics({ words, tokens, text, isProse }: Cell): Topic[] {
  // "Need a hotel?" and "Take the train" are advertisements and directions.
  if (text.includes('?')) return [];
  const actionIndex = words.findIndex(
    (word) =>
      hasConcept(word, 'action') &&
      word.phraseConcepts.length === 0 &&
      /^[.!]?$/.test(text.charAt(word.start - 2)),
  );
  const concepts = words
    .slice(0, actionIndex < 0 ? undefined : actionIndex)
    .flatMap(({ endingConcepts }) => endingConcepts);
  const topics = TOPICS.filter((topic) => concepts.includes(topic));
  if (isProse || !/\d/.test(text)) return topics;
  const hasCoach = tokens.some(({ kind, label }) => kind === 'text' && label?.role === 'coach');
  if (hasCoach || (concepts.includes('trainCategory') && tokens.some(readGroundNumber)))
    return [...topics, 'trainTopic'];
  return tokens.some((token) => token.label?.role !== 'service' && readFlightNumber(token)?.isConfirmed)
    ? [...topics, 'flightTopic']
    : topics;
}

/** Orders the topics that `passage` mentions by the number of cells that do, first those near the booking itself. */
export function rankTopics({ cells, tokens }: Passage): Topic[] {
  const lastValue =
    tokens.findLast((token) => isScheduleValue(token) && !token.cell.isProse) ?? tokens.find(isScheduleValue);
  const lastRowIndex = (lastValue?.cell.rowIndex ?? Infinity) + TRAILING_ROW_COUNT;
  const mentions = cells.flatMap((cell) => {
    const topics = listCellTopics(cell);
    return topics.map((topic) => ({ topic, isNear: cell.rowIndex <= lastRowIndex }));
  });
  const ranks = TOPICS.map((topic) => {
    const own = mentions.filter((mention) => mention.topic === topic);
    return {
      topic,
      count: own.length,
      nearCount: own.filter(({ isNear }) => isNear).length,
      firstIndex: mentions.findIndex((mention) => mention.topic === topic),
    };
  });
  return sortBy(
    ranks.filter(({ topic, count, nearCount }) => (topic === 'unrelatedTopic' ? nearCount : count) > 0),
    [({ nearCount }) => -nearCount, 'firstIndex'],
  ).map(({ topic }) => topic);
}

/** Whether the document opens by saying that its booking no longer exists. */
export function isVoidNotice({ cells }: Passage): boolean {
  return (
    cells.some(
      ({ rowIndex, words }) =>
        rowIndex < OPENING_ROW_COUNT &&
        includesConcept(words, 'voidNotice') &&
        !words.some(({ text }) => text === 'if' || text === 'если'),
    ) &&
    !cells.some(
      ({ words }) => hasConcept(words[0], 'replacement') && includesConcept(words, 'service', 'orderCode'),
    )
  );
}

export function hasPromotion({ cells }: Passage): boolean {
  return cells.some(
    ({ words, rowIndex }) => rowIndex < OPENING_ROW_COUNT && includesConcept(words, 'promotion'),
  );
}
