import { compact, uniq, uniqBy } from 'es-toolkit/array';
import type { Barcode } from '../../../barcodes/barcode';
import type { Booking, Passenger } from '../../../bookings/booking';
import { listReplacedValues, type HistoryEntry, type ValueChange } from '../../../bookings/booking-history';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { compareIdentifiers } from '../../../bookings/compare-identifiers';
import { chooseFullerName } from '../../../bookings/passenger-names';
import {
  areInterchangeable,
  compareIssueOrder,
  hasSamePayload,
  isPassOutdated,
  type Pass,
  type PassHolder,
} from '../../../bookings/passes/pass';
import { listTravellers, matchTravellers, type Traveller } from '../../../bookings/passes/travellers';
import type { Relation } from './match-booking';

/** "Same person, or another traveller?" */
export interface IdentityQuestion {
  /** Among the ticket's travellers. */
  index: number;
  known: Passenger;
  incoming: Passenger;
}

/** `earlier` is a pass on the ticket that a stored one replaces, and `outdated` one that stays although the departure has changed. */
export interface PassNote {
  kind: 'added' | 'replaced' | 'earlier' | 'outdated' | 'withdrawn';
  name: string | null;
}

interface TravellerOptions {
  relation: Relation;
  /** The entries whose replaced values count as older. */
  history: HistoryEntry[];
  isTicketTrusted: boolean;
  /** The carrier has moved everybody, so no pass for the old departure is valid. */
  withdrawsPasses: boolean;
  sameTravellerIndexes: number[];
}

/** Whether the stored passes of `known` are newer than those of `incoming`. Undefined when they do not say. */
function hasNewerPass(booking: Booking, known: Traveller, incoming: Traveller): boolean | undefined {
  const passes = known.passes.filter((pass) => !isPassOutdated(pass, booking));
  const isSuperseded = ({ barcode }: Pass) =>
    booking.barcodes.some((stored) => stored.isSuperseded && stored.payloadBase64 === barcode.payloadBase64);
  // Check-in follows every confirmation.
  if (incoming.passes.length === 0) return passes.some(({ leg }) => leg?.seat) || undefined;
  if (passes.length > 0 && incoming.passes.every(isSuperseded)) return true;
  const order = passes
    .flatMap((pass) => incoming.passes.map((other) => compareIssueOrder(pass, other)))
    .find(Boolean);
  return order === undefined ? undefined : order > 0;
}

/** A coach that all share is the booking's, and only a code that differs from the booking's is a traveller's. */
function convertToPassengers(travellers: Traveller[], bookingCode: string | null) {
  const coaches = uniq(compact(travellers.map(({ coach }) => coach)));
  const passengers = travellers.map(({ name, seat, coach, code, ticketNumber }) => ({
    name,
    seat,
    ticketNumber,
    coach: coaches.length > 1 ? coach : undefined,
    code: code && bookingCode?.toLowerCase().includes(code.toLowerCase()) ? undefined : code,
  }));
  return { passengers, coaches };
}

