import { maxBy } from 'es-toolkit/array';
import { countDaysBetween } from '@/lib/plain-date';
import type { Barcode } from '../../barcodes/barcode';
import { decodeBoardingPass, type BoardingPass, type BoardingPassLeg } from '../../barcodes/boarding-pass';
import type { BookingInput } from '../booking';
import { listReplacedValues } from '../booking-history';
import { getScheduledStartAt } from '../booking-status';
import { getPassKey } from '../ticket-keys';
import { isSameAirline, isSameFlightNumber } from './flight-number';

/** A stored booking, or a ticket that was just read. `startAt` may be a date alone. */
export type PassHolder = Pick<
  BookingInput,
  'type' | 'code' | 'place' | 'toPlace' | 'startAt' | 'typeSpecificFields' | 'passengers'
> & { barcodes: Barcode[] };

/** A barcode with what it says, if it is a boarding pass. */
export interface Pass {
  barcode: Barcode;
  boardingPass: BoardingPass | null;
  /** The leg that fits the booking best. */
  leg: BoardingPassLeg | undefined;
  /** How well `leg` fits, as a sum of `LEG_WEIGHTS`. -1 without one. */
  score: number;
}

/** Each weight outranks all later ones together. Airports lead, since a codeshare flight has several numbers. */
export const LEG_WEIGHTS = { origin: 8, destination: 4, flightNumber: 2, date: 1 };

const getDayOfYear = (startAt: string) =>
  countDaysBetween(`${startAt.slice(0, 4)}-01-01`, startAt.slice(0, 10)) + 1;

function scoreLeg(leg: BoardingPassLeg, { place, toPlace, typeSpecificFields, startAt }: PassHolder): number {
  const { flightNumber } = typeSpecificFields;
  return (
    (leg.originCode === place?.iataCode ? LEG_WEIGHTS.origin : 0) +
    (leg.destinationCode === toPlace?.iataCode ? LEG_WEIGHTS.destination : 0) +
    (flightNumber && isSameFlightNumber(leg.flightNumber, flightNumber) ? LEG_WEIGHTS.flightNumber : 0) +
    (leg.dayOfYear === getDayOfYear(startAt) ? LEG_WEIGHTS.date : 0)
  );
}

export function decodePass(barcode: Barcode, holder: PassHolder): Pass {
  const boardingPass = decodeBoardingPass(barcode.payloadBase64);
  const leg = maxBy(boardingPass?.legs ?? [], (other) => scoreLeg(other, holder));
  return { barcode, boardingPass, leg, score: leg ? scoreLeg(leg, holder) : -1 };
}

export const hasSamePayload = (first: Pass, second: Pass) =>
  first.barcode.payloadBase64 === second.barcode.payloadBase64;

/** Whether one can take the other's place: two boarding passes of one route, or two barcodes of other tickets. */
export function areInterchangeable({ leg }: Pass, { leg: otherLeg }: Pass): boolean {
  return leg?.originCode === otherLeg?.originCode && leg?.destinationCode === otherLeg?.destinationCode;
}

export function areForSameFlight({ leg }: Pass, { leg: otherLeg }: Pass): boolean {
  return (
    leg !== undefined && leg.flightNumber === otherLeg?.flightNumber && leg.dayOfYear === otherLeg.dayOfYear
  );
}

/** Positive when `first` was issued later, and 0 when the barcodes do not say. */
export function compareIssueOrder(first: Pass, second: Pass): number {
  const [firstDate, secondDate] = [first.boardingPass?.issueDate, second.boardingPass?.issueDate];
  const [firstNumber, secondNumber] = [first.leg?.sequenceNumber, second.leg?.sequenceNumber];
  const dateOrder =
    firstDate &&
    secondDate &&
    (((firstDate.lastYearDigit - secondDate.lastYearDigit + 15) % 10) - 5 ||
      firstDate.dayOfYear - secondDate.dayOfYear);
  // Each flight counts its own check-ins.
  return (
    dateOrder ||
    (firstNumber && secondNumber && areForSameFlight(first, second) ? firstNumber - secondNumber : 0)
  );
}

/** Whether `pass` is for another departure than the one that `booking` now describes. */
export function isPassOutdated({ barcode, leg }: Pass, booking: BookingInput): boolean {
  const { history, startAt, typeSpecificFields } = booking;
  const { flightNumber } = typeSpecificFields;
  if (!leg) return history.some(({ outdatedKeys }) => outdatedKeys.includes(getPassKey(barcode)));
  const days = [startAt, getScheduledStartAt(booking)].map(getDayOfYear);
  if (leg.dayOfYear !== null && !days.includes(leg.dayOfYear)) return true;
  if (!flightNumber || isSameFlightNumber(leg.flightNumber, flightNumber)) return false;
  return (
    isSameAirline(leg.flightNumber, flightNumber) ||
    listReplacedValues(history, 'flightNumber').some((number) => isSameFlightNumber(number, leg.flightNumber))
  );
}
