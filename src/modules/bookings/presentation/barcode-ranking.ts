import { sortBy, uniqBy } from 'es-toolkit/array';
import { isLinearSymbology } from '@/lib/booking-kinds';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { listCurrentBarcodes, type Booking } from '../booking';
import { classifyBarcode, matchUrl, type BarcodeKind } from '../passes/barcode-kind';
import { LEG_WEIGHTS, decodePass, type Pass } from '../passes/pass';
import { listPassOwners } from '../passes/travellers';

export interface RankedBarcode extends Pass {
  /** Only a `ticket` is offered at the gate unasked. */
  role: BarcodeKind | 'otherFlight';
}

const ROLE_ORDER: RankedBarcode['role'][] = ['ticket', 'otherFlight', 'other', 'bagTag', 'link'];
const ROUTE_SCORE = LEG_WEIGHTS.origin + LEG_WEIGHTS.destination;

/**
 * Returns the booking's current barcodes, the likeliest to open its gate first. Passes for other routes are left out
 * when there is one for this route. Nothing of this is stored, so it follows edits to the booking.
 */
export const rankBarcodes = memoizeByReference((booking: Booking): RankedBarcode[] => {
  const { type, place, toPlace, typeSpecificFields, passengers, attachments } = booking;
  const isFlightKnown =
    type === 'flight' && Boolean(place?.iataCode || toPlace?.iataCode || typeSpecificFields.flightNumber);
  const passes = listCurrentBarcodes(booking).map((barcode) => decodePass(barcode, booking));
  const bestScore = Math.max(...passes.map(({ score }) => score));
  // Without a pass for the whole route, the booking may span a connection, and a partial match is enough.
  const minScore = bestScore >= ROUTE_SCORE ? ROUTE_SCORE : LEG_WEIGHTS.flightNumber;

  const candidates = passes.flatMap((pass) => {
    const isOtherFlight = pass.leg && isFlightKnown && pass.score < minScore;
    if (isOtherFlight && bestScore >= minScore) return [];
    const [owner] = passes.length > 1 ? listPassOwners(pass, booking) : [];
    return {
      ...pass,
      role: isOtherFlight ? ('otherFlight' as const) : classifyBarcode(pass.barcode, type),
      ownerIndex: owner ? passengers.indexOf(owner) : passengers.length,
      fileIndex: attachments.findIndex(({ id }) => id === pass.barcode.attachmentId),
    };
  });
  /** Whether a file that was attached later holds a boarding pass with the same name. */
  const isReissued = ({ boardingPass, fileIndex }: (typeof candidates)[number]) =>
    boardingPass !== null &&
    fileIndex >= 0 &&
    candidates.some(
      (other) =>
        other.boardingPass?.passengerName === boardingPass.passengerName && other.fileIndex > fileIndex,
    );
  const rankedBarcodes = sortBy(candidates, [
    ({ role }) => ROLE_ORDER.indexOf(role),
    ({ score }) => -score,
    'ownerIndex',
    (candidate) => Number(isReissued(candidate)),
    ({ barcode }) => Number(isLinearSymbology(barcode.symbology)),
    ({ barcode }) => Number(matchUrl(barcode.payloadBase64) !== null),
  ]);
  // A PDF and a Wallet pass hold one boarding pass in two symbologies.
  return uniqBy(rankedBarcodes, (pass) => (pass.leg ? pass.barcode.payloadBase64 : pass));
});
