import type { RecordKind } from '@/db/record-relations';
import type { TripRecord } from '../../../records/record';
import type { PlanField } from '../../sections/trip-section';

/** One text that "Plan only" sends. */
export interface PlanLine extends PlanField {
  /** The id of the trip, record or place that has the text. */
  ownerId: string;
  storedText: string;
  maskedText: string;
}

/** The lines of one record, or with a null `owner` those of the trip. */
export interface PlanLineGroup {
  owner: { kind: RecordKind; record: TripRecord } | null;
  lines: PlanLine[];
}

/** The user's replacement for `maskedText`, by line key. */
export type PlanEdits = ReadonlyMap<string, string>;

/** Equal wherever a shared place is listed. */
export function getLineKey({ name, ownerId }: PlanLine): string {
  return `${name}/${ownerId}`;
}

export function getOutgoingText(line: PlanLine, edits: PlanEdits): string {
  return edits.size > 0 ? (edits.get(getLineKey(line)) ?? line.maskedText) : line.maskedText;
}

/** Null for a line that has no secret and is sent as stored. */
export function getLineStatus(line: PlanLine, edits: PlanEdits): 'masked' | 'edited' | 'restored' | null {
  const text = getOutgoingText(line, edits);
  if (text === line.storedText) return text === line.maskedText ? null : 'restored';
  return text === line.maskedText ? 'masked' : 'edited';
}
