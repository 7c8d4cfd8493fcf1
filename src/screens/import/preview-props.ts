import type { ImportResult } from '@/modules/trip-file/archive';
import type { useTransfer } from '@/modules/trip-file/use-transfer';
import type { MergeChoices } from './use-merge-choices';

export interface Completion {
  title: string;
  /** Absent after a restore, which leads to Trips. */
  tripId?: string;
  damagedFiles?: ImportResult['damagedFiles'];
}

export interface PreviewProps {
  choices: MergeChoices;
  transfer: ReturnType<typeof useTransfer>;
  onComplete(completion: Completion): void;
}
