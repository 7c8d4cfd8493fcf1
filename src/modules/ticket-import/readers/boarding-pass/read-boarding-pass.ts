import { range } from 'es-toolkit/math';
import { addDays, type PlainDate } from '@/lib/plain-date';
import { decodeBoardingPass, type BoardingPass } from '../../../barcodes/boarding-pass';
import type { Barcode } from '../../../barcodes/barcode';
import { readPassengerName } from '../../../barcodes/printed-name';
import { MAX_TRIP_DAY_COUNT } from '../../../trips/trip';
import { MAX_PAST_DAY_COUNT, type ExtractedBooking, type ExtractionContext } from '../../extracted-booking';
import { createExtractedBooking } from '../../merge-bookings';
import { resolveAirport } from '../common/ticket-places';

const getYear = (date: PlainDate) => Number(date.slice(0, 4));

/** Returns the first date from `earliestDate` on with `dayOfYear`. Day 366 may have none within a year. */
function findNextDate(dayOfYear: number, earliestDate: PlainDate): PlainDate | undefined {
  return range(getYear(earliestDate), getYear(earliestDate) + 2)
    .map((year) => ({ year, date: addDays(`${year}-01-01`, dayOfYear - 1) }))
    .find(({ year, date }) => date >= earliestDate && getYear(date) === year)?.date;
}

function resolveIssueDate({ issueDate }: BoardingPass, referenceDate: PlainDate): PlainDate | undefined {
  if (!issueDate) return undefined;
  // The reference date may be the first day of the trip during which the pass was issued.
  const latestDate = addDays(referenceDate, MAX_TRIP_DAY_COUNT);
  const latestYear = getYear(latestDate) - ((getYear(latestDate) - issueDate.lastYearDigit) % 10);
  return [latestYear, latestYear - 10]
    .map((year) => addDays(`${year}-01-01`, issueDate.dayOfYear - 1))
    .find((date) => date <= latestDate);
}

/**
 * Returns one flight for each leg, or none when `barcode` is not a boarding pass. The year comes from the date of
 * issue, else from one of `printedDates` that falls on the leg's day, else from the reference date.
 */
export async function readBoardingPass(
  barcode: Barcode,
  { referenceDate, ...context }: ExtractionContext,
  printedDates: PlainDate[] = [],
  printedText = '',
): Promise<ExtractedBooking[]> {
  const pass = decodeBoardingPass(barcode.payloadBase64);
  if (!pass) return [];
  const passengerName = readPassengerName(barcode.payloadBase64, printedText);
  const issueDate = resolveIssueDate(pass, referenceDate);
  // The issuer's day can be one ahead of the airport's, and so can a previous leg's across the date line.
  let earliestDate = issueDate ? addDays(issueDate, -1) : addDays(referenceDate, -MAX_PAST_DAY_COUNT);

  function resolveFlightDate(dayOfYear: number): PlainDate | undefined {
    const printedDate = printedDates.find((date) => findNextDate(dayOfYear, date) === date);
    const date = (!issueDate && printedDate) || findNextDate(dayOfYear, earliestDate);
    if (date) earliestDate = addDays(date, -1);
    return date;
  }

  const bookings: ExtractedBooking[] = [];
  for (const { code, originCode, destinationCode, flightNumber, dayOfYear, seat } of pass.legs) {
    bookings.push(
      createExtractedBooking({
        type: 'flight',
        code,
        start: {
          place: await resolveAirport(originCode, context),
          date: dayOfYear ? resolveFlightDate(dayOfYear) : undefined,
        },
        end: { place: await resolveAirport(destinationCode, context) },
        typeSpecificFields: { flightNumber },
        passengers: [{ name: passengerName, seat }],
        barcodes: [{ ...barcode, passengerName }],
      }),
    );
  }
  return bookings;
}
