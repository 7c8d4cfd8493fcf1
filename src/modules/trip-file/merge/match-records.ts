import { groupBy } from 'es-toolkit/array';
import { RECORD_KINDS } from '@/db/record-relations';
import { createId } from '@/lib/id';
import { foldSearchText } from '@/lib/text';
import type { ReportProgress } from '@/lib/transfer-progress';
import { getIdAlias, type TripDocument } from '../history/file-history';
import type { SharedHistory } from '../history/record-history';
import { listReferences } from '../history/record-units';
import { indexRecords, type KeyedRecord, type TripHistory } from '../history/trip-history';
import { getMergeable, type MergeableKind, type MergeableRecord } from '../sections/mergeables';

/** The stored copy that a file is merged into. */
export interface LocalTrip {
  records: Map<string, KeyedRecord>;
  history: TripHistory;
  /** The ids of the soft-deleted rows, by record key. A record that returns takes its row back. */
  deletedRowIds: Map<string, string>;
}

/** One record as both copies have it. A side is null where the record is deleted or unknown. */
export interface RecordPair {
  /** In the local history. */
  key: string;
  kind: MergeableKind;
  local: MergeableRecord | null;
  /** Its id and its references are local ones. */
  incoming: MergeableRecord | null;
  incomingHistory?: SharedHistory;
  /** The other keys under which a later file may have the record. */
  aliases: string[];
}

type ListKeys = (record: MergeableRecord) => (string | null | undefined)[];

function getKindPrefix(key: string): string {
  return `${key.split('/', 1)[0]}/`;
}

/** Returns the function that lists a record's content keys, strongest first. */
function createKeyLister(kind: MergeableKind): ListKeys {
  const { mergeRules, getTitle } = getMergeable(kind);
  const getTitleKey = (record: MergeableRecord) =>
    [
      foldSearchText(getTitle(record)),
      ...listReferences(kind).map(({ columnName }) => record[columnName]),
    ].join();
  return (record) => [
    mergeRules.getIdentityKey?.(record),
    ...(mergeRules.listSimilarityKeys?.(record) ?? (mergeRules.getIdentityKey ? [] : [getTitleKey(record)])),
  ];
}

/** Gives each of `pairs`, whose key is unknown locally, the key in `freeKeys` that stands for the same record. */
async function matchUnknownRecords(
  pairs: RecordPair[],
  freeKeys: Set<string>,
  {
    local,
    source,
    reportProgress,
  }: { local: LocalTrip; source: TripDocument; reportProgress: ReportProgress },
): Promise<void> {
  const kind = pairs[0]?.kind;
  if (!kind || freeKeys.size === 0) return;
  const listContentKeys = createKeyLister(kind);
  const sharesOriginIds = source.trip.originId === local.records.get('trip')?.record.originId;
  // The sender of one booking may have the local one as well, such as a second room under one code.
  const identityKeyCount = kind === 'bookings' && source.changeHistory?.trip?.isSelection ? 0 : 1;

  const localKeysByMatchKey = new Map<string, string[]>();
  for (const key of freeKeys) {
    const record = local.records.get(key)?.record;
    const contentKeys = record ? listContentKeys(record).map((text, rank) => text && `${rank} ${text}`) : [];
    for (const matchKey of [key, ...(local.history.records[key]?.aliases ?? []), ...contentKeys]) {
      if (matchKey && !localKeysByMatchKey.get(matchKey)?.push(key)) localKeysByMatchKey.set(matchKey, [key]);
    }
    await reportProgress();
  }

  const candidates: { pair: RecordPair; matchKey: string; rank: number }[] = [];
  for (const pair of pairs) {
    for (const matchKey of pair.aliases) candidates.push({ pair, matchKey, rank: -1 });
    const keyCount = pair.incomingHistory && sharesOriginIds ? identityKeyCount : Infinity;
    for (const [rank, text] of (pair.incoming ? listContentKeys(pair.incoming) : []).entries()) {
      if (text && rank < keyCount) candidates.push({ pair, matchKey: `${rank} ${text}`, rank });
    }
    await reportProgress();
  }
  const unmatchedPairs = new Set(pairs);
  for (const { pair, matchKey } of candidates.sort((first, second) => first.rank - second.rank)) {
    const key = localKeysByMatchKey.get(matchKey)?.find((localKey) => freeKeys.has(localKey));
    if (!key || !unmatchedPairs.delete(pair)) continue;
    freeKeys.delete(key);
    pair.key = key;
  }

  const { getFallbackKey } = getMergeable(kind).mergeRules;
  // A selection omits the records that would show the key to be ambiguous.
  if (!getFallbackKey || source.changeHistory?.trip?.isSelection) return;
  const getKey = (record?: MergeableRecord | null) => (record && getFallbackKey(record)) || '';
  const localGroups = groupBy([...freeKeys], (key) => getKey(local.records.get(key)?.record));
  const incomingGroups = groupBy([...unmatchedPairs], ({ incoming }) => getKey(incoming));
  for (const [matchKey, [pair, otherPair]] of Object.entries(incomingGroups)) {
    const [key, otherKey] = localGroups[matchKey] ?? [];
    if (!matchKey || !pair || !key || otherPair || otherKey || (pair.incomingHistory && sharesOriginIds))
      continue;
    freeKeys.delete(key);
    pair.key = key;
  }
}

