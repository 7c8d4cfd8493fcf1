import { useWindowDimensions } from 'react-native';
import { MAX_CONTENT_WIDTH } from '@/theme/tokens';
import { MAX_BAR_FONT_SCALE } from './text';

/** The mean width of a character of Manrope ExtraBold, as a fraction of the font size. */
const CHARACTER_WIDTH_RATIOS = { latin: 0.55, cyrillic: 0.62 };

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
  return (text, fontSize) => {
    const widthRatio = CHARACTER_WIDTH_RATIOS[/[а-я]/i.test(text) ? 'cyrillic' : 'latin'];
    return text.length * widthRatio * fontSize * fontScale <= lineWidth;
  };
}