/** Adds the travellers and passes of `ticket` to those of `booking`. A traveller in doubt is added, not merged. */
export function updateTravellers(booking: Booking, ticket: PassHolder, options: TravellerOptions) {
  const { relation, history, isTicketTrusted, sameTravellerIndexes } = options;
  const knownTravellers = listTravellers(booking);
  const incomingTravellers = listTravellers(ticket);
  const isTicketPersonal = BOOKING_TYPE_DEFINITIONS[booking.type].category === 'transport';
  const matches = matchTravellers(knownTravellers, incomingTravellers, isTicketPersonal);
  const losesSeats = relation === 'rebooked' && isTicketPersonal;
  const removeSeat = (traveller: Traveller): Traveller => ({ ...traveller, seat: null, coach: undefined });

  const results = new Map(
    knownTravellers
      .slice(0, booking.passengers.length)
      .map((known) => [known, losesSeats ? removeSeat(known) : known]),
  );
  const barcodeChanges = new Map<Barcode, Partial<Barcode>>(ticket.barcodes.map((barcode) => [barcode, {}]));
  const changePasses = (passes: Pass[], change: Partial<Barcode>) =>
    passes.forEach(({ barcode }) =>
      barcodeChanges.set(barcode, { ...barcodeChanges.get(barcode), ...change }),
    );
  const replacedPasses = new Map<Traveller, Pass[]>();
  const questions: IdentityQuestion[] = [];
  const passNotes: PassNote[] = [];
  const outdatedChanges: ValueChange[] = [];

  incomingTravellers.forEach((incoming, index) => {
    const match = matches[index];
    if (match && !match.isCertain) questions.push({ index, known: match.known, incoming });
    const known =
      match && (match.isCertain || sameTravellerIndexes.includes(index)) ? match.known : undefined;
    const { passes } = incoming;
    const ticketNumber = incoming.ticketNumber ?? passes[0]?.leg?.ticketNumber ?? undefined;
    const addedKind = relation === 'outdated' ? 'outdated' : 'added';
    if (!known) {
      results.set(incoming, { ...(relation === 'outdated' ? removeSeat(incoming) : incoming), ticketNumber });
      if (passes.length > 0) passNotes.push({ kind: addedKind, name: incoming.name });
      return;
    }

    const current = results.get(known) ?? known;
    const name = chooseFullerName(known.name, incoming.name);
    const isPassOlder =
      relation === 'same' && !isTicketTrusted
        ? hasNewerPass(booking, known, incoming)
        : relation === 'outdated';
    const replacedSeats = listReplacedValues(history, 'passenger.seat', known.name);
    const isOtherSeat = compareIdentifiers(current.seat, incoming.seat) === false;
    const isOlder =
      isPassOlder ?? (isOtherSeat && replacedSeats.some((seat) => compareIdentifiers(seat, incoming.seat)));
    const [older, newer] = isOlder
      ? [relation === 'outdated' ? removeSeat(incoming) : incoming, current]
      : [current, { ...incoming, ticketNumber }];
    results.set(known, {
      name,
      passes: [],
      seat: newer.seat ?? older.seat,
      coach: newer.coach ?? older.coach,
      code: newer.code ?? older.code,
      ticketNumber: newer.ticketNumber ?? older.ticketNumber,
    });
    if (isOlder && isOtherSeat)
      outdatedChanges.push({
        field: 'passenger.seat',
        passengerName: name,
        oldValue: incoming.seat,
        newValue: current.seat,
      });

    if (
      passes.length === 0 ||
      passes.some((pass) => known.passes.some((other) => hasSamePayload(pass, other)))
    )
      return;
    const conflictingPasses = known.passes.filter((pass) =>
      passes.some((other) => areInterchangeable(pass, other)),
    );
    if (isOlder && (conflictingPasses.length > 0 || relation === 'outdated')) {
      changePasses(passes, { isSuperseded: true });
      passNotes.push({ kind: 'earlier', name });
    } else {
      replacedPasses.set(known, conflictingPasses);
      passNotes.push({ kind: conflictingPasses.length > 0 ? 'replaced' : 'added', name });
    }
  });

  const outdatedPasses: Pass[] = [];
  for (const traveller of [...knownTravellers, ...incomingTravellers]) {
    const isKnown = knownTravellers.includes(traveller);
    for (const pass of traveller.passes) {
      const owners = (isKnown ? knownTravellers : incomingTravellers).filter(({ passes }) =>
        passes.includes(pass),
      );
      // With a second traveller, a pass with no name would no longer have a certain owner.
      if (owners.length === 1 && results.size > 1 && traveller.name && !pass.barcode.passengerName)
        changePasses([pass], { passengerName: traveller.name });
      if (owners.every((owner) => replacedPasses.get(owner)?.includes(pass))) {
        changePasses([pass], { isSuperseded: true });
      } else if (isKnown && losesSeats && (pass.leg || booking.type !== 'flight')) {
        if (options.withdrawsPasses) changePasses([pass], { isSuperseded: true });
        outdatedPasses.push(pass);
        passNotes.push({ kind: options.withdrawsPasses ? 'withdrawn' : 'outdated', name: traveller.name });
      }
    }
  }

  return {
    ...convertToPassengers([...results.values()], booking.code ?? ticket.code),
    barcodes: Array.from(barcodeChanges, ([barcode, change]) => ({ ...barcode, ...change })),
    passNotes: uniqBy(passNotes, ({ kind, name }) => `${kind} ${name}`),
    questions,
    outdatedPasses,
    outdatedChanges,
  };
}
