// zod ships dozens of locales, a compiler and JSON Schema converters. Prebundling keeps only what these need.
export type { ZodType, infer, input, output } from 'zod';
export {
  array,
  base64,
  boolean,
  custom,
  enum,
  guid,
  hex,
  int,
  int32,
  iso,
  looseObject,
  number,
  object,
  preprocess,
  prettifyError,
  record,
  refine,
  string,
  tuple,
  union,
  unknown,
} from 'zod';
export { toDotPath } from 'zod/v4/core';
