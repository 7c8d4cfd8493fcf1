/** While any holder has it, no soft-deleted record is purged, so each can still be restored with its files. */
export interface PurgeLock {
  /** Returns the function that releases this hold. Calling that twice is harmless. */
  acquire(): () => void;
  isLocked(): boolean;
}

export function createPurgeLock(): PurgeLock {
  const holders = new Set<symbol>();
  return {
    acquire() {
      const holder = Symbol();
      holders.add(holder);
      return () => void holders.delete(holder);
    },
    isLocked: () => holders.size > 0,
  };
}
