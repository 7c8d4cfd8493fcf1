import { clsx } from 'clsx';
import { memo } from 'react';
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { useTheme } from '@/theme/theme-provider';
import type { ColorName } from '@/theme/tokens';

const VARIANT_CLASSES = {
  display: 'font-extrabold text-[30px] leading-[38px]',
  headline: 'font-extrabold text-[24px] leading-[31px]',
  title: 'font-extrabold text-[20px] leading-[27px]',
  cardTitle: 'font-extrabold text-[16px] leading-[22px]',
  body: 'font-medium text-[15px] leading-[21px]',
  bodyStrong: 'font-bold text-[15px] leading-[21px]',
  secondary: 'font-medium text-[13px] leading-[18px]',
  label: 'font-bold text-[13px] leading-[18px]',
  labelStrong: 'font-extrabold text-[13px] leading-[18px]',
  caption: 'font-medium text-[12px] leading-[16px]',
  captionStrong: 'font-extrabold text-[12px] leading-[16px]',
  overline: 'font-extrabold text-[12px] uppercase leading-[16px] tracking-[0.4px]',
  code: 'font-mono text-[13px] leading-[18px] tracking-[0.6px]',
  mediumCode: 'font-mono text-[18px] leading-[26px] tracking-[0.6px]',
  largeCode: 'font-mono text-[24px] leading-[32px] tracking-[3px]',
};

export type TextVariant = keyof typeof VARIANT_CLASSES;

const MUTED_VARIANTS: TextVariant[] = ['secondary', 'label', 'caption', 'overline'];

export const MAX_FONT_SCALE = 2;
/** For buttons and toasts, whose text must stay within two lines. */
export const MAX_CONTROL_FONT_SCALE = 1.6;
/** For bars of fixed purpose (headers, tabs) and cards over a map, which must leave room for the content. */
export const MAX_BAR_FONT_SCALE = 1.3;
export const MAX_TITLE_FONT_SCALE = 1.7;
/** Headings grow less than body text, as in the platforms' own type scales, so that their words stay whole. */
const MAX_HEADING_FONT_SCALES: Partial<Record<TextVariant, number>> = {
  display: 1.3,
  headline: 1.5,
  title: MAX_TITLE_FONT_SCALE,
  overline: MAX_TITLE_FONT_SCALE,
  mediumCode: 1.7,
  largeCode: 1.4,
};

export interface TextProps extends NativeTextProps {
  variant?: TextVariant;
  color?: ColorName;
}

/** Size and colour come from `variant` and `color`; `className` is for layout. */
export const Text = memo(function Text({ variant = 'body', color, className, style, ...props }: TextProps) {
  const { colors } = useTheme();
  const colorName = color ?? (MUTED_VARIANTS.includes(variant) ? 'mutedForeground' : 'foreground');
  return (
    <NativeText
      maxFontSizeMultiplier={MAX_HEADING_FONT_SCALES[variant] ?? MAX_FONT_SCALE}
      className={clsx(VARIANT_CLASSES[variant], className)}
      style={[{ color: colors[colorName] }, style]}
      {...props}
    />
  );
});
