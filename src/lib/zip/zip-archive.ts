// The only user of zip.js.
import type { ReportProgress } from '../transfer-progress';
import {
  ERR_INVALID_UNCOMPRESSED_SIZE,
  Reader,
  ZipReader,
  ZipWriter,
  configure,
  type FileEntry,
} from './zip-core.prebundled';
import { ZipError } from './zip-error';

export const MAX_ENTRY_COUNT = 100_000;
const STORE_METHOD = 0;
const CHUNK_BYTES = 1024 * 1024;

configure({ useWebWorkers: false, useCompressionStream: false, chunkSize: CHUNK_BYTES });

export interface ByteSource {
  sizeBytes: number;
  read(offset: number, length: number): Promise<Uint8Array<ArrayBuffer>>;
}

export type ZipEntry = FileEntry;
type WriteChunk = (chunk: Uint8Array<ArrayBuffer>) => Promise<void>;

/** Carries a failure of the storage through zip.js, so that it is not taken for damage to the archive. */
class SourceReadError extends Error {}

class ByteSourceReader extends Reader<ByteSource> {
  constructor(private readonly source: ByteSource) {
    super(source);
    this.size = source.sizeBytes;
  }

  override async readUint8Array(offset: number, length: number): Promise<Uint8Array> {
    // A damaged header can ask for any range, and a file handle allocates `length` bytes before it reads.
    const availableLength = Math.min(length, this.size - offset);
    if (!(offset >= 0 && availableLength > 0)) return new Uint8Array();
    return this.source.read(offset, availableLength).catch((cause: unknown) => {
      throw new SourceReadError(`reading ${availableLength} bytes at offset ${offset} failed`, { cause });
    });
  }
}

/** Entries are stored: PDFs and photos are compressed already, and deflating without a JIT is slow. */
export function createZipWriter(writeChunk: WriteChunk, modifiedAt: Date, reportProgress: ReportProgress) {
  const output = new WritableStream({ write: (chunk) => writeChunk(chunk).then(() => reportProgress()) });
  const writer = new ZipWriter(output, { lastModDate: modifiedAt, extendedTimestamp: false });
  return {
    async addEntry(name: string, source: ByteSource, crc32: number) {
      async function read(offset: number, length: number) {
        const chunk = await source.read(offset, length);
        await reportProgress(chunk.length);
        return chunk;
      }
      await writer.add(name, new ByteSourceReader({ sizeBytes: source.sizeBytes, read }), {
        passThrough: true,
        compressionMethod: STORE_METHOD,
        uncompressedSize: source.sizeBytes,
        crc32,
      });
    },
    finishArchive: async () => void (await writer.close()),
  };
}

/** Undoes what archivers change in a name: Windows separators, a leading `./` and macOS's decomposed letters. */
export function normalizeEntryName(name: string): string {
  return name
    .replaceAll('\\', '/')
    .replace(/^(\.?\/)+/, '')
    .normalize('NFC');
}

/** Returns the file entries by normalised name, as far as the central directory is readable. */
export async function readZipDirectory(
  source: ByteSource,
  reportProgress?: ReportProgress,
): Promise<{ entries: Map<string, ZipEntry>; isComplete: boolean }> {
  // Tolerance is safe here: names never become paths, and all content is checked against a checksum.
  const generator = new ZipReader(new ByteSourceReader(source), {
    strictness: 'tolerant',
  }).getEntriesGenerator();
  const entries = new Map<string, ZipEntry>();
  for (let entryCount = 1; ; entryCount += 1) {
    const result = await generator.next().catch((error: unknown) => {
      if (error instanceof SourceReadError) throw error.cause;
    });
    if (!result || result.done) return { entries, isComplete: Boolean(result) };
    if (entryCount > MAX_ENTRY_COUNT)
      throw new ZipError('overLimit', `entryCount exceeds MAX_ENTRY_COUNT ${MAX_ENTRY_COUNT}`);
    if (!result.value.directory) entries.set(normalizeEntryName(result.value.filename), result.value);
    await reportProgress?.();
  }
}

/** Returns null when `source` has no intact central directory. */
export async function listZipEntries(source: ByteSource): Promise<Map<string, ZipEntry> | null> {
  const { entries, isComplete } = await readZipDirectory(source);
  return isComplete ? entries : null;
}

/**
 * Streams an entry to `writeChunk`, whose failure, like that of the source, is passed on. Any other is `damaged`,
 * including an entry that inflates past its declared size: `writeChunk` never receives the excess.
 */
export async function streamZipEntry(
  entry: ZipEntry,
  writeChunk: WriteChunk,
  options: { checkCrc32: boolean },
): Promise<void> {
  if (entry.encrypted) throw new ZipError('encrypted', `entry ${entry.filename} is encrypted`);
  let latestWrite: Promise<void> | undefined;
  let inflatedBytes = 0;

  function write(chunk: Uint8Array<ArrayBuffer>) {
    inflatedBytes += chunk.length;
    if (inflatedBytes > entry.uncompressedSize) throw new RangeError(ERR_INVALID_UNCOMPRESSED_SIZE);
    return (latestWrite = writeChunk(chunk));
  }

  try {
    await entry.getData(new WritableStream({ write }), options);
  } catch (error) {
    await latestWrite;
    if (error instanceof SourceReadError) throw error.cause;
    throw new ZipError('damaged', `${entry.filename}: ${String(error)}`);
  }
}

/** Inflates a whole entry and checks its CRC-32. The caller limits `entry.uncompressedSize` first. */
export async function readZipEntry(
  entry: ZipEntry,
  reportProgress?: ReportProgress,
): Promise<Uint8Array<ArrayBuffer>> {
  const bytes = new Uint8Array(entry.uncompressedSize);
  let offset = 0;
  async function appendChunk(chunk: Uint8Array) {
    bytes.set(chunk, offset);
    offset += chunk.length;
    await reportProgress?.();
  }
  await streamZipEntry(entry, appendChunk, { checkCrc32: true });
  return bytes;
}
