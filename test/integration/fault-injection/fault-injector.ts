import { setImmediate as waitForNextTask } from 'node:timers/promises';
import { Mutex } from 'async-mutex';
import { mapValues } from 'es-toolkit/object';
import { createDatabase } from '@/db/database';
import { writeFileBytes } from '@/services/file-store';
import { createServices } from '@/shell/create-services';

const isFileWrite = (operationName) => /^(copyFromUri|write)$/.test(operationName);
const needsFreeSpace = (operationName) =>
  isFileWrite(operationName) || /^(openForWriting|insert|update|delete|COMMIT)/.test(operationName);
/** A crash at any other operation leaves the same storage as a crash after the previous one of these. */
const changesStorage = (operationName) =>
  isFileWrite(operationName) || /^(openForWriting|remove|COMMIT)/.test(operationName);

/**
 * `appliesTo` selects the operations at which the fault can start, and `persistsFor` the later ones that fail too.
 * `effect` is how much of the first operation reaches storage.
 */
export const FAULTS = {
  error: { appliesTo: () => true },
  partialWrite: { appliesTo: isFileWrite, effect: 'partial' },
  errorAfterEffect: { appliesTo: (name) => changesStorage(name) || name.startsWith('BEGIN'), effect: 'full' },
  fullDisk: { appliesTo: needsFreeSpace, effect: 'partial', persistsFor: needsFreeSpace },
  crashDuringWrite: { appliesTo: changesStorage, effect: 'partial', persistsFor: () => true },
  crashAfterWrite: { appliesTo: changesStorage, effect: 'full', persistsFor: () => true },
};

/**
 * Starts a run of the app on the storage of `phone`, in which `fault` starts at the file or database operation
 * with index `faultIndex`. With -1, a persistent fault is present from the start. With no `fault`, it only records
 * the operations.
 */
export function injectFault(phone, fault = {}, faultIndex = Infinity) {
  const { connection, fileStore } = phone;
  const operationNames = [];
  // One operation at a time, so that concurrent tasks interleave alike in every run.
  const mutex = new Mutex();

  function runOperation(name, applyFully, applyPartly = undefined) {
    return mutex.runExclusive(async () => {
      const index = operationNames.push(name) - 1;
      const isFailing = index === faultIndex || (index > faultIndex && fault.persistsFor?.(name));
      if (!isFailing) return applyFully();
      if (index === faultIndex) await { partial: applyPartly, full: applyFully }[fault.effect]?.();
      throw new Error(`injected fault at operation ${index}`);
    });
  }

  const takeFirstHalf = (bytes) => bytes.slice(0, bytes.length / 2);

  async function openFile(methodName, path) {
    let handle;
    try {
      await runOperation(methodName, async () => (handle = await fileStore[methodName](path)));
    } catch (error) {
      await handle?.close();
      throw error;
    }
    return {
      sizeBytes: handle.sizeBytes,
      read: (offset, length) => runOperation('read', () => handle.read(offset, length)),
      write: (bytes) =>
        runOperation(
          'write',
          () => handle.write(bytes),
          () => handle.write(takeFirstHalf(bytes)),
        ),
      close: () => runOperation('close', handle.close).finally(handle.close),
    };
  }

  const faultyFileStore = {
    ...mapValues(
      fileStore,
      (method, name) =>
        (...parameters) =>
          runOperation(name, () => method(...parameters)),
    ),
    openForReading: (path) => openFile('openForReading', path),
    openForWriting: (path) => openFile('openForWriting', path),
    copyFromUri(sourceUri, path) {
      const copyFile = () => fileStore.copyFromUri(sourceUri, path);
      return runOperation('copyFromUri', copyFile, async () => {
        await copyFile();
        await writeFileBytes(fileStore, path, takeFirstHalf(await fileStore.readBytes(path)));
      });
    },
  };
  const database = createDatabase(async () => ({
    execute: (sql, parameters) => runOperation(sql, () => connection.execute(sql, parameters)),
    close: connection.close,
  }));

  return {
    services: createServices({ ...phone, database, fileStore: faultyFileStore }),
    operationNames,
    /** Resolves when the work that the app does not await has finished too. */
    async waitUntilIdle() {
      do await waitForNextTask();
      while (mutex.isLocked());
    },
  };
}
