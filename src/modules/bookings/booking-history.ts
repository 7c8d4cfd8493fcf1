import { sortBy, uniqBy } from 'es-toolkit/array';
import * as z from '@/lib/zod.prebundled';
import { createId } from '@/lib/id';
import { createOptionalTextSchema, createRequiredTextSchema } from '@/lib/validation';

const MAX_ENTRY_COUNT = 50;
const MAX_ITEM_COUNT = 500;
const MAX_VALUE_LENGTH = 200;

/** `edited` is a change in the editor, and `outdated` holds the values of a ticket that arrived after a newer one. */
const HISTORY_KINDS = [
  'delayed',
  'cancelled',
  'restored',
  'rebooked',
  'updated',
  'edited',
  'outdated',
] as const;

const identifierSchema = createRequiredTextSchema(MAX_VALUE_LENGTH);
const valueSchema = createOptionalTextSchema(MAX_VALUE_LENGTH);

const valueChangeSchema = z.object({
  /** A `DiffFieldName`, or `passenger.` and a field of `Passenger`. Readers skip one that they do not know. */
  field: identifierSchema,
  passengerName: valueSchema,
  oldValue: valueSchema,
  newValue: valueSchema,
});

const historyEntrySchema = z.object({
  id: identifierSchema,
  kind: z.enum(HISTORY_KINDS).catch('updated'),
  createdAt: z.iso.datetime({ offset: true }),
  changes: z.array(valueChangeSchema).max(MAX_ITEM_COUNT).default([]),
  /** The passes and files, as in `ticket-keys.ts`, that were issued for what this entry replaced. */
  outdatedKeys: z.array(identifierSchema).max(MAX_ITEM_COUNT).default([]),
});

/** The old and new value of one field, as text. */
export type ValueChange = z.output<typeof valueChangeSchema>;
/** Never changes once written, and its `id` is the same in every copy of the booking. */
export type HistoryEntry = z.output<typeof historyEntrySchema>;
export type HistoryKind = HistoryEntry['kind'];

/** Returns the latest entries of all `histories`, oldest first. The order of the arguments does not matter. */
export function mergeHistories(...histories: HistoryEntry[][]): HistoryEntry[] {
  const entries = uniqBy(histories.flat(), ({ id }) => id);
  return sortBy(entries, ['createdAt', 'id']).slice(-MAX_ENTRY_COUNT);
}

export const historySchema = z
  .array(historyEntrySchema)
  .transform((entries) => mergeHistories(entries))
  .default([]);

/** The entry sorts after all of `history`, even when the clock has been set back. `now` is in epoch milliseconds. */
export function createHistoryEntry(
  history: HistoryEntry[],
  content: Pick<HistoryEntry, 'kind' | 'changes'> & Partial<Pick<HistoryEntry, 'outdatedKeys'>>,
  now: number,
): HistoryEntry {
  const instant = Math.max(now, ...history.map(({ createdAt }) => Date.parse(createdAt) + 1));
  return historyEntrySchema.parse({ ...content, id: createId(), createdAt: new Date(instant).toISOString() });
}

/** Returns the values that `field` has had, oldest first. */
export function listReplacedValues(
  history: HistoryEntry[],
  field: string,
  passengerName: string | null = null,
): string[] {
  return history
    .flatMap(({ changes }) => changes)
    .filter((change) => change.field === field && change.passengerName === passengerName)
    .flatMap(({ oldValue }) => oldValue ?? []);
}
