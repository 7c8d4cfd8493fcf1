import { intersection } from 'es-toolkit/array';
import { MAX_ATTACHMENT_COUNT, type Attachment } from '../../attachments/attachment';
import { getBarcodeKey, type Barcode } from '../../barcodes/barcode';
import type { Booking } from '../../bookings/booking';
import { listCollisions, type Collision } from '../../bookings/changes/collisions';
import { bookingFormSchema } from '../../bookings/editor/form-schema';
import { convertToFormValues } from '../../bookings/editor/form-values';
import type { PriceChange } from '../../costs/cost';
import { createExtractedBooking } from '../merge-bookings';
import { mayBeRebookedAs } from '../merge-tickets';
import type { Ticket, TicketBooking } from '../ticket';
import type { TicketContext } from './ticket-context';
import { prefillNewBooking, type PrefilledForm } from './ticket-form-values';
import { findPriceChange, repeatsEarlierFare } from './ticket-price';
import { listTicketMatches, relateTicket, type BookingMatch } from './update/match-booking';
import { findCancelledBooking } from './update/match-cancellation';
import { matchMessage, relateMessage } from './update/match-message';
import { matchReroutes } from './update/match-reroute';
import { hasOutdatedPin } from './update/outdated-pin';
import { planUpdate, type BookingUpdate, type UpdateChoice } from './update/plan-update';

/** What one booking of a ticket would do to a trip. `values` are those of the resulting booking. */
export interface Proposal extends PrefilledForm {
  /** `choose` is for a message whose booking the user must pick from `candidates`. */
  action: 'add' | 'update' | 'addTraveller' | 'none' | 'choose';
  extracted: TicketBooking;
  /** The trip's booking that `update` changes. */
  existing?: Booking;
  update?: BookingUpdate & { collisions: Collision[]; priceChange?: PriceChange };
  /** The ticket's price is the fare of an earlier leg, so `update` stores none. */
  hasSharedFare?: boolean;
  candidates?: Booking[];
  /** Adds a booking beside `existing` instead. */
  alternative?: Proposal;
  /** Whether it can be saved without the editor: it is valid, and holds no guessed type or doubtful leg. */
  isComplete: boolean;
  /** It seems to rebook another new booking of the ticket, and becomes an update once that is saved. */
  isDeferred?: boolean;
}

/** By index into the ticket's bookings. */
export type UpdateChoices = Record<number, UpdateChoice | undefined>;

/** Changes nothing else, and adds no pass or traveller. */
const CANCELLATION: TicketBooking = {
  ...createExtractedBooking({ change: { kind: 'cancelled', text: '' } }),
  attachments: [],
  confirmations: [],
  recognizedValues: [],
};

export const findStoredCopy = (attachment: Attachment | undefined, booking?: Booking) =>
  booking?.attachments.find(({ sha256 }) => sha256 === attachment?.sha256);

function proposeNewBooking(extracted: TicketBooking, context: TicketContext): Proposal {
  const start = { date: extracted.change?.date, ...extracted.start };
  const form = prefillNewBooking({ ...extracted, start }, context);
  const isCertain = extracted.type !== undefined && !extracted.needsDetails;
  return {
    action: 'add',
    extracted,
    // The editor says that the files do not fit.
    isComplete:
      isCertain &&
      extracted.attachments.length <= MAX_ATTACHMENT_COUNT &&
      bookingFormSchema.safeParse(form.values).success,
    ...form,
  };
}

function chooseAction(
  existing: Booking,
  update: BookingUpdate,
  extracted: TicketBooking,
): Proposal['action'] {
  const isStored = (barcode: Barcode) =>
    existing.barcodes.some(
      (stored) =>
        getBarcodeKey(stored) === getBarcodeKey(barcode) && stored.isSuperseded === barcode.isSuperseded,
    );
  const hasNews =
    update.changes.length > 0 ||
    extracted.change !== undefined ||
    !update.barcodes.every(isStored) ||
    extracted.attachments.some(({ attachment }) => !findStoredCopy(attachment, existing));
  const { length: travellerCount } = existing.passengers;
  const addsTraveller =
    update.kind === 'updated' && travellerCount > 0 && update.result.passengers.length > travellerCount;
  return addsTraveller ? 'addTraveller' : hasNews ? 'update' : 'none';
}

/** Whether both were read from one file or text, and so are two journeys and not two versions of one. */
function haveSameSource(first: TicketBooking, second: TicketBooking): boolean {
  const [sources = [], otherSources = []] = [first, second].map((booking) => [
    ...booking.attachments,
    ...booking.confirmations,
  ]);
  return sources.length === 0 || intersection(sources, otherSources).length > 0;
}

