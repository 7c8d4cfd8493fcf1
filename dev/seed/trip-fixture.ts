import type { z } from 'zod';
import { createId } from '@/lib/id';
import { getInstant } from '@/lib/offset-date-time';
import { resolveLocalTime } from '@/lib/time-zone';
import type { StorageServices } from '@/modules/attachments/file-lifecycle';
import { barcodeSchema } from '@/modules/barcodes/barcode';
import { bookingInputSchema, compareBookings, type Booking } from '@/modules/bookings/booking';
import { insertTripBookings } from '@/modules/bookings/booking-writes';
import {
  confirmationSchema,
  type ConfirmationContent,
  type StoredConfirmation,
} from '@/modules/confirmations/confirmation';
import { confirmationRepository } from '@/modules/confirmations/confirmation-repository';
import { ideaSchema } from '@/modules/ideas/idea';
import { ideaRepository } from '@/modules/ideas/idea-repository';
import type { Place, PlaceInput } from '@/modules/places/place';
import { dayNoteRepository, dayNoteSchema } from '@/modules/plan/day-notes';
import { createEmptySections, type StoredTripContents } from '@/modules/trip-file/sections/trip-contents';
import { tripInputSchema } from '@/modules/trips/trip';
import { upsertTrip } from '@/modules/trips/trip-repository';
import { stageFileFixtures, type FileFixture } from './file-fixture';
import { insertOrganiserFixture, type OrganiserFixture } from './organiser-fixture';

export interface BookingFixture extends Omit<
  z.input<typeof bookingInputSchema>,
  'startAt' | 'endAt' | 'timeZone'
> {
  id?: string;
  /** Local `YYYY-MM-DD HH:mm`. A date alone makes the booking all-day. */
  start: string;
  end?: string;
  /** Defaults to the trip fixture's `timeZone`. */
  timeZone?: string;
  files?: FileFixture[];
  confirmations?: ConfirmationContent[];
  barcodes?: z.input<typeof barcodeSchema>[];
}

/** A trip in the short form that sample data, tests and benchmarks write. */
export interface TripFixture extends z.input<typeof tripInputSchema>, OrganiserFixture {
  id?: string;
  timeZone?: string;
  bookings?: BookingFixture[];
  ideas?: z.input<typeof ideaSchema>[];
  dayNotes?: z.input<typeof dayNoteSchema>[];
}

function resolveFixtureTime(localDateTime: string, timeZone: string) {
  return resolveLocalTime(localDateTime.slice(0, 10), localDateTime.slice(11) || '00:00', timeZone);
}

/** Builds the records in memory, without attachments. */
export function buildTripFixture(fixture: TripFixture): StoredTripContents {
  const createdAt = new Date().toISOString();
  const tripId = fixture.id ?? createId();
  const trip = {
    ...tripInputSchema.parse(fixture),
    id: tripId,
    originId: tripId,
    createdAt,
    updatedAt: createdAt,
    destinationCities: [],
    destinationRegions: [],
  };
  const placesByValue = new Map<string, Place>();

  function internPlace(input: PlaceInput | null): Place | null {
    if (!input) return null;
    const key = JSON.stringify(input);
    const place = placesByValue.get(key) ?? { ...input, id: createId(), resolvedCity: null };
    placesByValue.set(key, place);
    return place;
  }

  const confirmations: StoredConfirmation[] = [];
  const bookings = (fixture.bookings ?? []).map((booking): Booking => {
    const timeZone = booking.timeZone ?? fixture.timeZone ?? 'UTC';
    const input = bookingInputSchema.parse({
      isAllDay: !booking.start.includes(':'),
      ...booking,
      timeZone,
      startAt: resolveFixtureTime(booking.start, timeZone),
      endAt: booking.end && resolveFixtureTime(booking.end, booking.endTimeZone ?? timeZone),
    });
    const id = booking.id ?? createId();
    for (const content of booking.confirmations ?? []) {
      const addedAt = new Date(Date.parse(createdAt) + confirmations.length).toISOString();
      const identity = { id: createId(), originId: createId(), tripId };
      confirmations.push({
        ...confirmationSchema.parse({ ...content, bookingId: id, addedAt }),
        ...identity,
      });
    }
    return {
      ...input,
      id,
      originId: id,
      tripId: trip.id,
      startInstant: getInstant(input.startAt),
      endInstant: input.endAt === null ? null : getInstant(input.endAt),
      place: internPlace(input.place),
      toPlace: internPlace(input.toPlace),
      attachments: [],
      barcodes: (booking.barcodes ?? []).map((barcode) => barcodeSchema.parse(barcode)),
    };
  });
  const createIdentity = () => ({ id: createId(), originId: createId(), tripId });
  const ideas = (fixture.ideas ?? []).map((idea, position) => {
    const input = ideaSchema.parse({ position, ...idea });
    return { ...input, ...createIdentity(), place: internPlace(input.place), attachments: [], barcodes: [] };
  });
  const dayNotes = (fixture.dayNotes ?? []).map((note) => ({
    ...dayNoteSchema.parse(note),
    ...createIdentity(),
  }));
  return {
    ...createEmptySections(),
    trip,
    confirmations,
    ideas,
    dayNotes,
    bookings: bookings.sort(compareBookings),
  };
}

/** Stores the trip and its files through the app's own repositories. */
export async function insertTripFixture(
  services: StorageServices,
  fixture: TripFixture,
): Promise<StoredTripContents> {
  const bookingFixtures = (fixture.bookings ?? []).map((booking) => ({ id: createId(), ...booking }));
  const filesByBookingId = new Map(bookingFixtures.map(({ id, files }) => [id, files]));
  const contents = buildTripFixture({ ...fixture, bookings: bookingFixtures });
  const { trip, bookings } = contents;
  for (const booking of bookings) {
    booking.attachments = await stageFileFixtures(services, trip.id, filesByBookingId.get(booking.id));
  }
  await services.database.write(async (transaction) => {
    await upsertTrip(transaction, trip.id, trip, Date.parse(trip.createdAt));
    await insertTripBookings(transaction, trip.id, bookings);
    await confirmationRepository.insertRecords(transaction, trip.id, contents.confirmations);
    await ideaRepository.insertRecords(transaction, trip.id, contents.ideas);
    await dayNoteRepository.insertRecords(transaction, trip.id, contents.dayNotes);
  });
  return { ...contents, ...(await insertOrganiserFixture(services, contents, fixture)) };
}
