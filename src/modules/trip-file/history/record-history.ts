import { omit } from 'es-toolkit/object';
import { createId } from '@/lib/id';
import type { Attachment } from '../../attachments/attachment';
import { getElementKey, hashText, isElementKey, type Units } from './record-units';
import { EMPTY_VERSION, compareVersions, joinVersions, type Version } from './version-vector';

type ByUnit<Value> = Record<string, Value>;

/** What a file says about the changes to one record. It holds no value and no hash of a value that is not sent. */
export interface SharedHistory {
  /** Of the record's creation or deletion, and of each non-empty unit that `versions` omits. */
  version: Version;
  isDeleted?: boolean;
  /** The record itself was deleted, and not just its owner. */
  isOwnDeletion?: boolean;
  versions?: ByUnit<Version>;
  /** Random ids of each list element. They name it after its removal, when its key would reveal its content. */
  elementIds?: ByUnit<string[]>;
  /** The version of each removal, by element id. */
  removals?: Record<string, Version>;
  /** The record's keys in copies that created it independently. */
  aliases?: string[];
  /** On the trip's own entry: the sender has records that the file omits. */
  isSelection?: boolean;
}

/** Adds what never leaves the phone. */
export interface RecordHistory extends SharedHistory {
  /** Each unit as it was last recorded. A difference from the stored record is a local change. */
  hashes?: ByUnit<string>;
  /** The incoming version, or else the hash, that the user turned down. It is offered again unselected. */
  declined?: ByUnit<string>;
  /** True from the record's arrival in a file until the user edits it. */
  isUnedited?: boolean;
  /** The `sha256` of each file that arrived and was stored in another format, and so under another hash. */
  convertedHashes?: string[];
}

/** The unit that stands for the record's existence. */
export const RECORD_UNIT = '*';

/** Returns 48 random bits. The last group of a version 4 UUID has no fixed bits. */
export function createShortId(): string {
  return createId().slice(-12);
}

export function hashUnits(units: Units): ByUnit<string> {
  const hashes: ByUnit<string> = {};
  for (const [unitKey, text] of units) hashes[unitKey] = hashText(text);
  return hashes;
}

/** Returns the version that includes every change to the record. */
export function getRecordVersion({ version, versions, removals }: SharedHistory): Version {
  return Object.values({ ...versions, ...removals }).reduce(joinVersions, version);
}

/** For a list element that is absent, `elementIds` are those that another copy has for it. */
export function getUnitVersion(
  history: SharedHistory,
  unitKey: string,
  isPresent: boolean,
  elementIds: string[] = [],
): Version {
  if (isPresent) return history.versions?.[unitKey] ?? history.version;
  if (!isElementKey(unitKey)) return history.versions?.[unitKey] ?? EMPTY_VERSION;
  return elementIds.map((id) => history.removals?.[id] ?? EMPTY_VERSION).reduce(joinVersions, EMPTY_VERSION);
}

/** Returns `history` with `version` for the unit. An absent list element is recorded only under its ids. */
export function setUnitVersion<History extends SharedHistory>(
  history: History,
  unitKey: string,
  { version, isPresent, elementIds = [] }: { version: Version; isPresent: boolean; elementIds?: string[] },
): History {
  const versions = { ...history.versions, [unitKey]: version };
  if (!isElementKey(unitKey)) return { ...history, versions };
  const ids = elementIds.length > 0 ? elementIds : [createShortId()];
  if (isPresent) {
    const removals = history.removals && omit(history.removals, ids);
    return { ...history, versions, removals, elementIds: { ...history.elementIds, [unitKey]: ids } };
  }
  return {
    ...history,
    versions: omit(versions, [unitKey]),
    elementIds: omit(history.elementIds ?? {}, [unitKey]),
    removals: { ...history.removals, ...Object.fromEntries(ids.map((id) => [id, version])) },
  };
}

export function createRecordHistory(units: Units, version: Version): RecordHistory {
  const history: RecordHistory = { version, hashes: hashUnits(units) };
  for (const unitKey of units.keys()) {
    if (isElementKey(unitKey)) (history.elementIds ??= {})[unitKey] = [createShortId()];
  }
  return history;
}

export function createDeletedHistory(
  history: RecordHistory,
  version: Version,
  isOwnDeletion?: boolean,
): RecordHistory {
  return {
    version: joinVersions(getRecordVersion(history), version),
    isDeleted: true,
    isOwnDeletion,
    removals: history.removals,
    aliases: history.aliases,
  };
}

/** Takes over the removals of elements that this copy does not have, so that an older file cannot add them. */
export function joinRemovals(
  history: RecordHistory,
  { removals }: Partial<SharedHistory> = {},
): RecordHistory {
  if (!removals) return history;
  const liveIds = Object.values(history.elementIds ?? {}).flat();
  const joined = { ...history.removals };
  for (const [id, version] of Object.entries(removals)) {
    if (!liveIds.includes(id)) joined[id] = joinVersions(joined[id] ?? EMPTY_VERSION, version);
  }
  return { ...history, removals: joined };
}

/** Returns the deletion that includes both. Either may be the record's own, unless the other one follows it. */
export function joinDeletions(history: RecordHistory, incoming: SharedHistory): RecordHistory {
  const order = compareVersions(incoming.version, history.version);
  const isOwnDeletion =
    (order !== 'newer' && history.isOwnDeletion) || (order !== 'older' && incoming.isOwnDeletion);
  return joinRemovals(createDeletedHistory(history, incoming.version, isOwnDeletion || undefined), incoming);
}

/** Records each of `files` that `getStoredFile` maps to different content, as for a HEIC picture that became a JPEG. */
export function trackConvertedFiles(
  history: RecordHistory,
  files: Attachment[] = [],
  getStoredFile: (file: Attachment) => Attachment | undefined,
): RecordHistory {
  for (const file of files) {
    const { sha256 } = getStoredFile(file) ?? file;
    if (sha256 === file.sha256) continue;
    history = setUnitVersion(
      { ...history, convertedHashes: [...(history.convertedHashes ?? []), file.sha256] },
      getElementKey('attachments', sha256),
      { version: history.version, isPresent: true },
    );
  }
  return history;
}

/** Gives `localVersion` to each unit that differs from its recorded hash. Returns `history` itself when none does. */
export function trackChanges(
  history: RecordHistory | undefined,
  units: Units,
  localVersion: Version,
): RecordHistory {
  if (!history) return createRecordHistory(units, localVersion);
  if (history.isDeleted) {
    return {
      ...createRecordHistory(units, joinVersions(history.version, localVersion)),
      removals: history.removals,
      aliases: history.aliases,
    };
  }
  const hashes = hashUnits(units);
  let tracked = history;
  for (const unitKey of Object.keys({ ...history.hashes, ...hashes })) {
    const recordedHash = history.hashes?.[unitKey];
    if (recordedHash === hashes[unitKey]) continue;
    const version = joinVersions(getUnitVersion(history, unitKey, recordedHash !== undefined), localVersion);
    const isPresent = units.has(unitKey);
    tracked = setUnitVersion(tracked, unitKey, {
      version,
      isPresent,
      elementIds: history.elementIds?.[unitKey],
    });
    tracked.hashes = hashes;
    // A file with no history must not bring a removed element back unasked.
    if (recordedHash && !isPresent && isElementKey(unitKey)) {
      tracked.declined = { ...tracked.declined, [unitKey]: recordedHash };
    }
    // The background scan adds barcodes without the user.
    if (!unitKey.startsWith('barcodes:')) tracked.isUnedited = undefined;
  }
  return tracked;
}
