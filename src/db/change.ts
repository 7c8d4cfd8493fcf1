import { RECORD_KINDS, type RecordKind, type RecordRow } from './record-relations';

/** Records with their places, attachments or barcodes. Without `recordIds`, all of the trip's records of `kind`. */
export type RecordChange = {
  [Kind in RecordKind]: { kind: Kind; tripId: RecordRow<Kind>['tripId']; recordIds?: string[] };
}[RecordKind];

/** What a committed transaction changed. Queries and background tasks update from these. */
export type Change =
  /** The trip's own row was inserted, updated or deleted. */
  | { kind: 'trip'; tripId: string }
  | RecordChange
  /** A file was staged, or got its preview. */
  | { kind: 'file'; localPath: string }
  | { kind: 'map-pack'; tripId: string }
  /** Tiles were added to the map index, or removed from it. */
  | { kind: 'map-index' }
  | { kind: 'cover'; tripId: string }
  | { kind: 'reminders' }
  | { kind: 'drafts' }
  | { kind: 'settings' };

export function createRecordChange(kind: RecordKind, tripId: string | null, recordIds?: string[]) {
  return { kind, tripId, recordIds } as RecordChange;
}

export function isRecordChange(change: Change): change is RecordChange {
  return RECORD_KINDS.some((kind) => kind === change.kind);
}
