import Ionicons from '@expo/vector-icons/Ionicons';
import { memo } from 'react';
import { useTheme } from '@/theme/theme-provider';
import type { ColorName } from '@/theme/tokens';

export type IconName = keyof typeof Ionicons.glyphMap;

interface IconProps {
  name: IconName;
  color?: ColorName;
  size?: number;
}

/** Decorative: the control or text beside it carries the label. */
export const Icon = memo(function Icon({ name, color = 'foreground', size = 20 }: IconProps) {
  return <Ionicons name={name} size={size} color={useTheme().colors[color]} aria-hidden />;
});
