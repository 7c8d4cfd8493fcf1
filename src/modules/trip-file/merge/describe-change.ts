import { compact, uniq, uniqBy } from 'es-toolkit/array';
import { joinTextParts } from '@/lib/text';
import { plainDateSchema, plainTimeSchema } from '@/lib/validation';
import type { Attachment } from '../../attachments/attachment';
import type { Barcode } from '../../barcodes/barcode';
import { decodeBoardingPass } from '../../barcodes/boarding-pass';
import type { ChangeRow } from '../../bookings/presentation/describe-changes';
import { formatCoordinates, hasCoordinates, type Place } from '../../places/place';
import {
  encodeValue,
  getUnitLayout,
  indexElements,
  isFileKey,
  listPlaceFieldNames,
  listReferences,
  parseUnitKey,
} from '../history/record-units';
import type { TextContext } from '../sections/merge-rules';
import { getMergeable, type MergeableKind, type MergeableRecord } from '../sections/mergeables';
import { copyUnits } from './copy-units';
import type { MergeChange, RecordPlan } from './plan-merge';

const CONTEXT_LENGTH = 30;

interface DescribeContext extends TextContext {
  /** Supplies the titles of referenced records. */
  plans: RecordPlan[];
}

function formatValue(value: unknown, context: TextContext): string | null {
  const { t, formatter } = context;
  if (value === null || value === undefined) return null;
  if (typeof value === 'boolean') return t(value ? 'merge.yes' : 'merge.no');
  if (typeof value === 'number') return formatter.formatNumber(value, 6);
  if (typeof value !== 'string')
    return joinTextParts(...Object.values(value).map((part) => formatValue(part, context)));
  if (plainDateSchema.safeParse(value).success) return formatter.formatDate(value, 'shortWithYear');
  return plainTimeSchema.safeParse(value).success ? formatter.formatTime(value) : value;
}

function formatField(kind: MergeableKind, name: string, record: MergeableRecord, context: DescribeContext) {
  const text = getMergeable(kind).presentation.formatField?.(name, record, context);
  if (text !== undefined) return text;
  const value = record[name];
  if (value && listPlaceFieldNames(kind).includes(name)) {
    const place = value as Place;
    return joinTextParts(place.name, place.address, hasCoordinates(place) && formatCoordinates(place));
  }
  if (!listReferences(kind).some(({ columnName }) => columnName === name)) return formatValue(value, context);
  const pair = context.plans.find(({ pair }) => (pair.local ?? pair.incoming)?.id === value)?.pair;
  const target = pair?.local ?? pair?.incoming;
  return pair && target ? getMergeable(pair.kind).getTitle(target) : null;
}

/** Names the travellers whose passes the file holds, since a family's files are all called `boarding-pass.pdf`. */
function describeFile({ id, fileName }: Attachment, { barcodes = [] }: MergeableRecord): string {
  const names = barcodes
    .filter(({ attachmentId }) => attachmentId === id)
    .map((barcode) => barcode.passengerName ?? decodeBoardingPass(barcode.payloadBase64)?.passengerName);
  return joinTextParts(
    uniq(compact(names))
      .filter((name) => !fileName.includes(name))
      .join(', '),
    fileName,
  );
}

/** Returns the label and text of each field of one unit. */
function describeUnit(
  kind: MergeableKind,
  unitKey: string,
  record: MergeableRecord,
  context: DescribeContext,
) {
  const { t } = context;
  const layout = getUnitLayout(kind, record);
  const { fieldName, propertyName } = parseUnitKey(unitKey);
  const element = layout.lists.has(fieldName) && indexElements(layout, record, fieldName).get(unitKey);
  if (fieldName === 'attachments') {
    return [{ label: t('merge.file'), text: element ? describeFile(element as Attachment, record) : null }];
  }
  if (fieldName === 'barcodes') {
    const barcode = element as Barcode | undefined;
    const state = t(barcode?.isSuperseded ? 'merge.earlierPass' : 'merge.currentPass');
    return [{ label: t('merge.barcode'), text: barcode && joinTextParts(barcode.passengerName, state) }];
  }
  const narrowed = { ...record };
  if (element !== false) narrowed[fieldName] = compact([element]);
  if (propertyName) narrowed[propertyName] = (record[fieldName] as MergeableRecord | null)?.[propertyName];
  return (layout.groups.get(unitKey) ?? [propertyName ?? fieldName]).map((name) => ({
    label: getMergeable(kind).presentation.getFieldLabel(name, context, record),
    text: formatField(kind, name, narrowed, context),
  }));
}

function listRows({ pair, unitKeys, repair }: MergeChange, context: DescribeContext): ChangeRow[] {
  const { kind, local, incoming } = pair;
  if (!local || !incoming) return [];
  const { t } = context;
  if (repair)
    return [{ label: t('merge.file'), oldText: t('merge.lostFile'), newText: repair.lost.fileName }];
  const changed = copyUnits(kind, local, { source: incoming, unitKeys });
  const ownRows = getMergeable(kind).presentation.describeChanges?.(local, changed, context);
  if (ownRows?.length) return ownRows;
  // A file's barcodes follow it, and need no row.
  const fileKeys = unitKeys.slice(0, 1).filter(isFileKey);
  const rows = (ownRows || fileKeys.length > 0 ? fileKeys : unitKeys).flatMap((unitKey) => {
    const oldFields = describeUnit(kind, unitKey, local, context);
    return describeUnit(kind, unitKey, changed, context).flatMap(({ label, text }, index) => {
      const oldText = oldFields[index]?.text || null;
      const emptyText = t(fileKeys.length > 0 ? 'merge.removedFile' : 'changes.none');
      return label && oldText !== (text || null) ? [{ label, oldText, newText: text || emptyText }] : [];
    });
  });
  const otherRow = {
    label: t('merge.otherDetails'),
    oldText: t('merge.asItIs'),
    newText: t('merge.changed'),
  };
  return rows.length > 0 ? uniqBy(rows, (row) => encodeValue(row)) : [otherRow];
}

/** Long notes are cut off on screen, so their rows start just before the first difference. */
function trimCommonPrefix(row: ChangeRow): ChangeRow {
  const { oldText, newText } = row;
  let prefixLength = 0;
  while (prefixLength < newText.length && newText[prefixLength] === oldText?.[prefixLength])
    prefixLength += 1;
  if (!oldText || prefixLength < 2 * CONTEXT_LENGTH) return row;
  const startIndex = newText.lastIndexOf(' ', prefixLength - CONTEXT_LENGTH) + 1;
  if (startIndex === 0) return row;
  return { ...row, oldText: `…${oldText.slice(startIndex)}`, newText: `…${newText.slice(startIndex)}` };
}

export type ChangeDescription = ReturnType<typeof describeChange>;

/** Returns the record that `change` concerns and, for an update, its old and new values. */
export function describeChange(change: MergeChange, context: DescribeContext) {
  const { kind, local, incoming } = change.pair;
  const record = (local ?? incoming) as MergeableRecord;
  const { presentation, getTitle } = getMergeable(kind);
  const { title = getTitle(record), summary, ...tile } = presentation.describeRecord(record, context);
  const fileCount = local && incoming ? 0 : (record.attachments?.length ?? 0);
  return {
    tile,
    title,
    summary: joinTextParts(summary, fileCount > 0 && context.t('merge.fileCount', { count: fileCount })),
    rows: listRows(change, context).map(trimCommonPrefix),
  };
}
