import { and, count, eq, isNull, min } from 'drizzle-orm';
import { chunk } from 'es-toolkit/array';
import { createRecordChange } from '@/db/change';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { ideas } from '@/db/schema/ideas';
import { createId } from '@/lib/id';
import { createTimeSlicer } from '@/lib/time-slices';
import type { Services } from '@/services/services';
import { MAX_IDEA_COUNT, type Idea, type IdeaInput } from './idea';
import { ideaRepository } from './idea-repository';

/** Returns the first of `addedCount` positions at the top of the list. Throws past `MAX_IDEA_COUNT`. */
export async function allocatePositions(orm: Orm, tripId: string, addedCount: number): Promise<number> {
  const [row] = await orm
    .select({ position: min(ideas.position), ideaCount: count() })
    .from(ideas)
    .where(and(eq(ideas.tripId, tripId), isNull(ideas.deletedAt)));
  if ((row?.ideaCount ?? 0) + addedCount > MAX_IDEA_COUNT)
    throw new RangeError(`addedCount ${addedCount} exceeds MAX_IDEA_COUNT in trip ${tripId}`);
  return (row?.position ?? 0) - addedCount;
}

/** Adds `inputs`, in their order, at the top of the trip's ideas. Resolves to their ids. */
export function addIdeas(
  { database }: Pick<Services, 'database'>,
  tripId: string,
  inputs: IdeaInput[],
): Promise<string[]> {
  return database.write(async (transaction) => {
    const firstPosition = await allocatePositions(transaction.orm, tripId, inputs.length);
    const yieldIfDue = createTimeSlicer();
    const ids: string[] = [];
    for (const batch of chunk(inputs, 100)) {
      const records = batch.map((input, index): Idea => ({
        ...input,
        id: createId(),
        originId: createId(),
        tripId,
        position: firstPosition + ids.length + index,
        place: input.place && { ...input.place, id: createId(), resolvedCity: null },
        bookingDetails: null,
        attachments: [],
        barcodes: [],
      }));
      await ideaRepository.insertRecords(transaction, tripId, records);
      ids.push(...records.map(({ id }) => id));
      await yieldIfDue();
    }
    return ids;
  });
}

/** Soft-deletes those of `ids` that are still ideas. */
export function removeIdeas(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  tripId: string,
  ids: string[],
): Promise<void> {
  return database.write(async ({ orm, recordChange }) => {
    await orm.update(ideas).set({ deletedAt: clock.getNow() }).where(matchAny(ideas.id, ids));
    recordChange(createRecordChange('ideas', tripId, ids));
  });
}

/** An idea that was deleted under its editor is restored. */
export function updateIdea({ database }: Pick<Services, 'database'>, idea: Idea, input: IdeaInput) {
  return database.write(async (transaction) => {
    const storedIdea = (await ideaRepository.selectRecord(transaction.orm, idea.id)) ?? idea;
    await ideaRepository.upsertRecord(transaction, { ...storedIdea, ...input });
  });
}
