// What does a ticket or message change in the booking that it is about?
import { compact, uniq } from 'es-toolkit/array';
import { mapValues, omit } from 'es-toolkit/object';
import type { BookingFieldName } from '@/lib/booking-kinds';
import { getInstant } from '@/lib/offset-date-time';
import { getBarcodeKey } from '../../../barcodes/barcode';
import {
  bookingInputSchema,
  listCurrentBarcodes,
  type Booking,
  type BookingInput,
} from '../../../bookings/booking';
import { diffBooking } from '../../../bookings/booking-diff';
import { listReplacedValues, type HistoryKind, type ValueChange } from '../../../bookings/booking-history';
import { getScheduledStartAt } from '../../../bookings/booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { applyChangeSet, type ChangeSet } from '../../../bookings/changes/commit-change';
import { compareIdentifiers } from '../../../bookings/compare-identifiers';
import { isSameAirline } from '../../../bookings/passes/flight-number';
import { compareIssueOrder, decodePass, type PassHolder } from '../../../bookings/passes/pass';
import { listTicketFiles } from '../../../bookings/presentation/ticket-route';
import { getFileKey, getPassKey } from '../../../bookings/ticket-keys';
import { filterHistoryChanges, listValueChanges } from '../../../bookings/value-changes';
import { compareServiceNumbers, convertToPassHolder, getServiceNumber } from '../../compare-bookings';
import type { TicketBooking } from '../../ticket';
import type { BookingMatch } from './match-booking';
import {
  rebookSchedule,
  resolveTicketStart,
  updatePlaces,
  updateSchedule,
  type ChooseValue,
} from './update-schedule';
import { updateTravellers, type IdentityQuestion, type PassNote } from './update-travellers';

/** The user's answers about one booking of a ticket. */
export interface UpdateChoice {
  /** The booking that a message is about, when it does not say. */
  bookingId?: string;
  /** Applies the ticket's values although they seem older. */
  isTicketTrusted?: boolean;
  /** The `index` of each `IdentityQuestion` that was answered with "Same person". */
  sameTravellerIndexes?: number[];
}

export type UpdateKind = Extract<HistoryKind, 'cancelled' | 'rebooked' | 'delayed' | 'updated'>;

export interface BookingUpdate extends Required<
  Omit<ChangeSet, 'attachments' | 'confirmations' | 'price' | 'priceChange'>
> {
  kind: UpdateKind;
  /** The booking after the update, without the ticket's files. */
  result: Booking;
  passNotes: PassNote[];
  questions: IdentityQuestion[];
  /** The ticket or message is about a departure that the booking no longer has. */
  isOutdated: boolean;
}

/** These belong to one departure. */
const DEPARTURE_FIELD_NAMES: BookingFieldName[] = ['gate', 'platform', 'coach'];

/** Whether the booking has a boarding pass that was issued after all those of `ticket`, none of which it has. */
function isIssuedEarlier(ticket: PassHolder, booking: Booking): boolean {
  const passes = ticket.barcodes.map((barcode) => decodePass(barcode, ticket)).filter(({ leg }) => leg);
  const currentPayloads = listCurrentBarcodes(booking).map(({ payloadBase64 }) => payloadBase64);
  // Wallet refreshes the gate and the time of a pass without changing its barcode.
  if (passes.length === 0 || passes.some(({ barcode }) => currentPayloads.includes(barcode.payloadBase64)))
    return false;
  return booking.barcodes.some((stored) =>
    passes.every((pass) => compareIssueOrder(decodePass(stored, booking), pass) > 0),
  );
}

/** Removes what held only for the replaced departure. */
function clearDeparture(booking: BookingInput, ticket: TicketBooking): BookingInput {
  const { category, numberField } = BOOKING_TYPE_DEFINITIONS[booking.type];
  if (category !== 'transport') return booking;
  const [number = '', newNumber = number] = [getServiceNumber(booking), getServiceNumber(ticket)];
  const isOtherAirline = booking.type === 'flight' && number !== '' && !isSameAirline(number, newNumber);
  const isOtherNumber = !compareServiceNumbers(booking.type, number, newNumber);
  const isOtherOrigin =
    ticket.end.place && compareIdentifiers(booking.place?.iataCode, ticket.start.place?.iataCode) === false;
  const names = compact([
    ...DEPARTURE_FIELD_NAMES,
    (isOtherAirline || isOtherOrigin) && 'terminal',
    isOtherNumber && numberField,
  ] as const);
  return {
    ...booking,
    company: isOtherAirline ? null : booking.company,
    typeSpecificFields: omit(booking.typeSpecificFields, names),
  };
}

