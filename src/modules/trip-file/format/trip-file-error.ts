import { ZipError } from '@/lib/zip/zip-error';

/** Each reason has a title and a message under `sharing.errors` in the translations. */
export type TripFileErrorReason =
  | 'notTrip'
  | 'damaged'
  | 'newerVersion'
  | 'encrypted'
  | 'wrongEncoding'
  | 'overLimit'
  | 'noSpace'
  | 'notBackup'
  | 'invalidMerge'
  | 'outdatedMerge';

interface TripFileErrorDetails {
  /** The user's name for the file or record at fault. */
  subject?: string;
  /** The invalid field of a document, such as `bookings[0].endAt`. It is never shown. */
  path?: string;
  /** The unvalidated record that `path` leads into. */
  record?: Record<string, unknown>;
  /** For `noSpace`: how much the user has to free. */
  missingBytes?: number;
}

export class TripFileError extends Error {
  override name = 'TripFileError';

  constructor(
    readonly reason: TripFileErrorReason,
    message: string,
    readonly details: TripFileErrorDetails = {},
  ) {
    super(message);
  }
}

export function createDamagedError(subject: string, problem: string): TripFileError {
  return new TripFileError('damaged', `${subject}: ${problem}`, { subject });
}

export function createFieldError(
  path: string,
  problem: string,
  record?: Record<string, unknown>,
): TripFileError {
  return new TripFileError('damaged', `${path}: ${problem}`, { path, record });
}

/** Rethrows `error`, as a `TripFileError` when it is a fault of the archive. */
export function rethrowZipError(error: unknown, subject?: string): never {
  throw error instanceof ZipError ? new TripFileError(error.reason, error.message, { subject }) : error;
}

/** Returns null for a fault that affects one entry of an archive, and rethrows any other error. */
export function ignoreDamage(error: unknown): null {
  const isRefusal = error instanceof TripFileError || error instanceof ZipError;
  if (isRefusal && ['damaged', 'notTrip', 'wrongEncoding', 'overLimit'].includes(error.reason)) return null;
  throw error;
}