/** Pairs the records and deletions of `source` with the local ones, owners first. */
export async function matchRecords(
  local: LocalTrip,
  source: TripDocument,
  reportProgress: ReportProgress,
): Promise<RecordPair[]> {
  const { changeHistory = {} } = source;
  const incomingRecords = indexRecords(source);
  const deletedKeys = Object.keys(changeHistory).filter((key) => changeHistory[key]?.isDeleted);
  const incomingKeys = groupBy([...new Set([...incomingRecords.keys(), ...deletedKeys])], getKindPrefix);
  const localKeys = groupBy([...local.records.keys(), ...Object.keys(local.history.records)], getKindPrefix);
  const localIds = new Map<string, string>();

  function createPair(kind: MergeableKind, key: string): RecordPair {
    const record = incomingRecords.get(key)?.record;
    const incomingHistory = record && changeHistory[key]?.isDeleted ? undefined : changeHistory[key];
    const aliases =
      record && !incomingHistory
        ? [getIdAlias({ kind, record })]
        : [key, ...(incomingHistory?.aliases ?? [])];
    const incoming = record ? { ...record } : null;
    for (const reference of listReferences(kind)) {
      const { columnName } = reference;
      if (incoming) incoming[columnName] = localIds.get(`${reference.kind}/${incoming[columnName]}`) ?? null;
    }
    return { key, kind, local: null, incoming, incomingHistory, aliases };
  }

  const pairLists: RecordPair[][] = [];
  for (const kind of ['trip', ...RECORD_KINDS] as const) {
    const pairs = (incomingKeys[`${kind}/`] ?? []).map((key) => createPair(kind, key));
    const freeKeys = new Set(localKeys[`${kind}/`]);
    const unknownPairs = pairs.filter(({ key }) => !freeKeys.delete(key));
    await matchUnknownRecords(unknownPairs, freeKeys, { local, source, reportProgress });
    for (const key of freeKeys) pairs.push({ key, kind, local: null, incoming: null, aliases: [] });
    for (const pair of pairs) {
      pair.local = local.records.get(pair.key)?.record ?? null;
      if (!pair.incoming) continue;
      const localId = pair.local?.id ?? local.deletedRowIds.get(pair.key) ?? createId();
      localIds.set(`${kind}/${pair.incoming.id}`, localId);
      pair.incoming.id = localId;
      const convertedHashes = local.history.records[pair.key]?.convertedHashes;
      if (convertedHashes)
        pair.incoming.attachments &&= pair.incoming.attachments.filter(
          ({ sha256 }) => !convertedHashes.includes(sha256),
        );
      const { completeRecord } = getMergeable(kind).mergeRules;
      if (completeRecord && pair.local && !pair.incomingHistory)
        pair.incoming = completeRecord(pair.incoming, pair.local);
    }
    pairLists.push(pairs);
    await reportProgress();
  }
  return pairLists.flat();
}
