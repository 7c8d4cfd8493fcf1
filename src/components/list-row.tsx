import { clsx } from 'clsx';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import type { ColorName } from '@/theme/tokens';
import { Icon, type IconName } from './icon';
import { MAX_FONT_SCALE, Text } from './text';
import { Touchable, type TouchableProps } from './touchable';
import { useExclusivePress } from './use-exclusive-press';
import { useHasLargeText, useWholeWordScale } from './use-font-scale';

/** What a row's text cannot use: the gutters with a card's padding, and each accessory with its gap. */
const RESERVED_WIDTHS = { padding: 60, leading: 52, icon: 32, trailing: 56, chevron: 30 };

export interface ListRowProps extends Omit<TouchableProps, 'children'> {
  title: string;
  subtitle?: string | null;
  icon?: IconName;
  /** Colours the icon and the title. */
  color?: ColorName;
  /** Replaces the icon. */
  leading?: ReactNode;
  /** Replaces the chevron of a pressable row; null removes it. */
  trailing?: ReactNode;
  maxFontScale?: number;
}

export function ListRow({
  title,
  subtitle,
  icon,
  color,
  leading,
  trailing,
  maxFontScale = MAX_FONT_SCALE,
  className,
  ...props
}: ListRowProps) {
  const handlePress = useExclusivePress(props.onPress, title);
  const lineFactor = useHasLargeText() ? 2 : 1;
  const rowClassName = clsx('min-h-12 flex-row items-center gap-3 py-2', className);
  const chevron = props.onPress && <Icon name="chevron-forward" color="mutedForeground" size={18} />;
  const getFontScale = useWholeWordScale(
    RESERVED_WIDTHS.padding +
      (leading ? RESERVED_WIDTHS.leading : icon ? RESERVED_WIDTHS.icon : 0) +
      (trailing ? RESERVED_WIDTHS.trailing : chevron ? RESERVED_WIDTHS.chevron : 0),
    maxFontScale,
  );
  const content = (
    <>
      {leading ?? (icon && <Icon name={icon} color={color ?? 'primary'} />)}
      <View className="flex-1">
        <Text
          variant="bodyStrong"
          color={color}
          numberOfLines={3 * lineFactor}
          maxFontSizeMultiplier={getFontScale(title, 15)}
        >
          {title}
        </Text>
        {subtitle ? (
          <Text
            variant="secondary"
            numberOfLines={4 * lineFactor}
            maxFontSizeMultiplier={getFontScale(subtitle, 13)}
          >
            {subtitle}
          </Text>
        ) : null}
      </View>
      {trailing === undefined ? chevron : trailing}
    </>
  );
  if (!props.onPress) return <View className={rowClassName}>{content}</View>;
  return (
    <Touchable className={rowClassName} {...props} onPress={handlePress}>
      {content}
    </Touchable>
  );
}
