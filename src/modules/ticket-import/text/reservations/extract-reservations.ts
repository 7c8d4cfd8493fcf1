import { compact } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import { addDays } from '@/lib/plain-date';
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
import { isSameName, listTextsAfter, readFreeText, readLeadingName, readWholeName } from '../fields/names';
import { findTravellers, listNumbersBefore } from '../fields/travellers';
import { includesConcept } from '../languages/vocabulary';
import { listColumnCells, listValues, type Passage, type Token } from '../tokens/token';
import { extractRental } from './extract-rental';
import { findAppointment, findPeriod, type PeriodRoles } from './period';
import { findVenue, readNameCell, type VenueOptions } from './venue';

export type Reservation = Omit<ExtractedBooking, 'passengers' | 'barcodes'>;
export type ReservationType = keyof typeof EXTRACTORS;
type NameClues = Omit<VenueOptions, 'nameConcept'>;

export const STAY_ROLES: PeriodRoles = {
  start: ['checkIn', 'arrival', 'start'],
  end: ['checkOut', 'departure', 'end'],
};

/** A private flat's listing is named above the line that names its host. */
function findListingTitle({ cells, vocabulary }: Passage): string | undefined {
  const hostCell = cells.find(({ words }) => includesConcept(words, 'host'));
  return hostCell?.isProse ? undefined : readNameCell(hostCell?.above, vocabulary);
}

function extractStay(passage: Passage, clues: NameClues): Reservation {
  const { start, end } = findPeriod(passage, STAY_ROLES);
  const nightCount = findCount(passage, 'nights');
  if (start.date && nightCount) end.date ??= addDays(start.date, nightCount);
  const listingTitle = findListingTitle(passage);
  const place =
    findVenue(passage, { ...clues, nameConcept: 'lodgingName' }) ??
    (listingTitle ? createManualPlace(listingTitle) : undefined);
  const room = findValue(listValues(passage, 'room'), ({ text, token }) =>
    token.kind === 'text' && !/^\d$/.test(text) && !token.cell.isProse ? readFreeText(text) : undefined,
  );
  return {
    title: place?.name === place?.address ? listingTitle : readFreeText(place?.name),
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

function extractEvent(passage: Passage, clues: NameClues): Reservation {
  const { vocabulary } = passage;
  const { start, end, startToken } = findAppointment(passage);
  const statedTitle =
    findValue(listValues(passage, 'event'), ({ text, token }) =>
      token.kind === 'text' ? readFreeText(text) : undefined,
    ) ?? findValue(listTextsAfter(passage, 'beforeTitle'), (text) => readLeadingName(text, vocabulary));
  const place = findVenue(passage, {
    ...clues,
    nameConcept: 'hallName',
    fallbackName: startToken && findNameBesideDate(startToken, passage),
  });
  const cellsAbove = startToken ? listColumnCells(startToken.cell.row[0] ?? startToken.cell, 'above', 3) : [];
  const titleAboveDate = findValue(
    [...cellsAbove.filter(({ isHeading }) => isHeading), ...cellsAbove],
    (cell) => {
      const name = readNameCell(cell, vocabulary);
      return name && !(place && isSameName(name, place.name)) && !clues.excludedNames.includes(name)
        ? name
        : undefined;
    },
  );
  return {
    title: statedTitle ?? titleAboveDate,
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
  const nameAboveDate = readNameCell(startToken?.cell.row[0]?.above, passage.vocabulary);
  const fallbackName = clues.excludedNames.includes(nameAboveDate ?? '') ? undefined : nameAboveDate;
  const place = findVenue(passage, { ...clues, nameConcept: 'restaurantName', fallbackName });
  return {
    title: readFreeText(place?.name),
    start: { ...start, place },
    end,
    typeSpecificFields: {
      guestCount: findCount(passage, 'guestCount')?.toString(),
      reservationName: clues.excludedNames[0],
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
export function extractReservation(
  passage: Passage,
  type: ReservationType,
  senderName?: string,
): ExtractedBooking {
  const passengers = findTravellers(passage);
  return {
    type,
    code: findBookingCode(passage),
    pin: findPin(passage),
    cancellationDeadline: findCancellationDeadline(passage),
    passengers,
    barcodes: [],
    ...EXTRACTORS[type](passage, { senderName, excludedNames: compact(passengers.map(({ name }) => name)) }),
  };
}
