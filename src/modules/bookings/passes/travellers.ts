import { compact, sortBy } from 'es-toolkit/array';
import { decodeBarcodePayload } from '@/lib/barcode-payload';
import type { Barcode } from '../../barcodes/barcode';
import { decodeBoardingPass } from '../../barcodes/boarding-pass';
import { listCurrentBarcodes, type Passenger } from '../booking';
import { getPassengerCoach } from '../booking-status';
import { compareIdentifiers } from '../compare-identifiers';
import { compareNames } from '../passenger-names';
import { classifyBarcode } from './barcode-kind';
import { isSameAirline } from './flight-number';
import { areForSameFlight, decodePass, hasSamePayload, type Pass, type PassHolder } from './pass';

/** A passenger with the coach and code that apply to them, and the current passes that may be theirs. */
export interface Traveller extends Passenger {
  passes: Pass[];
}

/** `likely` is safe to take for `same` when no other traveller fits. */
export type Likeness = 'same' | 'likely' | 'unsure' | 'different';

const NAME_SCORES = { equal: 4, contained: 3, unknown: 0 };
const SEAT_SCORE = 2;
const AIRLINE_TICKET_NUMBER_PATTERN = /^\d{3}[ -]?\d{10}$/;

const getPassName = ({ passengerName, payloadBase64 }: Barcode) =>
  passengerName ?? decodeBoardingPass(payloadBase64)?.passengerName ?? null;

/** Returns the passengers whose pass it may be. It is certain only when there is one. */
export function listPassOwners({ barcode, leg }: Pass, { passengers, barcodes }: PassHolder): Passenger[] {
  const passName = getPassName(barcode);
  const hasOwnPass = (name: string | null) =>
    name && compact(barcodes.map(getPassName)).some((other) => compareNames(name, other) === 'equal');
  if (!passName) return passengers.filter(({ name }) => !hasOwnPass(name));
  const namesakes = passengers.filter(({ name }) => name === passName);
  if (namesakes.length === 1) return namesakes;
  const scores = passengers.map(({ name, seat }) => {
    const names = name ? compareNames(name, passName) : 'unknown';
    if (names === 'different' || (names === 'contained' && hasOwnPass(name))) return 0;
    return NAME_SCORES[names] + (compareIdentifiers(seat, leg?.seat) ? SEAT_SCORE : 0);
  });
  const bestScore = Math.max(1, ...scores);
  return passengers.filter((_, index) => scores[index] === bestScore);
}

/** Returns one traveller for each passenger, in order, then one for each name on the passes that belong to none. */
export function listTravellers(holder: PassHolder): Traveller[] {
  const passes = listCurrentBarcodes(holder)
    .filter((barcode) => classifyBarcode(barcode, holder.type) === 'ticket')
    .map((barcode) => decodePass(barcode, holder));
  const travellers = holder.passengers.map((passenger): Traveller => ({
    ...passenger,
    coach: getPassengerCoach(holder, passenger),
    code: passenger.code ?? holder.code ?? undefined,
    passes: [],
  }));
  for (const pass of sortBy(passes, [({ score }) => -score])) {
    const name = getPassName(pass.barcode);
    const passengers = listPassOwners(pass, holder);
    const owners = travellers.filter((traveller, index) => {
      const passenger = holder.passengers[index];
      return passenger ? passengers.includes(passenger) : passengers.length === 0 && traveller.name === name;
    });
    for (const owner of owners) owner.passes.push(pass);
    if (owners.length === 0) travellers.push({ name, seat: null, passes: [pass] });
  }
  return travellers;
}

/** Whether the name is known only as the 20 characters that fit a barcode. */
function isNameTruncated({ name, passes: [pass] }: Traveller): boolean {
  return Boolean(pass?.boardingPass?.isNameTruncated && pass.boardingPass.passengerName === name);
}

const getNameField = ({ barcode }: Pass) =>
  decodeBarcodePayload(barcode.payloadBase64).slice(2, 22).replace(/ /g, '');

