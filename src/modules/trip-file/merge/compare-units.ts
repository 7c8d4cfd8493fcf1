import { union } from 'es-toolkit/array';
import type { Barcode } from '../../barcodes/barcode';
import type { JsonRecord } from '../format/document-fields';
import { TEXT_MASK } from '../../bookings/secrets/mask-ranges';
import { getUnitVersion, type RecordHistory, type SharedHistory } from '../history/record-history';
import {
  getUnitLayout,
  hashText,
  indexElements,
  isElementKey,
  parseUnitKey,
  readUnits,
  type UnitLayout,
} from '../history/record-units';
import { EMPTY_VERSION, compareVersions, type Version } from '../history/version-vector';
import { getMergeable, type MergeableKind, type MergeableRecord } from '../sections/mergeables';

/** An `incoming` change was made only in the file's copy, a `conflict` in both, and a `reversal` only in this one. */
export type ChangeCategory = 'incoming' | 'conflict' | 'reversal';

export interface Difference {
  /** Null when the file has nothing to offer. */
  category: ChangeCategory | null;
  /** True where no history says whether the file's value is the newer one. */
  isUncertain: boolean;
  localVersion: Version;
  incomingVersion: Version;
  /** Identifies the incoming value in `RecordHistory.declined`. */
  signature: string;
}

export interface UnitDifference extends Difference {
  unitKey: string;
  hasEqualValues: boolean;
  isIncomingPresent: boolean;
  elementIds: string[];
}

export interface ComparedRecords {
  kind: MergeableKind;
  local: MergeableRecord;
  incoming: MergeableRecord;
  incomingHistory?: SharedHistory;
}

export const CATEGORIES_BY_ORDER = {
  newer: 'incoming',
  older: 'reversal',
  concurrent: 'conflict',
  // The values differ, so the file was edited outside the app.
  equal: 'conflict',
} as const;

/** Whether `value` only lacks parts of `reference`. */
function isSubset(value: unknown, reference: unknown, localNames: string[] = []): boolean {
  if (!value || typeof value !== 'object') return (!value && value !== 0) || value === reference;
  return Object.entries(value).every(
    ([name, property]) =>
      localNames.includes(name) || isSubset(property, (reference as JsonRecord | null)?.[name]),
  );
}

function readElements<Element>(layout: UnitLayout, { incoming, local }: ComparedRecords, unitKey: string) {
  const { fieldName } = parseUnitKey(unitKey);
  return [incoming, local].map((record) => indexElements<Element>(layout, record, fieldName).get(unitKey));
}

function addsInformation(layout: UnitLayout, records: ComparedRecords, unitKey: string): boolean {
  const localNames = layout.localNames[parseUnitKey(unitKey).fieldName];
  if (isElementKey(unitKey)) {
    const [incoming, local] = readElements(layout, records, unitKey);
    return !isSubset(incoming, local, localNames);
  }
  const names = layout.groups.get(unitKey);
  return !names?.every((name) =>
    isSubset(records.incoming[name], records.local[name], layout.localNames[name]),
  );
}

/** Lists the units whose values or versions differ. `localHistory` must be up to date. */
export function compareUnits(records: ComparedRecords, localHistory: RecordHistory): UnitDifference[] {
  const { kind, local, incoming, incomingHistory } = records;
  const layout = getUnitLayout(kind, local);
  const localUnits = readUnits(layout, local);
  const incomingUnits = readUnits(layout, incoming);
  const clearedKeys = Object.keys(incomingHistory?.versions ?? {}).filter(
    (unitKey) => layout.groups.has(unitKey) || layout.mapFieldNames.includes(parseUnitKey(unitKey).fieldName),
  );

  function categorizeUnit(
    unitKey: string,
    incomingVersion: Version,
    localVersion: Version,
  ): ChangeCategory | null {
    const text = incomingUnits.get(unitKey);
    if (text && !localUnits.has(unitKey) && (!localVersion || localVersion === incomingVersion))
      return 'incoming';
    if (!incomingHistory) {
      return text && !text.includes(TEXT_MASK) && addsInformation(layout, records, unitKey)
        ? 'incoming'
        : null;
    }
    if (!incomingVersion || (!text && incomingVersion === localVersion)) return null;
    const category = CATEGORIES_BY_ORDER[compareVersions(incomingVersion, localVersion)];
    if (category !== 'conflict' || !unitKey.startsWith('barcodes:')) return category;
    // Two phones scanned one pass, and one of them knows that it was reissued.
    const [incomingPass, localPass] = readElements<Barcode>(layout, records, unitKey);
    if (!incomingPass || !localPass || incomingPass.isSuperseded === localPass.isSuperseded) return category;
    return incomingPass.isSuperseded ? 'incoming' : null;
  }

  const outdatedKeys = getMergeable(kind).mergeRules.listOutdatedUnits?.(incoming, local) ?? [];
  const differences: UnitDifference[] = [];
  for (const unitKey of new Set([...incomingUnits.keys(), ...localUnits.keys(), ...clearedKeys])) {
    const text = incomingUnits.get(unitKey);
    const isIncomingPresent = text !== undefined;
    const elementIds = isElementKey(unitKey)
      ? union(localHistory.elementIds?.[unitKey] ?? [], incomingHistory?.elementIds?.[unitKey] ?? [])
      : [];
    const localVersion = getUnitVersion(localHistory, unitKey, localUnits.has(unitKey), elementIds);
    const incomingVersion = incomingHistory
      ? getUnitVersion(incomingHistory, unitKey, isIncomingPresent, elementIds)
      : EMPTY_VERSION;
    const hasEqualValues = text === localUnits.get(unitKey);
    if (hasEqualValues && (!incomingVersion || incomingVersion === localVersion)) continue;
    differences.push({
      unitKey,
      category: hasEqualValues ? null : categorizeUnit(unitKey, incomingVersion, localVersion),
      isUncertain:
        outdatedKeys.includes(unitKey) ||
        (!incomingHistory && !localHistory.isUnedited && localVersion !== EMPTY_VERSION),
      localVersion,
      incomingVersion,
      signature: incomingVersion || (text ? hashText(text) : ''),
      hasEqualValues,
      isIncomingPresent,
      elementIds,
    });
  }
  return differences;
}
