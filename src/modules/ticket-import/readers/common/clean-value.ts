import { normalizeInput } from '@/lib/normalize-input';

export const REPLACEMENT_CHARACTER = '\ufffd';

/** Returns `text` on one line, or undefined when it is too long, misdecoded, or a placeholder such as `--`. */
export function cleanValue(text: string | null | undefined, maxLength: number): string | undefined {
  const value = normalizeInput(text ?? '')
    .replace(/\s+/g, ' ')
    .trim();
  const isPlaceholder = /^(?:[-–—.…*?_/ ]*|n\/a|tb[acd]|null|undefined|\$?\{.*\}|%.*%)$/i.test(value);
  return isPlaceholder || value.length > maxLength || value.includes(REPLACEMENT_CHARACTER)
    ? undefined
    : value;
}
