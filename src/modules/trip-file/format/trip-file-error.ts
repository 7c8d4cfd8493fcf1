import { ZipError } from '@/lib/zip/zip-error';

/** Each reason has a title and a message under `sharing.errors` in the translations. */
export type TripFileErrorReason =
  'notTrip' | 'damaged' | 'newerVersion' | 'encrypted' | 'wrongEncoding' | 'overLimit' | 'noSpace';

interface TripFileErrorDetails {
  /** The field, entry or file at fault, which the user is shown. */
  subject?: string;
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

/** Rethrows `error`, as a `TripFileError` when it is a fault of the archive. */
export function rethrowZipError(error: unknown): never {
  throw error instanceof ZipError
    ? new TripFileError(error.reason, error.message, { subject: error.entryName })
    : error;
}
