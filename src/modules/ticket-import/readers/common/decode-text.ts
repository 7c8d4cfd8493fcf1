// The trailing slash selects the npm package in Node too.
import { Buffer } from 'buffer/';

export const REPLACEMENT_CHARACTER = '\ufffd';

/** Decodes UTF-8, or UTF-16 with a byte order mark, which `pass.strings` prescribes and Expo's `TextDecoder` lacks. */
export function decodeText(bytes: Uint8Array): string {
  const byteOrderMark = Buffer.from(bytes.subarray(0, 2)).toString('hex');
  if (byteOrderMark !== 'feff' && byteOrderMark !== 'fffe') return new TextDecoder().decode(bytes);
  const codeUnits = Buffer.from(bytes.subarray(2, bytes.length - (bytes.length % 2)));
  return (byteOrderMark === 'feff' ? codeUnits.swap16() : codeUnits).toString('utf16le');
}

/** Returns `text` on one line, or undefined when it is too long, misdecoded, or a placeholder such as `--`. */
export function cleanValue(text: string | null | undefined, maxLength: number): string | undefined {
  const value =
    text
      ?.normalize('NFC')
      .replace(/[\s\u200b]+/g, ' ')
      .trim() ?? '';
  const isPlaceholder = /^(?:[-–—.…*?_/ ]*|n\/a|tb[acd]|null|undefined)$/i.test(value);
  return isPlaceholder || value.length > maxLength || value.includes(REPLACEMENT_CHARACTER)
    ? undefined
    : value;
}
