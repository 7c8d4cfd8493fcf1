import { toByteArray } from 'base64-js';

/** Collects a file that crosses the bridge in base64 chunks. */
export async function receiveBytes(
  sizeBytes: number,
  readChunk: (offset: number) => Promise<string>,
): Promise<Uint8Array<ArrayBuffer>> {
  const bytes = new Uint8Array(sizeBytes);
  for (let offset = 0; offset < sizeBytes;) {
    const chunk = toByteArray(await readChunk(offset));
    if (chunk.length === 0)
      throw new RangeError(`the file ends at offset ${offset}, before sizeBytes ${sizeBytes}`);
    bytes.set(chunk, offset);
    offset += chunk.length;
  }
  return bytes;
}
