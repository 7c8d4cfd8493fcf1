import { MAX_TITLE_FONT_SCALE, Text, type TextProps } from './text';
import { useWholeWordScale } from './use-font-scale';

interface TitleTextProps extends Omit<TextProps, 'variant'> {
  children: string;
  /** The part of the content column that the title cannot use. */
  reservedWidth: number;
}

/** A title that grows with the system's text size only while its words stay whole. */
export function TitleText({ reservedWidth, ...props }: TitleTextProps) {
  const getFontScale = useWholeWordScale(reservedWidth, MAX_TITLE_FONT_SCALE);
  return <Text variant="title" maxFontSizeMultiplier={getFontScale(props.children, 20)} {...props} />;
}
