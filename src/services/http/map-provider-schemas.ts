import * as z from '@/lib/zod.prebundled';

export const styleSchema = z.object({
  sources: z.record(z.string(), z.looseObject({ type: z.string(), url: z.string().optional() })),
  glyphs: z.string(),
  sprite: z.string().nullable().catch(null),
});

export const tileJsonSchema = z.object({
  tiles: z.tuple([z.string()], z.string()),
  maxzoom: z.number().default(22),
});
