import { memo } from 'react';
import { View } from 'react-native';
import { applyAlpha } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import type { ColorName } from '@/theme/tokens';
import { Icon, type IconName } from './icon';

interface IconTileProps {
  icon: IconName;
  color?: ColorName;
  size?: number;
}

/** An icon on a rounded square, tinted with the icon's colour. */
export const IconTile = memo(function IconTile({ icon, color = 'primary', size = 40 }: IconTileProps) {
  const backgroundColor = applyAlpha(useTheme().colors[color], 0.14);
  return (
    <View
      className="items-center justify-center"
      style={{ width: size, height: size, borderRadius: size * 0.3, backgroundColor }}
    >
      <Icon name={icon} color={color} size={size / 2} />
    </View>
  );
});
