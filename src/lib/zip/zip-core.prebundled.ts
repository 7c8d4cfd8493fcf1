// This build needs no worker, WebAssembly or CompressionStream, which Hermes lacks.
// Prebundling drops its HTTP readers and several hundred re-exported constants.
export type { FileEntry } from '@zip.js/zip.js/lib/zip-core-native.js';
export {
  ERR_INVALID_UNCOMPRESSED_SIZE,
  Reader,
  ZipReader,
  ZipWriter,
  configure,
} from '@zip.js/zip.js/lib/zip-core-native.js';
