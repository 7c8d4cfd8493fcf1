import { partition } from 'es-toolkit/array';
import type { PermissionStatus } from '@/services/device';
import type { Attachment } from '../attachments/attachment';
import { listCurrentBarcodes, type Booking } from '../bookings/booking';
import { listLiveBookings } from '../bookings/booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { classifyBarcode } from '../bookings/passes/barcode-kind';
import { listTicketFiles } from '../bookings/presentation/ticket-route';
import type { TravelDocument } from '../documents/document';
import { findExpiryWarning, type ExpiryWarning } from '../documents/document-expiry';
import type { MapAssessment } from '../map/download/assess-map-pack';
import type { MapAnchor } from '../map/download/map-anchors';
import type { MapFailureReason } from '../map/download/map-pack';
import { hasCoordinates, type Place } from '../places/place';
import type { ReminderOptions } from '../reminders/compute-reminders';
import { REMINDER_KINDS } from '../reminders/reminder-kinds';
import { buildGapKey } from '../trips/dismissed-gaps';
import type { Trip } from '../trips/trip';

type GapDetail =
  | { kind: 'mapMissing' | 'mapDownloading' | 'mapIncomplete' }
  | { kind: 'mapFailed'; reason: MapFailureReason }
  | { kind: 'remindersOff' | 'reminderKindsOff' | 'permissionNotRequested' | 'permissionDenied' }
  | { kind: 'documentsExpiring'; document: TravelDocument; warning: ExpiryWarning }
  | { kind: 'placesUncovered'; place: MapAnchor }
  | { kind: 'placesUnpinned'; place: Place }
  | { kind: 'placesMissing' | 'ticketsMissing'; booking: Booking }
  | { kind: 'filesMissing' | 'filesDamaged'; owner: Booking | TravelDocument; attachment: Attachment };

/** One thing that is not in place. `key` is what the user dismisses. */
export type ReadinessGap = GapDetail & { key: string };

/** A gap, or null for a requirement that is met. */
type Finding = ReadinessGap | null;

export interface ReadinessInput {
  trip: Trip;
  /** In start order. */
  bookings: Booking[];
  /** The trip's documents and the personal ones. */
  documents: TravelDocument[];
  mapAssessment: MapAssessment | null;
  missingPaths: ReadonlySet<string>;
  damagedPaths: ReadonlySet<string>;
  dismissedGapKeys: ReadonlySet<string>;
  settings: ReminderOptions['settings'];
  permission: PermissionStatus;
}

function checkMap({ mapAssessment }: ReadinessInput): Finding[] {
  const key = buildGapKey('map');
  if (!mapAssessment) return [{ key, kind: 'mapMissing' }];
  const { state, coverage, uncoveredAnchors } = mapAssessment;
  const reason = mapAssessment.pack.failureReason;
  if (state === 'downloading') return [{ key, kind: 'mapDownloading' }];
  if (state !== 'ready') {
    return [
      reason && reason !== 'cancelled' ? { key, kind: 'mapFailed', reason } : { key, kind: 'mapIncomplete' },
    ];
  }
  const findings = uncoveredAnchors.map((place): Finding => ({
    key: buildGapKey('map', place.key),
    kind: 'placesUncovered',
    place,
  }));
  return coverage === 'full' ? [null, ...findings] : findings;
}

/** A sight may be free, so it needs a ticket only once the user has entered how many. */
function needsTicket({ type, typeSpecificFields }: Booking): boolean {
  return (
    BOOKING_TYPE_DEFINITIONS[type].category !== 'activity' ||
    type === 'event' ||
    Boolean(typeSpecificFields.ticketCount)
  );
}

/** A plan that nobody reserved, such as a walk, can do without a place. */
function lacksPlace(booking: Booking): boolean {
  if (!booking.place) return needsTicket(booking) || Boolean(booking.code);
  return !booking.toPlace && BOOKING_TYPE_DEFINITIONS[booking.type].toPlace === 'destination';
}

