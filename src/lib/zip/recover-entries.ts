// Finds the entries of an archive without its central directory. zip.js still reads their content.
import type { ReportProgress } from '../transfer-progress';
import { MAX_ENTRY_COUNT, readZipDirectory, type ByteSource, type ZipEntry } from './zip-archive';
import { ZipError } from './zip-error';

// Signatures, fixed lengths and field offsets, from section 4.3 of PKWARE's APPNOTE.
const HEADER = { signature: 0x04034b50, length: 30, flags: 6, method: 8, crc32: 14, nameLength: 26 };
const DESCRIPTOR = { signature: 0x08074b50, length: 16, zip64Length: 24, flag: 0x08 };
const DIRECTORY_RECORD = { signature: 0x02014b50, length: 46, version: 6, crc32: 16 };
const DIRECTORY_END = { signature: 0x06054b50, length: 22, entryCounts: 8, directoryBytes: 12 };
const SIGNATURE_FIRST_BYTE = 0x50;
const SCAN_CHUNK_BYTES = 64 * 1024;
/** Not 0, which is the checksum of an entry that is truncated to nothing. */
const UNKNOWN_CRC32 = 0xffffffff;

/** In the order of a header, a data descriptor and a directory record. */
type ContentFields = [crc32: number, compressedSize: number, uncompressedSize: number];

interface LocalHeader {
  offset: number;
  dataOffset: number;
  view: DataView;
  /** The fixed fields and the name. */
  bytes: Uint8Array;
}

const createView = (bytes: Uint8Array) => new DataView(bytes.buffer, bytes.byteOffset, bytes.length);

function readContentFields(view: DataView, offset: number): ContentFields {
  return [view.getUint32(offset, true), view.getUint32(offset + 4, true), view.getUint32(offset + 8, true)];
}

/** Content can hold a descriptor's signature too, so a match must also state its distance from `dataOffset`. */
async function findDescriptor(source: ByteSource, dataOffset: number, reportProgress: ReportProgress) {
  for (let offset = dataOffset; offset < source.sizeBytes; offset += SCAN_CHUNK_BYTES) {
    const length = Math.min(SCAN_CHUNK_BYTES + DESCRIPTOR.length, source.sizeBytes - offset);
    const chunk = await source.read(offset, length);
    const view = createView(chunk);
    let index = chunk.indexOf(SIGNATURE_FIRST_BYTE);
    while (index >= 0 && index + DESCRIPTOR.length <= chunk.length) {
      if (view.getUint32(index, true) === DESCRIPTOR.signature) {
        const fields = readContentFields(view, index + 4);
        if (fields[1] === offset + index - dataOffset) return fields;
      }
      index = chunk.indexOf(SIGNATURE_FIRST_BYTE, index + 1);
    }
    await reportProgress();
  }
  return null;
}

/** Returns the local header at `offset`, or null when no whole one is there. */
async function readHeader(source: ByteSource, offset: number): Promise<LocalHeader | null> {
  if (offset + HEADER.length > source.sizeBytes) return null;
  const view = createView(await source.read(offset, HEADER.length));
  const nameLength = view.getUint16(HEADER.nameLength, true);
  const dataOffset = offset + HEADER.length + nameLength + view.getUint16(HEADER.nameLength + 2, true);
  if (view.getUint32(0, true) !== HEADER.signature || dataOffset > source.sizeBytes) return null;
  return { offset, dataOffset, view, bytes: await source.read(offset, HEADER.length + nameLength) };
}

/** Builds the central directory of an archive whose only entry has `header` and takes `entryBytes` in all. */
function buildDirectory(header: Uint8Array, fields: ContentFields, entryBytes: number) {
  const name = header.subarray(HEADER.length);
  const endOffset = DIRECTORY_RECORD.length + name.length;
  const directory = new Uint8Array(endOffset + DIRECTORY_END.length);
  const writeUint32s = (offset: number, values: number[]) =>
    values.forEach((value, index) => createView(directory).setUint32(offset + 4 * index, value, true));
  writeUint32s(0, [DIRECTORY_RECORD.signature]);
  directory.set(header.subarray(4, HEADER.nameLength + 2), DIRECTORY_RECORD.version);
  writeUint32s(DIRECTORY_RECORD.crc32, fields);
  directory.set(name, DIRECTORY_RECORD.length);
  writeUint32s(endOffset, [DIRECTORY_END.signature]);
  directory.set([1, 0, 1, 0], endOffset + DIRECTORY_END.entryCounts);
  writeUint32s(endOffset + DIRECTORY_END.directoryBytes, [endOffset, entryBytes]);
  return directory;
}

/** Presents `entryBytes` bytes of `source` from `entryOffset`, followed by `directory`, as one file. */
function appendDirectory(
  source: ByteSource,
  entryOffset: number,
  entryBytes: number,
  directory: Uint8Array,
): ByteSource {
  return {
    sizeBytes: entryBytes + directory.length,
    async read(offset, length) {
      if (offset + length <= entryBytes) return source.read(entryOffset + offset, length);
      const bytes = new Uint8Array(length);
      const entryLength = Math.max(0, entryBytes - offset);
      if (entryLength > 0) bytes.set(await source.read(entryOffset + offset, entryLength));
      const start = offset + entryLength - entryBytes;
      bytes.set(directory.subarray(start, start + length - entryLength), entryLength);
      return bytes;
    },
  };
}

/**
 * Follows the local headers from the start of `source`, and returns the file entries by normalised name. An entry that
 * the end of `source` truncates has its remaining bytes, and fails its CRC-32 check.
 */
export async function recoverZipEntries(
  source: ByteSource,
  reportProgress: ReportProgress,
): Promise<Map<string, ZipEntry>> {
  const entries = new Map<string, ZipEntry>();
  let header = await readHeader(source, 0);
  for (let entryCount = 1; header; entryCount += 1) {
    if (entryCount > MAX_ENTRY_COUNT)
      throw new ZipError('overLimit', `entryCount exceeds MAX_ENTRY_COUNT ${MAX_ENTRY_COUNT}`);
    const { offset, dataOffset, view, bytes }: LocalHeader = header;
    const hasDescriptor = (view.getUint16(HEADER.flags, true) & DESCRIPTOR.flag) !== 0;
    const statedFields = hasDescriptor
      ? await findDescriptor(source, dataOffset, reportProgress)
      : readContentFields(view, HEADER.crc32);
    const remainingBytes = source.sizeBytes - dataOffset;
    const fields: ContentFields =
      statedFields && statedFields[1] <= remainingBytes
        ? statedFields
        : [UNKNOWN_CRC32, remainingBytes, remainingBytes];
    // A stored entry's sizes are equal. A Zip64 descriptor has the second one at another offset.
    if (view.getUint16(HEADER.method, true) === 0) fields[2] = fields[1];

    const endOffset = dataOffset + fields[1];
    const directory = buildDirectory(bytes, fields, endOffset - offset);
    const archive = appendDirectory(source, offset, endOffset - offset, directory);
    for (const [name, entry] of (await readZipDirectory(archive, reportProgress)).entries)
      entries.set(name, entry);

    header = null;
    for (const descriptorBytes of hasDescriptor ? [DESCRIPTOR.length, DESCRIPTOR.zip64Length] : [0])
      header ??= await readHeader(source, endOffset + descriptorBytes);
  }
  return entries;
}
