import * as z from '@/lib/zod.prebundled';
import { createId } from '@/lib/id';

const uuidSchema = z.string().trim().pipe(z.guid());
const originIdSchema = z.string().trim().refine(isSafeId).nullish();

/** Ids appear in routes, entry names and calendar UIDs. */
export function isSafeId(id: string): boolean {
  return /^[\w-]{1,64}$/.test(id);
}

/**
 * A record with no valid `originId` supplies its `id` if that is a UUID; any other `id` is unique only in its file.
 * A value in `usedOriginIds`, as from a record that was copied in a text editor, is replaced by a new one.
 */
export function parseOriginId(record: Record<string, unknown>, usedOriginIds?: Set<string>): string {
  const originId = originIdSchema.safeParse(record.originId).data ?? uuidSchema.safeParse(record.id).data;
  return originId && !usedOriginIds?.has(originId) ? originId : createId();
}
