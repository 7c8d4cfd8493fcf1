import type { Database, Transaction } from '@/db/database';
import type { RecordKind, RecordRow } from '@/db/record-relations';
import type { Services } from '@/services/services';
import type { Attachment } from '../attachments/attachment';
import type { Barcode } from '../barcodes/barcode';
import type { Place, PlaceInput } from '../places/place';
import type { PlaceFieldName, RecordFiles, RecordReference, TripRecord } from './record';
import { insertBarcodes, replaceAttachments } from './record-files';
import { createRecordQueries, type INTERNAL_COLUMN_NAMES } from './record-queries';
import { insertRecords, setDeletedAt, upsertRecord } from './record-writes';

/** Maps each field of `Item` to the type that the table stores for it, and a field with no column to `never`. */
type StorableFields<Kind extends RecordKind, Item> = {
  [Name in keyof Item]-?: Name extends keyof RecordRow<Kind>
    ? RecordRow<Kind>[Name]
    : Name extends keyof RecordFiles
      ? RecordFiles[Name]
      : `${Name & string}Id` extends keyof RecordRow<Kind>
        ? Place | null
        : never;
};

/** The columns that no field of `Item` supplies. */
type DerivedColumns<Kind extends RecordKind, Item> = Omit<
  RecordRow<Kind>,
  keyof Item | `${PlaceFieldName<Item>}Id` | 'deletedAt'
>;

/** A record as it is read: its fields and its derived columns. */
export type StoredRecord<Kind extends RecordKind, Item> = Item &
  Omit<DerivedColumns<Kind, Item>, (typeof INTERNAL_COLUMN_NAMES)[number]>;

type ReplacePlace<Value> = Value extends Place ? PlaceInput : Value;

/** A record as an editor saves it. Places are matched by value, and a new record's `originId` defaults to its `id`. */
export type RecordToSave<Item> = RecordReference & { originId?: string } & {
  [Name in Exclude<keyof Item, 'originId' | 'barcodes'>]: ReplacePlace<Item[Name]>;
};

interface RecordDefinition<Kind extends RecordKind, Item> {
  kind: Kind;
  /** The number or ASCII text column that orders lists. Ties break by id. */
  orderBy: keyof StoredRecord<Kind, Item> & keyof RecordRow<Kind> & string;
  /** Must return every column that is not a field, so a forgotten column is a type error. */
  deriveColumns(record: Item | RecordToSave<Item>): DerivedColumns<Kind, Item>;
}

/** Creates the reads, live queries and writes of one kind of record. `Item` is the record without derived columns. */
export function defineRecordRepository<
  Kind extends RecordKind,
  Item extends TripRecord & StorableFields<Kind, Item>,
>({ kind, orderBy, deriveColumns }: RecordDefinition<Kind, Item>) {
  const locateRecord = ({ id, tripId }: RecordReference) => ({ kind, id, tripId });
  const queries = createRecordQueries<StoredRecord<Kind, Item>>(kind, orderBy);
  return {
    kind,
    deriveColumns,
    ...queries,
    /** Inserts or updates by id, so saving twice makes one record. A stored `originId` and stored barcodes stay. */
    upsertRecord: (transaction: Transaction, record: RecordToSave<Item>) =>
      upsertRecord(transaction, kind, { ...(record as RecordReference), ...deriveColumns(record) }),
    insertRecords: (transaction: Transaction, tripId: string | null, records: Item[]) =>
      insertRecords(
        transaction,
        kind,
        tripId,
        records.map((record) => ({ ...record, ...deriveColumns(record) })),
      ),
    setDeletedAt: (transaction: Transaction, record: RecordReference, deletedAt: number | null) =>
      setDeletedAt(transaction, locateRecord(record), deletedAt),
    replaceAttachments: (transaction: Transaction, record: RecordReference, list: Attachment[]) =>
      replaceAttachments(transaction, locateRecord(record), list),
    insertBarcodes: (transaction: Transaction, record: RecordReference, list: Barcode[]) =>
      insertBarcodes(transaction, locateRecord(record), list),

    /** Hides the record, with those that it owns, until `restoreRecord` or the purge. */
    deleteRecord: ({ database, clock }: Pick<Services, 'database' | 'clock'>, record: RecordReference) =>
      database.write((transaction) => setDeletedAt(transaction, locateRecord(record), clock.getNow())),
    restoreRecord: ({ database }: Pick<Services, 'database'>, record: RecordReference) =>
      database.write((transaction) => setDeletedAt(transaction, locateRecord(record), null)),
    /** Applies `update` to the stored list inside one transaction, so that concurrent changes all survive. */
    updateAttachments: (
      database: Database,
      id: string,
      update: (attachments: Attachment[]) => Attachment[],
    ) =>
      database.write(async (transaction) => {
        const record = await queries.selectRecord(transaction.orm, id);
        if (!record) throw new Error(`record ${id} of kind ${kind} does not exist`);
        await replaceAttachments(transaction, locateRecord(record), update(record.attachments ?? []));
      }),
  };
}
