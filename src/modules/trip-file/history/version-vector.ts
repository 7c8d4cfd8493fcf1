/**
 * A version vector as `<replica id>:<counter>` pairs, sorted and joined by commas, so that equal vectors are equal
 * strings. The empty vector precedes every other one.
 */
export type Version = string;

export const EMPTY_VERSION: Version = '';
export const VERSION_PATTERN = /^([0-9a-f]{1,32}:\d{1,12}(,[0-9a-f]{1,32}:\d{1,12})*)?$/;

export type VersionOrder = 'equal' | 'newer' | 'older' | 'concurrent';

export function joinVersions(first: Version, second: Version): Version {
  if (first === second || !first || !second) return first || second;
  const counters = new Map<string, number>();
  for (const pair of `${first},${second}`.split(',')) {
    const [replicaId = '', counter] = pair.split(':');
    counters.set(replicaId, Math.max(counters.get(replicaId) ?? 0, Number(counter)));
  }
  return Array.from(counters, (pair) => pair.join(':'))
    .sort()
    .join(',');
}

/** Returns how `version` relates to `reference`. */
export function compareVersions(version: Version, reference: Version): VersionOrder {
  if (version === reference) return 'equal';
  const joined = joinVersions(version, reference);
  if (joined === version) return 'newer';
  return joined === reference ? 'older' : 'concurrent';
}
