import { clsx } from 'clsx';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import type { ColorName } from '@/theme/tokens';
import { Icon, type IconName } from './icon';
import { MAX_FONT_SCALE, Text } from './text';
import { Touchable, type TouchableProps } from './touchable';
import { useExclusivePress } from './use-exclusive-press';
import { useHasLargeText } from './use-font-scale';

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
  const content = (
    <>
      {leading ?? (icon && <Icon name={icon} color={color ?? 'primary'} />)}
      <View className="flex-1">
        <Text
          variant="bodyStrong"
          color={color}
          numberOfLines={3 * lineFactor}
          maxFontSizeMultiplier={maxFontScale}
        >
          {title}
        </Text>
        {subtitle ? (
          <Text variant="secondary" numberOfLines={4 * lineFactor} maxFontSizeMultiplier={maxFontScale}>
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
