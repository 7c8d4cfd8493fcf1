import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useBarFontScale } from '@/components/use-font-scale';
import { MAX_BAR_FONT_SCALE, Text, type TextProps } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';

const WIDTH_24_HOUR = 58;
const WIDTH_12_HOUR = 80;

export function useTimeColumnWidth(): number {
  const { uses24HourClock } = useFormatter().locale;
  return (uses24HourClock ? WIDTH_24_HOUR : WIDTH_12_HOUR) * useBarFontScale();
}

/** The left column of the plan. Without children it indents a row to align with the cards. */
export function TimeColumn({ children }: { children?: ReactNode }) {
  return <View style={{ width: useTimeColumnWidth() }}>{children}</View>;
}

/** Text that grows no more than its `TimeColumn` does. */
export function TimeText(props: TextProps) {
  return <Text maxFontSizeMultiplier={MAX_BAR_FONT_SCALE} {...props} />;
}