function deferRebookings(proposals: Proposal[]): Proposal[] {
  const additions = proposals.filter(
    ({ action, extracted }) => action === 'add' && extracted.barcodes.length > 0,
  );
  const isRebooking = ({ extracted }: Proposal) =>
    additions.some(
      ({ extracted: other }) => mayBeRebookedAs(other, extracted) && !haveSameSource(other, extracted),
    );
  return proposals.map((proposal) =>
    additions.includes(proposal) && isRebooking(proposal)
      ? { ...proposal, isComplete: false, isDeferred: true }
      : proposal,
  );
}

/**
 * Compares each booking of `ticket` with those of the trip that `context` describes. Where several change one booking,
 * each starts from the result of the previous. Its cancellations come last, for as long as their bookings are live.
 */
export function listProposals(
  ticket: Ticket,
  context: TicketContext,
  choices: UpdateChoices = {},
): Proposal[] {
  const { bookings, now } = context;
  const matchLists = ticket.bookings.map((extracted) =>
    extracted.change ? [] : listTicketMatches(extracted, bookings),
  );
  const matchedIds = matchLists.map(([match]) => (match?.relation === 'same' ? match.booking.id : undefined));
  const relatedBookings = new Set(matchLists.flat().map(({ booking }) => booking));
  const { replacedBookings, droppedBookings } = matchReroutes(
    ticket.bookings.filter(({ change }, index) => !change && matchLists[index]?.length === 0),
    bookings.filter((booking) => !relatedBookings.has(booking)),
  );
  const cancelledBookings = [
    ...droppedBookings,
    ...(ticket.cancellations ?? []).flatMap(
      (cancellation) => findCancelledBooking(cancellation, bookings) ?? [],
    ),
  ];
  const repricedLegs: TicketBooking[] = [];
  const resultsById = new Map<string, Booking>();
  const getLatest = (booking: Booking) => resultsById.get(booking.id) ?? booking;

  function findTicketMatch(extracted: TicketBooking, index: number): BookingMatch | undefined {
    const replacedBooking = replacedBookings.get(extracted);
    if (replacedBooking) return { booking: getLatest(replacedBooking), relation: 'rebooked' };
    const isTaken = ({ id }: Booking) =>
      ticket.bookings.some(
        (other, otherIndex) => matchedIds[otherIndex] === id && haveSameSource(extracted, other),
      );
    const match = matchLists[index]?.find(
      ({ booking, relation }) => relation === 'same' || !isTaken(booking),
    );
    if (!match) return undefined;
    const booking = getLatest(match.booking);
    const relation = booking === match.booking ? match.relation : relateTicket(booking, extracted);
    matchedIds[index] = booking.id;
    return relation && { booking, relation };
  }

  function proposeUpdate(
    match: BookingMatch,
    extracted: TicketBooking,
    choice: UpdateChoice,
  ): Proposal | undefined {
    const isPinOutdated = hasOutdatedPin(extracted, match.booking, context);
    const update = planUpdate({ ...match, isPinOutdated }, extracted, choice, now);
    if (!update) return undefined;
    const existing = match.booking;
    resultsById.set(existing.id, update.result);
    const priceChange = repeatsEarlierFare(extracted, [...repricedLegs, extracted])
      ? undefined
      : findPriceChange(extracted, existing, update.result, context.prices);
    if (priceChange) repricedLegs.push(extracted);
    return {
      action: chooseAction(existing, update, extracted),
      values: convertToFormValues(update.result),
      prefilledFields: [],
      isComplete: true,
      update: {
        ...update,
        collisions: listCollisions(existing, update.result, bookings),
        priceChange,
      },
      hasSharedFare: repeatsEarlierFare(extracted, ticket.bookings),
      extracted,
      existing,
    };
  }

  const proposals = ticket.bookings.map((extracted, index): Proposal => {
    const { change } = extracted;
    const choice = choices[index] ?? {};
    const addition = proposeNewBooking(extracted, context);
    const alternative = change?.kind === 'cancelled' ? undefined : addition;
    let match = findTicketMatch(extracted, index);
    let fallback = addition;
    if (change) {
      const next = ticket.bookings[index + 1];
      const hasFurtherLegs = next !== undefined && !next.change && haveSameSource(extracted, next);
      const { subjects, candidates } = matchMessage(extracted, change, { bookings, now, hasFurtherLegs });
      const subject = candidates.find(({ id }) => id === choice.bookingId) ?? subjects[0];
      cancelledBookings.push(...subjects.slice(1));
      match = subject && {
        booking: getLatest(subject),
        relation: relateMessage(getLatest(subject), extracted, change),
      };
      fallback = { ...addition, action: 'choose', isComplete: false, candidates, alternative };
    }
    const proposal = match && proposeUpdate(match, extracted, choice);
    return proposal ? { ...proposal, alternative } : fallback;
  });

  const cancellations = cancelledBookings.flatMap((booking) => {
    // The ticket also has the booking as a live one, or has cancelled it already.
    if (booking.isCancelled || resultsById.has(booking.id)) return [];
    return proposeUpdate({ booking, relation: 'same' }, CANCELLATION, {}) ?? [];
  });
  return [...deferRebookings(proposals), ...cancellations];
}
