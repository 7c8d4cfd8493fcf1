// postal-mime needs two globals that are incomplete on the phone. In the prebundle, these exports replace them.
export { default as PostalMime } from 'postal-mime';

// Expo's decodes only UTF-8.
export { TextDecoder } from '@exodus/bytes/encoding.js';

/** React Native's refuses binary parts. postal-mime uses it only to concatenate them. */
export class Blob {
  constructor(private readonly parts: (ArrayBuffer | Uint8Array)[]) {}

  async arrayBuffer(): Promise<ArrayBuffer> {
    const bytes = new Uint8Array(this.parts.reduce((length, part) => length + part.byteLength, 0));
    let offset = 0;
    for (const part of this.parts) {
      bytes.set(ArrayBuffer.isView(part) ? part : new Uint8Array(part), offset);
      offset += part.byteLength;
    }
    return bytes.buffer;
  }
}
