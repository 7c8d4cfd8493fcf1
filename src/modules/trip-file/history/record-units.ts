// A unit is the smallest part of a record that merges on its own. Its key is a field (`title`), the first field of a
// group (`startAt`), a property of a map field (`typeSpecificFields.gate`) or a list element (`attachments:<hash>`).
import { getTableColumns } from 'drizzle-orm';
import { difference } from 'es-toolkit/array';
import { getRecordTable, listPlaceReferences, listRecordReferences } from '@/db/record-relations';
import { createRecordColumns } from '@/db/schema/trips';
import { MAX_ATTACHMENT_COUNT, type Attachment } from '../../attachments/attachment';
import { updateCrc32 } from '../../attachments/crc32';
import { getBarcodeKey } from '../../barcodes/barcode';
import { tripInputSchema } from '../../trips/trip';
import type { JsonRecord } from '../format/document-fields';
import type { ListRules } from '../sections/merge-rules';
import { getMergeable, type MergeableKind } from '../sections/mergeables';
import { getSection } from '../sections/trip-contents';

/** The canonical text of each unit that is not empty, by key. */
export type Units = Map<string, string>;

export interface UnitLayout {
  /** The field names of each unit that is not in a map or a list. */
  groups: Map<string, readonly string[]>;
  mapFieldNames: string[];
  lists: Map<string, ListRules<unknown>>;
  fieldNames: string[];
  /** By field: the properties of its value, or of its elements, that differ between copies. */
  localNames: Record<string, string[] | undefined>;
}

const FILE_LISTS = {
  attachments: { getKey: ({ sha256 }: Attachment) => sha256, maxCount: MAX_ATTACHMENT_COUNT },
  barcodes: { getKey: getBarcodeKey },
};
const LOCAL_FILE_NAMES = {
  attachments: ['id', 'localPath', 'kind'],
  barcodes: ['attachmentId', 'pageIndex'],
};
const LOCAL_PLACE_NAMES = ['id', 'resolvedCity'];

const textEncoder = new TextEncoder();
const layoutsByKind = new Map<MergeableKind, UnitLayout>();

export function hashText(text: string): string {
  return updateCrc32(0, textEncoder.encode(text)).toString(36);
}

export function listReferences(kind: MergeableKind) {
  return kind === 'trip' ? [] : listRecordReferences(getRecordTable(kind));
}

export function listPlaceFieldNames(kind: MergeableKind): string[] {
  return kind === 'trip' ? [] : listPlaceReferences(kind).map(({ fieldName }) => fieldName);
}

/** Reads the fields from the table, so a new column is tracked with no further code. */
function listFieldNames(kind: MergeableKind, record: JsonRecord): string[] {
  if (kind === 'trip') return tripInputSchema.keyof().options;
  const otherNames = [
    ...Object.keys(createRecordColumns()),
    ...Object.keys(getSection(kind).deriveColumns(record as never)),
    ...listPlaceReferences(kind).map(({ columnName }) => columnName),
  ];
  return [
    ...difference(Object.keys(getTableColumns(getRecordTable(kind))), otherNames),
    ...listPlaceFieldNames(kind),
    ...(record.attachments ? Object.keys(FILE_LISTS) : []),
  ];
}

function buildLayout(kind: MergeableKind, record: JsonRecord): UnitLayout {
  const rules = getMergeable(kind).mergeRules;
  const { fieldGroups = [], mapFieldNames = [], personalFieldNames = [], logs = {} } = rules;
  const listRules = { ...FILE_LISTS, ...rules.lists } as Record<string, ListRules<unknown> | undefined>;
  const layout: UnitLayout = {
    groups: new Map(),
    mapFieldNames,
    lists: new Map(),
    fieldNames: difference(listFieldNames(kind, record), [...personalFieldNames, ...Object.keys(logs)]),
    localNames: { ...LOCAL_FILE_NAMES },
  };
  for (const name of listPlaceFieldNames(kind)) layout.localNames[name] = LOCAL_PLACE_NAMES;
  for (const name of difference(layout.fieldNames, mapFieldNames)) {
    const group = fieldGroups.find((names) => names.includes(name)) ?? [name];
    if (listRules[name]) layout.lists.set(name, listRules[name]);
    else if (group[0] === name) layout.groups.set(name, group);
  }
  return layout;
}

/** `record` is any record of `kind`. */
export function getUnitLayout(kind: MergeableKind, record: JsonRecord): UnitLayout {
  const layout = layoutsByKind.get(kind) ?? buildLayout(kind, record);
  layoutsByKind.set(kind, layout);
  return layout;
}

/** Returns text that ignores property order, `localNames` and empty properties. An empty value gives ''. */
export function encodeValue(value: unknown, localNames?: string[]): string {
  if (!value && value !== 0) return '';
  if (typeof value !== 'object') return JSON.stringify(value);
  let text = '';
  for (const name of Object.keys(value).sort()) {
    const property = (value as JsonRecord)[name];
    if (property === null || localNames?.includes(name)) continue;
    const propertyText = encodeValue(property, localNames);
    if (propertyText) text += `${name}:${propertyText},`;
  }
  return text && `{${text}}`;
}

export function parseUnitKey(unitKey: string): { fieldName: string; propertyName?: string } {
  const [fieldName = '', suffix] = unitKey.split(/[.:]/);
  return { fieldName, propertyName: isElementKey(unitKey) ? undefined : suffix };
}

export function isElementKey(unitKey: string): boolean {
  return unitKey.includes(':');
}

/** Whether the unit is an attachment or a barcode. */
export function isFileKey(unitKey: string): boolean {
  return /^(?:attachments|barcodes):/.test(unitKey);
}

export function getElementKey(fieldName: string, key: string): string {
  return `${fieldName}:${hashText(key)}`;
}

/** Returns the elements of the list field `name` by unit key, in their order. */
export function indexElements<Element>(
  layout: UnitLayout,
  record: JsonRecord,
  name: string,
): Map<string, Element> {
  const elements = new Map<string, Element>();
  for (const element of (record[name] ?? []) as Element[]) {
    let unitKey = getElementKey(name, layout.lists.get(name)?.getKey(element) ?? '');
    while (elements.has(unitKey)) unitKey += '+';
    elements.set(unitKey, element);
  }
  return elements;
}

export function readUnits(layout: UnitLayout, record: JsonRecord): Units {
  const units: Units = new Map();
  for (const [unitKey, names] of layout.groups) {
    let text = '';
    for (const name of names) {
      const fieldText = record[name] === null ? '' : encodeValue(record[name], layout.localNames[name]);
      if (fieldText) text += `${name}:${fieldText},`;
    }
    if (text) units.set(unitKey, text);
  }
  for (const name of layout.mapFieldNames) {
    for (const [propertyName, value] of Object.entries(record[name] ?? {})) {
      const text = encodeValue(value);
      if (text) units.set(`${name}.${propertyName}`, text);
    }
  }
  for (const name of layout.lists.keys()) {
    for (const [unitKey, element] of indexElements(layout, record, name)) {
      units.set(unitKey, encodeValue(element, layout.localNames[name]));
    }
  }
  return units;
}

/** A fast check that implies equal units. Lists in a different order fail it. */
export function areFieldsEqual(
  { fieldNames, localNames }: UnitLayout,
  first: JsonRecord,
  second: JsonRecord,
) {
  return fieldNames.every(
    (name) =>
      first[name] === second[name] ||
      encodeValue(first[name], localNames[name]) === encodeValue(second[name], localNames[name]),
  );
}
