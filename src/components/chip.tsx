import { clsx } from 'clsx';
import type { ColorName } from '@/theme/tokens';
import { Icon, type IconName } from './icon';
import { MAX_BAR_FONT_SCALE, Text } from './text';
import { Touchable, type TouchableProps } from './touchable';

interface ChipProps extends Omit<TouchableProps, 'children'> {
  label: string;
  isSelected: boolean;
  /** Marks an unselected option, such as today among days. */
  isHighlighted?: boolean;
  /** Drops the horizontal padding, for a chip whose parent sets its width. */
  hasFixedWidth?: boolean;
  icon?: IconName;
  iconColor?: ColorName;
  /** Makes the chip a button with a chevron, for a filter whose options open in a sheet. */
  hasMenu?: boolean;
}

/** One option in a row of mutually exclusive filters. */
export function Chip({
  label,
  isSelected,
  isHighlighted,
  hasFixedWidth,
  icon,
  iconColor,
  hasMenu,
  className,
  ...props
}: ChipProps) {
  const unselectedColor = isHighlighted ? 'primary' : 'foreground';
  return (
    <Touchable
      role={hasMenu ? 'button' : 'radio'}
      aria-checked={hasMenu ? undefined : isSelected}
      hitSlop={{ top: 3, bottom: 3 }}
      className={clsx(
        'min-h-[38px] flex-row items-center justify-center gap-1.5 rounded-full border',
        !hasFixedWidth && 'px-3.5',
        isSelected || isHighlighted ? 'border-primary' : 'border-border',
        isSelected ? 'bg-primary' : 'bg-card',
        className,
      )}
      {...props}
    >
      {icon && <Icon name={icon} size={16} color={isSelected ? 'primaryForeground' : iconColor} />}
      <Text
        variant="labelStrong"
        color={isSelected ? 'primaryForeground' : unselectedColor}
        numberOfLines={1}
        maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
      >
        {label}
      </Text>
      {hasMenu && <Icon name="chevron-down" size={14} color={isSelected ? 'primaryForeground' : undefined} />}
    </Touchable>
  );
}
