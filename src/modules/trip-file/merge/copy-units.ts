import { pick, pickBy } from 'es-toolkit/object';
import type { Attachment } from '../../attachments/attachment';
import type { JsonRecord } from '../format/document-fields';
import {
  getUnitLayout,
  indexElements,
  listPlaceFieldNames,
  parseUnitKey,
  type UnitLayout,
} from '../history/record-units';
import { getMergeable, type MergeableKind, type MergeableRecord } from '../sections/mergeables';

/** Returns the attachment as it will be stored, or undefined when its file is not available. */
export type ResolveAttachment = (attachment: Attachment) => Attachment | undefined;

interface CopySource {
  source: MergeableRecord;
  unitKeys: string[];
}

/** An added element takes the index of a removed one, so that a renamed traveller keeps their position. */
function copyElements(
  layout: UnitLayout,
  name: string,
  target: JsonRecord,
  { source, unitKeys }: CopySource,
) {
  const targetElements = indexElements<JsonRecord>(layout, target, name);
  const sourceElements = indexElements<JsonRecord>(layout, source, name);
  const addedElements = [...sourceElements]
    .filter(([unitKey]) => unitKeys.includes(unitKey) && !targetElements.has(unitKey))
    .map(([, element]) => element);
  const localNames = layout.localNames[name];
  const elements = [...targetElements].flatMap(([unitKey, element]) => {
    if (!unitKeys.includes(unitKey)) return [element];
    const changedElement = sourceElements.get(unitKey);
    if (!changedElement) return addedElements.splice(0, 1);
    return [localNames ? { ...changedElement, ...pick(element, localNames) } : changedElement];
  });
  return [...elements, ...addedElements];
}

/** Returns `target` with the values that `source` has for `unitKeys`. */
export function copyUnits(kind: MergeableKind, target: MergeableRecord, from: CopySource): MergeableRecord {
  const { source, unitKeys } = from;
  const layout = getUnitLayout(kind, target);
  const result = { ...target };
  for (const unitKey of unitKeys) {
    const { fieldName, propertyName } = parseUnitKey(unitKey);
    if (propertyName) {
      const value = (source[fieldName] as JsonRecord | null)?.[propertyName];
      const properties = { ...(result[fieldName] as JsonRecord), [propertyName]: value };
      result[fieldName] = pickBy(properties, (property) => property !== undefined);
    } else if (!layout.lists.has(fieldName)) {
      Object.assign(result, pick(source, layout.groups.get(unitKey) ?? []));
    } else if (result[fieldName] === target[fieldName]) {
      result[fieldName] = copyElements(layout, fieldName, target, from);
    }
  }
  return result;
}

/** Resolves the attachments that `record` took from `source`, and links each barcode to its file, if that is there. */
export function linkFiles(
  record: MergeableRecord,
  source: MergeableRecord,
  resolveAttachment: ResolveAttachment,
): MergeableRecord {
  const { attachments, barcodes = [] } = record;
  if (!attachments) return record;
  const resolved = attachments.map((attachment) =>
    source.attachments?.includes(attachment) ? resolveAttachment(attachment) : attachment,
  );
  return {
    ...record,
    attachments: resolved.flatMap((attachment) => attachment ?? []),
    barcodes: barcodes.map((barcode) => {
      const owner = source.barcodes?.includes(barcode) ? source : record;
      const file = owner.attachments?.find(({ id }) => id === barcode.attachmentId);
      const index = attachments.findIndex(({ sha256 }) => sha256 === file?.sha256);
      return { ...barcode, attachmentId: resolved[index]?.id ?? null };
    }),
  };
}

/** Validates as the reader does: without places, and with null as absent. */
export function isValidRecord(kind: MergeableKind, record: JsonRecord): boolean {
  const placeNames = listPlaceFieldNames(kind);
  const fields = pickBy(record, (value, name) => value !== null && !placeNames.includes(name));
  return getMergeable(kind).schema.safeParse(fields).success;
}
