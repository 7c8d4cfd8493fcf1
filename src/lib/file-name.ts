/** 60 code points take at most 240 bytes in UTF-8, under the 255 bytes that file systems allow. */
const MAX_BASE_NAME_LENGTH = 60;
/** Fills one line of a file's tile. */
const SHOWN_PART_LENGTH = 13;

/** Returns `<baseName>.<extension>` as one path segment that Android, iOS and desktop systems accept. */
export function sanitizeFileName(baseName: string, extension: string): string {
  const characters = [...baseName.replace(/[\u0000-\u001f\u007f<>:"/\\|?*\s]+/g, ' ').replace(/^[. ]+/, '')];
  const safeName = characters
    .slice(0, MAX_BASE_NAME_LENGTH)
    .join('')
    .replace(/[. ]+$/, '');
  return `${safeName || 'Holdall'}.${extension}`;
}

/** Shortens a long name in the middle, since the files of one booking often differ only at the end. */
export function shortenFileName(fileName: string): string {
  const characters = [...fileName];
  if (characters.length <= 2 * SHOWN_PART_LENGTH + 1) return fileName;
  return [...characters.slice(0, SHOWN_PART_LENGTH), '…', ...characters.slice(-SHOWN_PART_LENGTH)].join('');
}
