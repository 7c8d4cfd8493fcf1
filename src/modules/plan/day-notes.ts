import { groupBy, sortBy } from 'es-toolkit/array';
import * as z from '@/lib/zod.prebundled';
import { createId } from '@/lib/id';
import type { PlainDate } from '@/lib/plain-date';
import { createRequiredTextSchema, plainDateSchema, sanitizeText } from '@/lib/validation';
import type { Services } from '@/services/services';
import type { RecordIdentity } from '../records/record';
import { defineRecordRepository } from '../records/record-repository';

const MAX_DAY_NOTE_LENGTH = 2_000;

export const dayNoteSchema = z.object({
  date: plainDateSchema,
  text: createRequiredTextSchema(MAX_DAY_NOTE_LENGTH),
});

/**
 * Its text never changes: an edit replaces the record. So when two phones write or edit a day's note, the merge has
 * no conflict, and the day shows both.
 */
export interface DayNote extends z.output<typeof dayNoteSchema>, RecordIdentity {}

export const dayNoteRepository = defineRecordRepository<'dayNotes', DayNote>({
  kind: 'dayNotes',
  orderBy: 'date',
  deriveColumns: () => ({}),
});

export const {
  tripRecordsQuery: dayNotesQuery,
  deleteRecord: deleteDayNote,
  restoreRecord: restoreDayNote,
} = dayNoteRepository;

/** The order within a day is equal in every copy of the trip. */
export function groupNotesByDate(notes: readonly DayNote[]): Partial<Record<PlainDate, DayNote[]>> {
  return groupBy(sortBy(notes, ['originId']), ({ date }) => date);
}

/** Stores `text` for the day in place of `replacedNote`. A blank `text` only removes that note. */
export function saveDayNote(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  { tripId, date, text }: Pick<DayNote, 'tripId' | 'date' | 'text'>,
  replacedNote?: DayNote,
): Promise<void> {
  const cleanText = sanitizeText(text).trim();
  return database.write(async (transaction) => {
    const storedNote =
      replacedNote && (await dayNoteRepository.selectRecord(transaction.orm, replacedNote.id));
    if (storedNote?.text === cleanText) return;
    if (storedNote) await dayNoteRepository.setDeletedAt(transaction, storedNote, clock.getNow());
    if (!cleanText) return;
    const note = dayNoteSchema.parse({ date, text });
    await dayNoteRepository.upsertRecord(transaction, { ...note, id: createId(), tripId });
  });
}
