import * as z from '@/lib/zod.prebundled';
import { createOptionalTextSchema, createRequiredTextSchema } from '@/lib/validation';
import type { RecordIdentity } from '../records/record';

const MAX_ITEM_TITLE_LENGTH = 200;
export const MAX_GROUP_NAME_LENGTH = 60;

export const checklistEntrySchema = z.object({
  title: createRequiredTextSchema(MAX_ITEM_TITLE_LENGTH),
  groupName: createOptionalTextSchema(MAX_GROUP_NAME_LENGTH),
  isDone: z.boolean().default(false),
});

export const checklistItemSchema = checklistEntrySchema.extend({
  position: z.number().min(-1e9).max(1e9).default(0),
});

/** An item that has no position in a list yet. */
export type ChecklistEntry = z.output<typeof checklistEntrySchema>;

export interface ChecklistItem extends z.output<typeof checklistItemSchema>, RecordIdentity {}

export interface ChecklistGroup {
  name: string | null;
  items: ChecklistItem[];
}

export function getGroupKey(groupName: string | null): string {
  return groupName?.toLowerCase() ?? '';
}

/** Equal for two items that the user would see as one. */
export function getItemKey({ groupName, title }: ChecklistEntry): string {
  return `${getGroupKey(groupName)}\n${title.toLowerCase()}`;
}

/** Items with no group come first, and each group follows in the order of its first item. */
export function groupItems(items: ChecklistItem[]): ChecklistGroup[] {
  const groups = new Map<string, ChecklistGroup>([['', { name: null, items: [] }]]);
  for (const item of items) {
    const key = getGroupKey(item.groupName);
    const group = groups.get(key) ?? { name: item.groupName, items: [] };
    group.items.push(item);
    groups.set(key, group);
  }
  return [...groups.values()].filter((group) => group.items.length > 0);
}
