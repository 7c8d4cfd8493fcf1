import { maxBy, sortBy } from 'es-toolkit/array';
import { decodeBarcodePayload } from '@/lib/barcode-payload';
import { isLinearSymbology } from '@/lib/booking-kinds';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { countDaysBetween } from '@/lib/plain-date';
import { decodeBoardingPass, type BoardingPassLeg } from '../../barcodes/boarding-pass';
import type { Barcode } from '../../barcodes/barcode';
import { listCurrentBarcodes, type Booking } from '../booking';

export interface RankedBarcode {
  barcode: Barcode;
  /** Only a `ticket` is offered at the gate unasked. A `link` is a web address that is the same on every ticket. */
  role: 'ticket' | 'otherFlight' | 'link';
  /** For a boarding pass, the leg that fits the booking best. */
  leg: BoardingPassLeg | undefined;
}

const ROLE_ORDER: RankedBarcode['role'][] = ['ticket', 'otherFlight', 'link'];

const URL_PATTERN = /^(?:https?:\/\/|www\.)([^/?#]+)(.*)/i;
const APP_STORE_HOST_PATTERN = /(apple\.com|google\.com|huawei\.com|rustore\.ru|onelink\.me)$/i;
const CAMPAIGN_PARAMETER_PATTERN = /utm_\w+=[^&]*/g;
/** A ticket's address holds its number or a random token. */
const TOKEN_PATTERN = /\d{5}|\d[a-z]+\d|[a-z\d]{16}/i;

const matchUrl = (payloadBase64: string) => URL_PATTERN.exec(decodeBarcodePayload(payloadBase64));

export function isGeneralLink(payloadBase64: string): boolean {
  const [, host, path = ''] = matchUrl(payloadBase64) ?? [];
  if (!host) return false;
  return (
    APP_STORE_HOST_PATTERN.test(host) || !TOKEN_PATTERN.test(path.replace(CAMPAIGN_PARAMETER_PATTERN, ''))
  );
}

/** Each weight outranks all later ones together. Airports lead, since a codeshare flight has several numbers. */
const LEG_WEIGHTS = { origin: 8, destination: 4, flightNumber: 2, date: 1 };
const ROUTE_SCORE = LEG_WEIGHTS.origin + LEG_WEIGHTS.destination;

function scoreLeg(leg: BoardingPassLeg, { place, toPlace, typeSpecificFields, startAt }: Booking): number {
  const flightNumber = typeSpecificFields.flightNumber
    ?.toUpperCase()
    .replace(/[\s-]/g, '')
    .replace(/^(..[A-Z]?)0+/, '$1');
  const dayOfYear = countDaysBetween(`${startAt.slice(0, 4)}-01-01`, startAt.slice(0, 10)) + 1;
  return (
    (leg.originCode === place?.iataCode ? LEG_WEIGHTS.origin : 0) +
    (leg.destinationCode === toPlace?.iataCode ? LEG_WEIGHTS.destination : 0) +
    (leg.flightNumber === flightNumber ? LEG_WEIGHTS.flightNumber : 0) +
    (leg.dayOfYear === dayOfYear ? LEG_WEIGHTS.date : 0)
  );
}

/**
 * Returns the booking's barcodes, the likeliest to open its gate first. Passes for other flights are left out when
 * there is one for this flight. Nothing of this is stored, so it follows edits to the booking.
 */
export const rankBarcodes = memoizeByReference((booking: Booking): RankedBarcode[] => {
  const { place, toPlace, typeSpecificFields } = booking;
  const isFlightKnown =
    booking.type === 'flight' &&
    Boolean(place?.iataCode || toPlace?.iataCode || typeSpecificFields.flightNumber);
  const candidates = listCurrentBarcodes(booking).map((barcode) => {
    const pass = decodeBoardingPass(barcode.payloadBase64);
    const leg = maxBy(pass?.legs ?? [], (other) => scoreLeg(other, booking));
    return {
      barcode,
      leg,
      score: leg ? scoreLeg(leg, booking) : -1,
      passKey: leg && `${pass?.passengerName} ${leg.originCode} ${leg.destinationCode}`,
      fileIndex: booking.attachments.findIndex(({ id }) => id === barcode.attachmentId),
    };
  });
  type Candidate = (typeof candidates)[number];
  /** Whether a file that was attached later holds a pass for the same traveller and leg. */
  const isReissued = ({ passKey, fileIndex }: Candidate) =>
    passKey !== undefined &&
    fileIndex >= 0 &&
    candidates.some((other) => other.passKey === passKey && other.fileIndex > fileIndex);
  const bestScore = Math.max(...candidates.map(({ score }) => score));
  // Without a pass for the whole route, the booking may span a connection, and a partial match is enough.
  const minScore = bestScore >= ROUTE_SCORE ? ROUTE_SCORE : LEG_WEIGHTS.flightNumber;

  const rankedBarcodes = candidates.flatMap((candidate): (RankedBarcode & Candidate)[] => {
    const { barcode, leg, score } = candidate;
    if (leg && isFlightKnown && score < minScore)
      return bestScore < minScore ? [{ ...candidate, role: 'otherFlight' }] : [];
    return [{ ...candidate, role: isGeneralLink(barcode.payloadBase64) ? 'link' : 'ticket' }];
  });
  return sortBy(rankedBarcodes, [
    ({ role }) => ROLE_ORDER.indexOf(role),
    ({ score }) => -score,
    (candidate) => Number(isReissued(candidate)),
    ({ barcode }) => Number(isLinearSymbology(barcode.symbology)),
    ({ barcode }) => Number(matchUrl(barcode.payloadBase64) !== null),
  ]);
});
