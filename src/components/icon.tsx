import Ionicons from '@expo/vector-icons/Ionicons';
import { memo } from 'react';
import { Text } from 'react-native';
import { useTheme } from '@/theme/theme-provider';
import type { ColorName } from '@/theme/tokens';

export type IconName = keyof typeof Ionicons.glyphMap;

interface IconProps {
  name: IconName;
  color?: ColorName;
  size?: number;
}

/** Decorative: the control or text beside it carries the label. The `Ionicons` component would add two renders to each. */
export const Icon = memo(function Icon({ name, color = 'foreground', size = 20 }: IconProps) {
  const style = { fontFamily: Ionicons.getFontFamily(), fontSize: size, color: useTheme().colors[color] };
  return (
    <Text aria-hidden allowFontScaling={false} selectable={false} style={style}>
      {String.fromCodePoint(Number(Ionicons.glyphMap[name]))}
    </Text>
  );
});