function checkPlaces({ bookings }: ReadinessInput): Finding[] {
  const findings: Finding[] = [];
  const placeIds = new Set<string>();
  function checkPlace(place: Place | null) {
    if (!place || placeIds.has(place.id)) return;
    placeIds.add(place.id);
    const { id } = place;
    findings.push(
      hasCoordinates(place) ? null : { key: buildGapKey('pin', id), kind: 'placesUnpinned', place },
    );
  }

  for (const booking of bookings) {
    if (lacksPlace(booking))
      findings.push({ key: buildGapKey('place', booking.id), kind: 'placesMissing', booking });
    checkPlace(booking.place);
    checkPlace(booking.toPlace);
  }
  return findings;
}

function checkTickets({ bookings, missingPaths, damagedPaths }: ReadinessInput): Finding[] {
  const isUsable = ({ localPath }: Attachment) =>
    !missingPaths.has(localPath) && !damagedPaths.has(localPath);
  return bookings.filter(needsTicket).map((booking) => {
    const hasTicket =
      booking.code ||
      listCurrentBarcodes(booking).some((barcode) => classifyBarcode(barcode, booking.type) === 'ticket') ||
      listTicketFiles(booking).some(isUsable);
    return hasTicket ? null : { key: buildGapKey('ticket', booking.id), kind: 'ticketsMissing', booking };
  });
}

function checkFiles({ bookings, documents, missingPaths, damagedPaths }: ReadinessInput): Finding[] {
  return [...bookings, ...documents].flatMap((owner) =>
    owner.attachments.map((attachment): Finding => {
      const isMissing = missingPaths.has(attachment.localPath);
      if (!isMissing && !damagedPaths.has(attachment.localPath)) return null;
      const kind = isMissing ? 'filesMissing' : 'filesDamaged';
      return { key: buildGapKey('file', attachment.id), kind, owner, attachment };
    }),
  );
}

function checkDocuments({ trip, documents }: ReadinessInput): Finding[] {
  return documents
    .filter(({ expiryDate }) => expiryDate)
    .map((document) => {
      const warning = findExpiryWarning(document, trip);
      // A dismissal ends when the date changes.
      const key = buildGapKey('expiry', `${document.id}:${document.expiryDate}`);
      return warning && { key, kind: 'documentsExpiring', document, warning };
    });
}

function checkReminders({ trip, settings, permission }: ReadinessInput): Finding[] {
  const key = buildGapKey('reminders');
  if (!trip.remindersEnabled) return [{ key, kind: 'remindersOff' }];
  if (!Object.values(REMINDER_KINDS).some(({ settingKey }) => settings[settingKey]))
    return [{ key, kind: 'reminderKindsOff' }];
  if (permission === 'granted') return [null];
  return [{ key, kind: permission === 'denied' ? 'permissionDenied' : 'permissionNotRequested' }];
}

/** In display order. Trips shows only the first gaps, and a passport takes the longest to fix. */
const TOPIC_CHECKS = [
  ['documents', checkDocuments],
  ['map', checkMap],
  ['places', checkPlaces],
  ['tickets', checkTickets],
  ['files', checkFiles],
  ['reminders', checkReminders],
] as const;

export type ReadinessTopic = (typeof TOPIC_CHECKS)[number][0];

export interface ReadinessCheck {
  topic: ReadinessTopic;
  /** `skipped` means that the trip has nothing to check, such as no files, or that the user dismissed all of it. */
  result: 'passed' | 'failed' | 'skipped';
  gaps: ReadinessGap[];
  dismissedGaps: ReadinessGap[];
}

export function checkReadiness(input: ReadinessInput): ReadinessCheck[] {
  const liveInput = { ...input, bookings: listLiveBookings(input.bookings) };
  return TOPIC_CHECKS.map(([topic, checkTopic]) => {
    const findings = checkTopic(liveInput);
    const [dismissedGaps, gaps] = partition(
      findings.filter((finding) => finding !== null),
      ({ key }) => input.dismissedGapKeys.has(key),
    );
    const resultWithoutGaps = findings.includes(null) ? 'passed' : 'skipped';
    return { topic, result: gaps.length > 0 ? 'failed' : resultWithoutGaps, gaps, dismissedGaps };
  });
}
