import { compact } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import { addDays } from '@/lib/plain-date';
import type { YieldIfDue } from '@/lib/time-slices';
import { createManualPlace } from '../../../places/place';
import type { ExtractedBooking } from '../../extracted-booking';
import { findBookingCode } from '../fields/booking-code';
import {
  findAccessDetails,
  findCancellationDeadline,
  findCount,
  findPhone,
  findPin,
  findShortValue,
} from '../fields/details';
import { isSameName, listNamesAfter, readFreeText, readWholeName } from '../fields/names';
import { findTravellers, listNumbersBefore } from '../fields/travellers';
import { hasConcept, includesConcept, isUnknownWord } from '../languages/vocabulary';
import {
  CODE_ROLES,
  hasRole,
  isDateOrTime,
  listColumnCells,
  listTexts,
  listValues,
  takeOpening,
  type Cell,
  type Passage,
  type Token,
} from '../tokens/token';
import { extractRental } from './extract-rental';
import { findNameAboveDate, readBrandName, readNameCell } from './name-lines';
import { findAppointment, findOvernightWindow, findPeriod, type PeriodRoles } from './period';
import { findVenue, type NameClues } from './venue';

export type Reservation = Omit<ExtractedBooking, 'passengers' | 'barcodes'>;
export type ReservationType = keyof typeof EXTRACTORS;

export const STAY_ROLES: PeriodRoles = {
  start: ['checkIn', 'arrival', 'start'],
  end: ['checkOut', 'departure', 'end'],
};

const STAY_NAME_ROW_COUNT = 12;
const TITLE_ROW_COUNT = 3;
/** The start of an address, up to the comma after its street and number. */
const STREET_PATTERN = /^(?=[^,]{5})\D{0,60}\d[^,]{0,60}(?=,)/;
/** As in "2 x Standing" and "3D". */
const QUANTITY_OR_FORMAT_PATTERN = /^\d+ ?[x×] |^[A-Z\d]{2}(?:$|,)/;

/** A private flat's listing is named above the line that names its host, in any words. */
function findListingTitle({ cells }: Passage): string | undefined {
  const hostCell = cells.find(({ words }) => includesConcept(words, 'host'));
  const cell = hostCell?.isProse ? undefined : hostCell?.above;
  const isTitle =
    cell &&
    !cell.isProse &&
    !hasConcept(cell.words[0], 'prose', 'action') &&
    cell.tokens.every(({ kind, label }) => kind === 'text' && !label);
  return isTitle ? readFreeText(cell.text) : undefined;
}

function extractStay(passage: Passage, clues: NameClues): Reservation {
  const { start, end, startToken } = findPeriod(passage, STAY_ROLES);
  const nightCount = findCount(passage, 'nights');
  if (start.date && nightCount) end.date ??= addDays(start.date, nightCount);
  const [checkInTime, checkOutTime] = findOvernightWindow(passage);
  start.time ??= checkInTime;
  end.time ??= checkOutTime;
  const name = findNameAboveDate(passage, startToken, STAY_NAME_ROW_COUNT, clues.guestNames);
  // A single word is as likely the booking site's logo.
  const listingTitle = findListingTitle(passage) ?? (name?.includes(' ') ? name : undefined);
  const place =
    findVenue(passage, { ...clues, nameConcept: 'lodgingName' }) ??
    (listingTitle ? createManualPlace(listingTitle) : undefined);
  const room = findValue(listValues(passage, 'room'), ({ text, token }) =>
    token.kind === 'text' && !/^\d$/.test(text) && !token.cell.isProse ? readFreeText(text) : undefined,
  );
  return {
    title:
      place?.name === place?.address
        ? (listingTitle ?? STREET_PATTERN.exec(place?.name ?? '')?.[0])
        : readFreeText(place?.name),
    start: { ...start, place },
    end,
    typeSpecificFields: { room, phone: findPhone(passage) },
    accessDetails: findAccessDetails(passage),
  };
}

/** A line such as "Corn Exchange, Cambridge" next to an event's date is its venue. */
function findNameBesideDate({ cell }: Token, { vocabulary }: Passage): string | undefined {
  return findValue(
    [...listColumnCells(cell, 'below', 2), ...listColumnCells(cell, 'above', 1)],
    ({ text, tokens }) => {
      const [name = '', locality] = text.split(', ');
      const isPlain = tokens.every(({ kind, label }) => kind === 'text' && !label);
      return isPlain && locality && readWholeName(locality, vocabulary)
        ? readWholeName(name, vocabulary)
        : undefined;
    },
  );
}