/** The ticket's facts win, and the user's own wording stays. */
function updateDetails(booking: BookingInput, ticket: TicketBooking, chooseValue: ChooseValue): BookingInput {
  const { numberField } = BOOKING_TYPE_DEFINITIONS[booking.type];
  const { cancellationDeadline: deadline } = ticket;
  const fields = mapValues(ticket.typeSpecificFields, (value, name) => {
    const stored = booking.typeSpecificFields[name];
    const isKept = name === numberField || (name === 'coach' && ticket.passengers.length > 0);
    return (isKept && stored) || (chooseValue(name, stored ?? null, value) ?? undefined);
  });
  // A later message often adds the door code to the Wi-Fi password of the first, so no line is dropped.
  const accessLines = compact([booking.accessDetails, ticket.accessDetails]).flatMap((text) =>
    text.split('\n'),
  );
  return {
    ...booking,
    company: booking.company ?? ticket.company ?? null,
    code: booking.code ?? ticket.code ?? null,
    notes: booking.notes ?? ticket.notes ?? null,
    pin: chooseValue('pin', booking.pin, ticket.pin),
    accessDetails: ticket.accessDetails ? uniq(accessLines).join('\n') : booking.accessDetails,
    cancellationDeadline: deadline
      ? { date: deadline.date, time: deadline.time ?? null }
      : booking.cancellationDeadline,
    typeSpecificFields: { ...booking.typeSpecificFields, ...fields },
  };
}

function applyRebooking(booking: BookingInput, ticket: TicketBooking): BookingInput {
  const moved = rebookSchedule(updatePlaces(clearDeparture(booking, ticket), ticket, true), ticket);
  return { ...updateDetails(moved, ticket, (_field, stored, value) => value ?? stored), isCancelled: false };
}

/** A file with no barcode is replaced only by the new ticket of a booking's only traveller. */
function listReplacedFileKeys(booking: Booking, ticket: TicketBooking, input: BookingInput): string[] {
  const [file] = listTicketFiles(booking);
  const bringsFile = ticket.attachments.some(
    ({ attachment }) => !booking.attachments.some(({ sha256 }) => sha256 === attachment.sha256),
  );
  if (!file || !bringsFile || ticket.change || booking.barcodes.length > 0 || input.passengers.length > 1)
    return [];
  const replacesValues =
    filterHistoryChanges(listValueChanges(booking, diffBooking(booking, input))).length > 0;
  return replacesValues ? [getFileKey(file)] : [];
}

