import { foldSearchText } from '@/lib/text';

export const foldIdentifier = (text: string) => foldSearchText(text).replace(/[\s().,-]/g, '');

/** Ignores letter case, accents and separators. Returns undefined when either side has no value. */
export function compareIdentifiers(first: string | null | undefined, second: string | null | undefined) {
  return first && second ? foldIdentifier(first) === foldIdentifier(second) : undefined;
}