function compareBoardingPasses(first: Pass | undefined, second: Pass | undefined): Likeness | undefined {
  if (!first?.leg || !second?.leg || first.leg.code !== second.leg.code) return undefined;
  const names = compareNames(
    first.boardingPass?.passengerName ?? '',
    second.boardingPass?.passengerName ?? '',
  );
  // An airline encodes a name of one reservation the same way each time.
  if (names !== 'equal')
    return isSameAirline(first.leg.flightNumber, second.leg.flightNumber) ? 'different' : undefined;
  // A different number proves nothing, since a reissue changes it.
  const isSameCheckIn =
    first.leg.sequenceNumber !== null && first.leg.sequenceNumber === second.leg.sequenceNumber;
  if (isSameCheckIn && areForSameFlight(first, second)) return 'same';
  // `compareNames` takes Jo for Joe, and `JOHN MR` for his son `JOHN MSTR`. Only a title may be left off.
  const [field = '', otherField = ''] = [first, second].map(getNameField);
  const isSpelledAlike = field.startsWith(otherField) || otherField.startsWith(field);
  const isSameName =
    isSpelledAlike && first.boardingPass?.passengerName === second.boardingPass?.passengerName;
  return isSameName || !isSameAirline(first.leg.flightNumber, second.leg.flightNumber) ? undefined : 'unsure';
}

/** `isTicketPersonal` is false where every ticket of an order may bear the buyer's name, as for an event. */
export function compareTravellers(first: Traveller, second: Traveller, isTicketPersonal: boolean): Likeness {
  const [[firstPass], [secondPass]] = [first.passes, second.passes];
  const ticketNumber = first.ticketNumber ?? firstPass?.leg?.ticketNumber;
  const isSameTicket = compareIdentifiers(ticketNumber, second.ticketNumber ?? secondPass?.leg?.ticketNumber);
  const isSameSeat =
    compareIdentifiers(first.coach, second.coach) !== false && compareIdentifiers(first.seat, second.seat);
  const names = first.name && second.name ? compareNames(first.name, second.name) : undefined;
  // Names in two alphabets may not compare, but a group ticket has one number for everybody.
  if (names === 'different')
    return isSameTicket && isSameSeat && AIRLINE_TICKET_NUMBER_PATTERN.test(ticketNumber ?? '')
      ? 'same'
      : 'different';

  const sharesPass = first.passes.some((pass) => second.passes.some((other) => hasSamePayload(pass, other)));
  const hasTwoPasses = Boolean(firstPass && secondPass) && !sharesPass;
  const likelihood = hasTwoPasses || isSameSeat === false ? 'unsure' : 'likely';
  if (!names) return isSameSeat || (sharesPass && isSameSeat !== false) ? 'same' : likelihood;
  const likeness = compareBoardingPasses(firstPass, secondPass);
  if (likeness || isSameTicket || sharesPass) return likeness ?? 'same';
  if (names === 'contained' || isNameTruncated(first) || isNameTruncated(second))
    return isSameSeat ? 'likely' : likelihood;

  const isSameCode = compareIdentifiers(first.code, second.code);
  // An airline reservation holds each name once, and a rebooking gives it a new ticket number.
  const mayBeNamesake = secondPass?.leg
    ? isSameCode === false
    : isSameCode === false || isSameTicket === false;
  return !isSameSeat && hasTwoPasses && (mayBeNamesake || !isTicketPersonal) ? 'unsure' : 'same';
}

export interface TravellerMatch {
  known: Traveller;
  isCertain: boolean;
}

/** Returns the match of each of `incoming`, the surest first. No known traveller is matched twice. */
export function matchTravellers(known: Traveller[], incoming: Traveller[], isTicketPersonal: boolean) {
  const matches = incoming.map((): TravellerMatch | undefined => undefined);
  const likenesses = incoming.map((traveller) =>
    known.map((other) => compareTravellers(other, traveller, isTicketPersonal)),
  );
  for (const likeness of ['same', 'likely', 'unsure']) {
    likenesses.forEach((row, index) => {
      const [first, second] = known.filter(
        (other, column) => row[column] === likeness && !matches.some((match) => match?.known === other),
      );
      const isCertain = likeness === 'same' || (likeness === 'likely' && !second);
      if (first) matches[index] ??= { known: first, isCertain };
    });
  }
  return matches;
}
