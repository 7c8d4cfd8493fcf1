import type { Barcode } from '../../barcodes/barcode';
import type { Booking } from '../booking';
import { listReplacedValues } from '../booking-history';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { foldIdentifier } from '../compare-identifiers';
import { isSameFlightNumber } from './flight-number';
import { areInterchangeable, compareIssueOrder, hasSamePayload, type Pass, type PassHolder } from './pass';
import { compareTravellers, listTravellers, type Traveller } from './travellers';

/** Returns each current pass that has a name as a traveller of its own. */
function listNamedPasses(holder: PassHolder, barcodes: Barcode[]): (Traveller & { pass: Pass })[] {
  return barcodes.flatMap((barcode) => {
    const [traveller] = listTravellers({ ...holder, passengers: [], barcodes: [barcode] });
    const [pass] = traveller?.passes ?? [];
    return traveller?.name && pass ? { ...traveller, pass, code: pass.leg?.code } : [];
  });
}

/** Returns the pairs of different passes, one of each list, that are certainly one traveller's for one route. */
export function listConflictingPasses(
  holder: PassHolder,
  firstList: Barcode[],
  secondList: Barcode[],
): [Pass, Pass][] {
  const secondPasses = listNamedPasses(holder, secondList);
  return listNamedPasses(holder, firstList).flatMap((first) =>
    secondPasses
      .filter(({ pass }) => areInterchangeable(first.pass, pass) && !hasSamePayload(first.pass, pass))
      .filter((second) => compareTravellers(first, second, true) === 'same')
      .map(({ pass }): [Pass, Pass] => [first.pass, pass]),
  );
}

/** Marks each of the holder's boarding passes of which it also has a later issue. */
export function supersedeReissuedPasses(holder: PassHolder): Barcode[] {
  const pairs = listConflictingPasses(holder, holder.barcodes, holder.barcodes);
  return holder.barcodes.map((barcode) =>
    pairs.some(([first, second]) => first.barcode === barcode && compareIssueOrder(first, second) < 0)
      ? { ...barcode, isSuperseded: true }
      : barcode,
  );
}

/**
 * Returns the barcodes, of `booking` or of `scannedBarcodes`, that another of them replaces. A traveller's second rail
 * or bus ticket may be for a connection, so it replaces only their sole ticket, and only if `fileText` names the
 * booking's number or code.
 */
export function listReplacedBarcodes(
  booking: Booking,
  scannedBarcodes: Barcode[],
  fileText: string,
): Barcode[] {
  const { category, numberField } = BOOKING_TYPE_DEFINITIONS[booking.type];
  if (category !== 'transport') return [];
  const reference = (numberField && booking.typeSpecificFields[numberField]) ?? booking.code;
  const replacedNumbers = listReplacedValues(booking.history, 'flightNumber');
  const namesBooking = reference && foldIdentifier(fileText).includes(foldIdentifier(reference));
  const pairs = listConflictingPasses(booking, booking.barcodes, scannedBarcodes);
  return pairs.flatMap(([stored, scanned]) => {
    const { leg, barcode } = scanned;
    if (stored.barcode.attachmentId === barcode.attachmentId) return [];
    if (!leg)
      return namesBooking && pairs.filter(([, other]) => other === scanned).length === 1
        ? stored.barcode
        : [];
    const isForReplacedFlight =
      scanned.score < stored.score &&
      replacedNumbers.some((number) => isSameFlightNumber(number, leg.flightNumber));
    return isForReplacedFlight || compareIssueOrder(scanned, stored) < 0 ? barcode : stored.barcode;
  });
}
