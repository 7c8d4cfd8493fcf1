import { sumBy } from 'es-toolkit/math';
import { isRecordChange } from '@/db/change';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { RECORD_KINDS, type RecordKind } from '@/db/record-relations';
import type { Attachment } from '../../attachments/attachment';
import type { Place } from '../../places/place';
import { listRecordPlaces, type TripRecord } from '../../records/record';
import type { Trip } from '../../trips/trip';
import { selectTrip } from '../../trips/trip-repository';
import type { TripSection } from './trip-section';
import { TRIP_SECTIONS } from './trip-sections';

type Sections = typeof TRIP_SECTIONS;

/** The records of every section, as a file holds them. */
export type SectionRecords = { [Kind in RecordKind]: Awaited<ReturnType<Sections[Kind]['parseRecords']>> };
/** The same with their derived columns, and in their repository's order. */
export type StoredSectionRecords = {
  [Kind in RecordKind]: Awaited<ReturnType<Sections[Kind]['selectRecords']>>;
};

/** A trip with everything that its file holds. */
export interface TripContents extends SectionRecords {
  trip: Trip;
}

export interface StoredTripContents extends StoredSectionRecords {
  trip: Trip;
}

/** Returns the section without its record type, for code that treats every kind alike. */
export function getSection(kind: RecordKind): TripSection<TripRecord> {
  return TRIP_SECTIONS[kind] as TripSection<TripRecord>;
}

export function createEmptySections(): StoredSectionRecords {
  return mapSections({} as StoredSectionRecords, () => []);
}

/** Replaces each section's list. `transform` must return records of the type that it receives. */
export function mapSections<Contents extends SectionRecords>(
  contents: Contents,
  transform: (records: TripRecord[], kind: RecordKind) => TripRecord[],
): Contents {
  return {
    ...contents,
    ...Object.fromEntries(RECORD_KINDS.map((kind) => [kind, transform(contents[kind], kind)])),
  };
}

/** A null `tripId` selects the records that belong to no trip. */
export async function selectSectionRecords(orm: Orm, tripId: string | null): Promise<StoredSectionRecords> {
  const sections: Partial<Record<RecordKind, TripRecord[]>> = {};
  for (const kind of RECORD_KINDS) sections[kind] = await getSection(kind).selectRecords(orm, tripId);
  return sections as StoredSectionRecords;
}

export async function selectTripContents(orm: Orm, tripId: string): Promise<StoredTripContents> {
  const trip = await selectTrip(orm, tripId);
  if (!trip) throw new Error(`trip ${tripId} does not exist`);
  return { trip, ...(await selectSectionRecords(orm, tripId)) };
}

export const tripContentsQuery = defineLiveQuery({
  load: selectTripContents,
  isAffectedBy: (change, tripId) =>
    (change.kind === 'trip' || isRecordChange(change)) && change.tripId === tripId,
});

export function listAttachments(contents: SectionRecords): Attachment[] {
  return RECORD_KINDS.flatMap((kind) =>
    contents[kind].flatMap((record: TripRecord) => record.attachments ?? []),
  );
}

export function sumAttachmentBytes(trips: SectionRecords[]): number {
  return sumBy(trips.flatMap(listAttachments), ({ sizeBytes }) => sizeBytes);
}

/** A place that several records share appears once for each. */
export function listPlaces(contents: SectionRecords): Place[] {
  return RECORD_KINDS.flatMap((kind) => contents[kind].flatMap((record) => listRecordPlaces(kind, record)));
}