/** Lists the names in a heading above an event's date, before it in a table's row, and then on any line above it. */
function listTitlesNearDate({ cell, label }: Token, { vocabulary }: Passage): string[] {
  const readName = (other: Cell) => readNameCell(other, vocabulary);
  // A title may have a colon, which elsewhere ends a label.
  const isTitle = ({ isHeading, text, tokens, words }: Cell) =>
    /: [^a-zа-я]/.test(text) &&
    (isHeading ||
      (!label?.hasColon &&
        words.length > 2 &&
        words.some((word) => isUnknownWord(word) && text.includes(':', word.end)))) &&
    !tokens.some(isDateOrTime) &&
    !includesConcept(words, 'other', 'event', 'venue', 'code', 'orderCode');
  const readTitle = (other: Cell) => (isTitle(other) ? readFreeText(other.text) : readName(other));
  const cellsAbove = listColumnCells(cell.row[0] ?? cell, 'above', 2 * TITLE_ROW_COUNT)
    .filter(({ tokens }) => !tokens.some((token) => hasConcept(token.label, 'identifier')))
    .slice(0, TITLE_ROW_COUNT)
    // A subject is a sentence, and a row of words is a menu.
    .filter(
      ({ pageIndex, row }) => pageIndex >= 0 && (row.length <= 2 || row.some(({ text }) => /\d/.test(text))),
    );
  const cellsBefore = label && cell.row.length > 2 ? cell.row.slice(0, cell.row.indexOf(cell)) : [];
  return compact([
    ...cellsAbove.filter(({ isHeading }) => isHeading).map(readTitle),
    ...cellsBefore
      .filter(({ tokens }) => !hasRole(tokens[0]?.label, ['passenger', ...CODE_ROLES]))
      .map(({ text }) => readBrandName(text, vocabulary)),
    ...cellsAbove.map(readName),
    ...cellsAbove.map(readTitle),
  ]).filter((name) => !QUANTITY_OR_FORMAT_PATTERN.test(name));
}

/** Returns the title after a label or a phrase such as "tickets for". */
export function findStatedTitle(passage: Passage): string | undefined {
  return findValue(listTexts(passage, 'event'), readFreeText) ?? listNamesAfter(passage, 'beforeTitle')[0];
}

function extractEvent(passage: Passage, clues: NameClues): Reservation {
  const { start, end, startToken } = findAppointment(passage);
  const statedTitle = findStatedTitle(passage);
  const place = findVenue(passage, {
    ...clues,
    nameConcept: 'hallName',
    fallbackName: startToken && findNameBesideDate(startToken, passage),
  });
  const isOtherName = (name: string) =>
    Boolean(place && isSameName(name, place.name)) || clues.guestNames.includes(name);
  const printedTitle =
    startToken && listTitlesNearDate(startToken, passage).find((name) => !isOtherName(name));
  return {
    title: statedTitle && !printedTitle?.startsWith(statedTitle) ? statedTitle : printedTitle,
    start: { ...start, place },
    end,
    typeSpecificFields: {
      row: findShortValue(passage, 'row') ?? listNumbersBefore(passage, 'row')[0]?.text,
      entrance: findShortValue(passage, 'entrance', 'gate'),
    },
  };
}

function extractTable(passage: Passage, clues: NameClues): Reservation {
  const { start, end, startToken } = findAppointment(passage);
  const fallbackName = findNameAboveDate(passage, startToken, TITLE_ROW_COUNT, clues.guestNames);
  const place = findVenue(passage, { ...clues, nameConcept: 'restaurantName', fallbackName });
  return {
    title: readFreeText(place?.name),
    start: { ...start, place },
    end,
    typeSpecificFields: {
      guestCount: findCount(passage, 'guestCount')?.toString(),
      reservationName: clues.guestNames[0],
      phone: findPhone(passage),
    },
  };
}

const EXTRACTORS = {
  hotel: extractStay,
  car_rental: extractRental,
  event: extractEvent,
  restaurant: extractTable,
};

/** Extracts the one booking of a passage that has no legs. */
export async function extractReservation(
  wholePassage: Passage,
  type: ReservationType,
  senderName: string | undefined,
  yieldIfDue: YieldIfDue,
): Promise<ExtractedBooking> {
  await yieldIfDue();
  const passengers = findTravellers(wholePassage);
  await yieldIfDue();
  const passage = takeOpening(wholePassage);
  const details = {
    code: findBookingCode(passage),
    pin: findPin(passage),
    cancellationDeadline: findCancellationDeadline(passage),
  };
  await yieldIfDue();
  const guestNames = compact(passengers.map(({ name }) => name));
  const reservation = EXTRACTORS[type](passage, { senderName, guestNames });
  const needsDetails = !(reservation.title ?? reservation.start.place) || undefined;
  return { type, ...details, passengers, barcodes: [], ...reservation, needsDetails };
}
