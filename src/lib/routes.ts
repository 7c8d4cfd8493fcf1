import type { BookingType } from './booking-kinds';
import type { Coordinates } from './geo';
import type { PlainDate } from './plain-date';

function appendQuery(path: string, parameters: Record<string, string | undefined>): string {
  const query = Object.entries(parameters)
    .flatMap(([name, value]) => (value === undefined ? [] : `${name}=${encodeURIComponent(value)}`))
    .join('&');
  return query ? `${path}?${query}` : path;
}

export const SHARE_FORMATS = ['file', 'calendar', 'print'] as const;
export type ShareFormat = (typeof SHARE_FORMATS)[number];

interface RoutePlace {
  name: string;
  address?: string | null;
  lat: number | null;
  lon: number | null;
}

/** `parsePlaceParameters` reads these back. */
function buildPlaceParameters({ name, address, lat, lon }: RoutePlace) {
  return { name, address: address ?? undefined, lat: String(lat), lon: String(lon) };
}

/** The path of every screen, keyed by screen name. */
export const routes = {
  home: '/',
  search: '/search',
  settings: '/settings',
  storage: '/settings/storage',
  credits: '/settings/credits',
  importFile: '/import',
  ticketImport: (parameters: TicketImportParameters) => appendQuery('/ticket-import', parameters),
  placePicker: '/pick/place',
  mapPointPicker: '/pick/map-point',
  mapSearch: '/pick/map-place',
  timeZonePicker: '/pick/time-zone',
  planLineEditor: '/pick/plan-line',
  newTrip: '/trips/new',
  editTrip: (tripId: string) => `/trips/${tripId}/edit`,
  tripPlan: (tripId: string) => `/trips/${tripId}`,
  tripBookings: (tripId: string) => appendQuery(`/trips/${tripId}`, { tab: 'bookings' }),
  /** `placeId` is the pin to centre and select, and `bookingId` the booking to show on its card. */
  tripMap: (tripId: string, selection: { placeId?: string; bookingId?: string; view?: 'ideas' } = {}) =>
    appendQuery(`/trips/${tripId}`, { tab: 'map', ...selection }),
  /** Walk there. Without `from`, it starts at the user's position or at the previous stop. */
  walk: (tripId: string, to: NamedPoint & { bookingId?: string }, from?: NamedPoint) =>
    appendQuery(`/trips/${tripId}/walk`, {
      to: `${to.lat},${to.lon}`,
      name: to.name,
      bookingId: to.bookingId,
      from: from && `${from.lat},${from.lon}`,
      fromName: from?.name,
    }),
  ideas: (tripId: string) => `/trips/${tripId}/ideas`,
  idea: ({ tripId, id }: BookingReference) => `/trips/${tripId}/ideas/${id}`,
  ideaFiles: (idea: BookingReference, attachmentId: string): string =>
    appendQuery(`${routes.idea(idea)}/files`, { attachmentId }),
  /** The review of a received list of places. Without `tripId`, it asks for the trip. */
  ideaImport: (fileId: string, tripId?: string) => appendQuery('/idea-import', { fileId, tripId }),
  dayNote: (tripId: string, date: PlainDate, noteId?: string) =>
    appendQuery(`/trips/${tripId}/day-note`, { date, noteId }),
  movePlan: (tripId: string, move: PlanMove) => appendQuery(`/trips/${tripId}/move-plan`, move),
  findPins: (tripId: string) => `/trips/${tripId}/find-pins`,
  mapAreas: (tripId: string) => `/trips/${tripId}/map-areas`,
  planPreview: (tripId: string, format: ShareFormat) =>
    appendQuery(`/trips/${tripId}/plan-preview`, { format }),
  readiness: (tripId: string) => `/trips/${tripId}/readiness`,
  documents: (tripId: string) => `/trips/${tripId}/documents`,
  newDocument: (tripId: string) => `/trips/${tripId}/documents/new`,
  /** For a personal document, `tripId` is the trip from which it is opened. */
  document: (tripId: string, documentId: string) => `/trips/${tripId}/documents/${documentId}`,
  editDocument: (tripId: string, documentId: string): string => `${routes.document(tripId, documentId)}/edit`,
  documentFiles: (tripId: string, documentId: string, attachmentId: string): string =>
    appendQuery(`${routes.document(tripId, documentId)}/files`, { attachmentId }),
  checklist: (tripId: string) => `/trips/${tripId}/checklist`,
  costs: (tripId: string) => `/trips/${tripId}/costs`,
  /** With `bookingId`, that booking's price. With neither id, a new cost. */
  costEditor: (tripId: string, subject: { costId?: string; bookingId?: string } = {}) =>
    appendQuery(`/trips/${tripId}/costs/edit`, subject),
  rates: (tripId: string) => `/trips/${tripId}/costs/rates`,
  newBooking: (tripId: string, type: BookingType, date?: PlainDate, place?: RoutePlace) =>
    appendQuery(`/trips/${tripId}/bookings/new`, { type, date, ...(place && buildPlaceParameters(place)) }),
  /** The editor on a stored draft, whether it adds a booking or changes one. */
  bookingDraft: (draft: { id: string; tripId: string }) =>
    appendQuery(`/trips/${draft.tripId}/bookings/new`, { draftId: draft.id }),
  booking: ({ tripId, id }: BookingReference) => `/trips/${tripId}/bookings/${id}`,
  editBooking: (booking: BookingReference): string => `${routes.booking(booking)}/edit`,
  /** Full-screen barcodes and QR code. */
  bookingCodes: (booking: BookingReference, codeKey?: string): string =>
    appendQuery(`${routes.booking(booking)}/codes`, { codeKey }),
  /** Show to driver, for a place that is in no booking. */
  placeAddress: (place: RoutePlace, localName: string | null) =>
    appendQuery('/address', { ...buildPlaceParameters(place), localName: localName ?? undefined }),
  bookingAddress: (booking: BookingReference, placeId: string): string =>
    appendQuery(`${routes.booking(booking)}/address`, { placeId }),
  confirmation: (booking: BookingReference, confirmationId: string): string =>
    appendQuery(`${routes.booking(booking)}/confirmation`, { confirmationId }),
  attachmentViewer: (booking: BookingReference, attachmentId: string, pageIndex?: number): string =>
    appendQuery(`${routes.booking(booking)}/files`, { attachmentId, pageIndex: pageIndex?.toString() }),
};

/** A `swap` exchanges two days. A `shift` moves the days from `fromDate` to `lastDate`, so that they start on `toDate`. */
export type PlanMove = {
  kind: 'swap' | 'shift';
  fromDate: PlainDate;
  toDate: PlainDate;
  lastDate?: PlainDate;
};

export interface NamedPoint extends Coordinates {
  name: string;
}

export interface BookingReference {
  id: string;
  tripId: string;
}

export type TicketImportParameters = {
  /** Without it, a trip is suggested by the ticket's dates. */
  tripId?: string;
  /** The received files to read at once. Both lists are separated by slashes. */
  fileIds?: string;
  fileNames?: string;
  mode?: 'paste';
};
