import { z } from 'zod';
import { createId } from '@/lib/id';

const uuidSchema = z.string().trim().pipe(z.guid());
const originIdSchema = z.string().trim().refine(isSafeId);

/** Ids appear in routes, entry names and calendar UIDs. */
export function isSafeId(id: string): boolean {
  return /^[\w-]{1,64}$/.test(id);
}

/** A record with no valid `originId` supplies its `id` if that is a UUID. Any other `id` is unique only in its file. */
export function parseOriginId({ originId, id }: Record<string, unknown>): string {
  return originIdSchema.safeParse(originId).data ?? uuidSchema.safeParse(id).data ?? createId();
}