/** Returns undefined when the result would not be a valid booking, such as one with too many travellers. */
export function planUpdate(
  match: BookingMatch & { isPinOutdated: boolean },
  ticket: TicketBooking,
  choice: UpdateChoice,
  now: number,
): BookingUpdate | undefined {
  const { booking } = match;
  const { isTicketTrusted = false, sameTravellerIndexes = [] } = choice;
  const isCancellation = ticket.change?.kind === 'cancelled';
  const relation =
    match.relation === 'outdated' && isTicketTrusted
      ? isCancellation
        ? 'same'
        : 'rebooked'
      : match.relation;
  const holder = convertToPassHolder(ticket, booking);
  // A gate or a seat of the replaced departure may well be that of the new one too.
  const rebookingIndex = booking.history.findLastIndex(({ kind }) => kind === 'rebooked');
  const history = isTicketTrusted ? [] : booking.history.slice(rebookingIndex + 1);
  const withdrawsPasses = ticket.change !== undefined;
  const travellers = updateTravellers(booking, holder, {
    relation,
    history,
    isTicketTrusted,
    withdrawsPasses,
    sameTravellerIndexes,
  });

  const ticketStartAt = resolveTicketStart(booking, ticket);
  // Delays only grow, so a later time outweighs a companion's later check-in.
  const isLater = ticketStartAt !== null && getInstant(ticketStartAt) > booking.startInstant;
  const isOlderTicket =
    travellers.passNotes.some(({ kind }) => kind === 'earlier') ||
    (!isTicketTrusted && !isLater && isIssuedEarlier(holder, booking));
  const outdatedChanges: ValueChange[] = [];
  const chooseValue: ChooseValue = (field, storedValue, ticketValue) => {
    if (!ticketValue || !storedValue || compareIdentifiers(storedValue, ticketValue))
      return storedValue ?? ticketValue ?? null;
    const isScheduledStart =
      field === 'startAt' && !isTicketTrusted && ticketValue === getScheduledStartAt(booking);
    const isReplaced = listReplacedValues(history, field).some((value) =>
      compareIdentifiers(value, ticketValue),
    );
    // The history holds no PIN, but a ticket with another outdated value has an old one.
    const isOldPin =
      field === 'pin' && !isTicketTrusted && (match.isPinOutdated || outdatedChanges.length > 0);
    if (!isOlderTicket && !isScheduledStart && !isReplaced && !isOldPin) return ticketValue;
    outdatedChanges.push({ field, passengerName: null, oldValue: ticketValue, newValue: storedValue });
    return storedValue;
  };

  function updateFacts(): BookingInput {
    if (relation === 'rebooked') return applyRebooking(booking, ticket);
    if (relation === 'outdated') return booking;
    if (isCancellation) return { ...booking, isCancelled: true };
    // Before check-in, a new time is a change of the timetable or corrects a typed one.
    const isCheckedIn = booking.barcodes.length > 0 && ticket.barcodes.length > 0;
    const isDelay =
      BOOKING_TYPE_DEFINITIONS[booking.type].category === 'transport' &&
      (ticket.change?.kind === 'delayed' || booking.delayMinutes !== null || isCheckedIn);
    return updateDetails(
      updateSchedule(updatePlaces(booking, ticket, false), ticket, chooseValue, isDelay),
      ticket,
      chooseValue,
    );
  }

  const facts = updateFacts();
  const { passengers, coaches, passNotes, questions } = travellers;
  const hasCoachForAll = ticket.passengers.length === 0 && ticket.typeSpecificFields.coach;
  const coach = coaches.length === 0 || hasCoachForAll ? facts.typeSpecificFields.coach : coaches[0];
  const typeSpecificFields = { ...facts.typeSpecificFields, coach: coaches.length > 1 ? undefined : coach };
  const input = bookingInputSchema.safeParse({ ...facts, passengers, typeSpecificFields }).data;
  if (!input) return undefined;

  const isDelayed = getInstant(input.startAt) > booking.startInstant && input.delayMinutes !== null;
  const kinds = {
    cancelled: input.isCancelled && !booking.isCancelled,
    rebooked: relation === 'rebooked',
    delayed: isDelayed,
  };
  const changeSet = {
    kind: (['cancelled', 'rebooked', 'delayed'] as const).find((kind) => kinds[kind]) ?? ('updated' as const),
    changes: diffBooking(booking, input),
    outdatedChanges: [...outdatedChanges, ...travellers.outdatedChanges],
    outdatedKeys: uniq([
      ...travellers.outdatedPasses.map(({ barcode }) => getPassKey(barcode)),
      ...listReplacedFileKeys(booking, ticket, input),
    ]),
    barcodes: travellers.barcodes,
  };
  const barcodesByKey = new Map(
    [...booking.barcodes, ...changeSet.barcodes].map((barcode) => [getBarcodeKey(barcode), barcode]),
  );
  const convertPlace = (name: 'place' | 'toPlace') =>
    input[name] && { id: name, resolvedCity: null, ...booking[name], ...input[name] };
  const result = {
    ...booking,
    ...applyChangeSet(booking, changeSet, now),
    place: convertPlace('place'),
    toPlace: convertPlace('toPlace'),
    startInstant: getInstant(input.startAt),
    endInstant: input.endAt === null ? null : getInstant(input.endAt),
    barcodes: [...barcodesByKey.values()],
  };
  const replacesFile = changeSet.outdatedKeys.length > travellers.outdatedPasses.length;
  return {
    ...changeSet,
    result,
    questions,
    passNotes: replacesFile ? [{ kind: 'replaced', name: null }] : passNotes,
    isOutdated: relation === 'outdated',
  };
}
