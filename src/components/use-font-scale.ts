import { useWindowDimensions } from 'react-native';
import { MAX_CONTENT_WIDTH } from '@/theme/tokens';
import { MAX_BAR_FONT_SCALE, MAX_FONT_SCALE } from './text';

/** The mean width of a character of Manrope ExtraBold, as a fraction of the font size. */
const CHARACTER_WIDTH_RATIOS = { latin: 0.55, cyrillic: 0.62 };

/** A single word has no spaces, and can have wider letters than the mean. */
const WORD_WIDTH_FACTOR = 1.1;
/** A hyphen, or any white space but a no-break space. */
const LINE_BREAK_PATTERN = /[^\S\u00a0]|-/;

function estimateTextWidth(text: string, fontSize: number): number {
  return text.length * CHARACTER_WIDTH_RATIOS[/[а-я]/i.test(text) ? 'cyrillic' : 'latin'] * fontSize;
}

export function useBarFontScale(): number {
  return Math.min(useWindowDimensions().fontScale, MAX_BAR_FONT_SCALE);
}

/** Whether the text is so large that fields which share a row must each take their own. */
export function useHasLargeText(): boolean {
  return useWindowDimensions().fontScale > MAX_BAR_FONT_SCALE;
}

/**
 * Returns a predicate for whether text fits one line of a header bar whose padding and buttons take
 * `reservedWidth`. It estimates, since measuring would draw a frame in the wrong layout first.
 */
export function useBarTextFit(reservedWidth: number): (text: string, fontSize: number) => boolean {
  const lineWidth = Math.min(useWindowDimensions().width, MAX_CONTENT_WIDTH) - reservedWidth;
  const fontScale = useBarFontScale();
  return (text, fontSize) => estimateTextWidth(text, fontSize) * fontScale <= lineWidth;
}

/**
 * Returns a function that estimates the largest `maxFontSizeMultiplier`, from 1 to `maxScale`, at
 * which no word of a text breaks. `reservedWidth` is the part of the content column that the text cannot use.
 * A word that breaks at the normal size too is ignored.
 */
export function useWholeWordScale(
  reservedWidth: number,
  maxScale = MAX_FONT_SCALE,
): (text: string, fontSize: number) => number {
  const { width, fontScale } = useWindowDimensions();
  const lineWidth = Math.min(width, MAX_CONTENT_WIDTH) - reservedWidth;
  return (text, fontSize) => {
    if (fontScale <= 1) return maxScale;
    const wordScales = text
      .split(LINE_BREAK_PATTERN)
      .map((word) => lineWidth / (estimateTextWidth(word, fontSize) * WORD_WIDTH_FACTOR))
      .filter((scale) => scale >= 1);
    return Math.min(maxScale, ...wordScales);
  };
}
