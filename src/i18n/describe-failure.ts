import type { TFunction } from 'i18next';
import { isOutOfSpaceError } from '@/lib/out-of-space';

/** Returns `message`, which names no cause, after the cause of `error` when that is known. */
export function describeFailure(t: TFunction, error: unknown, message: string): string {
  return isOutOfSpaceError(error) ? `${t('common.outOfSpace')} ${message}` : message;
}
