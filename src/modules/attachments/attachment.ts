import * as z from '@/lib/zod.prebundled';
import { createRequiredTextSchema } from '@/lib/validation';

export const MAX_ATTACHMENT_COUNT = 20;
export const MAX_ATTACHMENT_BYTES = 50 * 1024 * 1024;
export const MAX_FILE_NAME_LENGTH = 255;

export const attachmentSchema = z.object({
  id: z.string(),
  kind: z.enum(['pdf', 'image']),
  /** The user's name for the file. It is never used as a path. */
  fileName: createRequiredTextSchema(MAX_FILE_NAME_LENGTH),
  /** A `FileStore` path. Its extension states the file's real format. */
  localPath: z.string(),
  sizeBytes: z.int().min(0).max(MAX_ATTACHMENT_BYTES),
  sha256: z
    .string()
    .toLowerCase()
    .regex(/^[0-9a-f]{64}$/),
});

export type Attachment = z.output<typeof attachmentSchema>;
