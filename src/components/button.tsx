import { clsx } from 'clsx';
import { ActivityIndicator } from 'react-native';
import { useTheme } from '@/theme/theme-provider';
import { Icon, type IconName } from './icon';
import { MAX_CONTROL_FONT_SCALE, Text } from './text';
import { Touchable, type TouchableProps } from './touchable';
import { useExclusivePress } from './use-exclusive-press';

const VARIANTS = {
  primary: { className: 'bg-primary', color: 'primaryForeground' },
  secondary: { className: 'border border-border bg-card', color: 'primary' },
  tonal: { className: 'bg-primary-container', color: 'primary' },
  cover: { className: 'bg-scrim/25', color: 'coverForeground' },
  plain: { className: '', color: 'primary' },
  destructive: { className: 'bg-destructive', color: 'destructiveForeground' },
  destructiveSecondary: { className: 'border border-border bg-card', color: 'destructive' },
} as const;

const SIZES = {
  large: { className: 'min-h-[52px] rounded-card px-4', textVariant: 'cardTitle', iconSize: 20 },
  medium: { className: 'min-h-11 rounded-input px-3', textVariant: 'labelStrong', iconSize: 18 },
  pill: { className: 'min-h-11 rounded-full px-4', textVariant: 'labelStrong', iconSize: 16 },
} as const;

export type ButtonVariant = keyof typeof VARIANTS;

interface ButtonProps extends Omit<TouchableProps, 'children'> {
  label: string;
  icon?: IconName;
  variant?: ButtonVariant;
  size?: keyof typeof SIZES;
  isBusy?: boolean;
  maxFontScale?: number;
}

export function Button({
  label,
  icon,
  variant = 'primary',
  size = 'large',
  isBusy = false,
  maxFontScale = MAX_CONTROL_FONT_SCALE,
  disabled,
  className,
  ...props
}: ButtonProps) {
  const { colors } = useTheme();
  const { color } = VARIANTS[variant];
  const handlePress = useExclusivePress(props.onPress, label);
  return (
    <Touchable
      aria-busy={isBusy}
      disabled={disabled || isBusy}
      className={clsx(
        'max-w-full flex-row items-center justify-center gap-2 py-2',
        VARIANTS[variant].className,
        SIZES[size].className,
        className,
      )}
      {...props}
      onPress={handlePress}
    >
      {isBusy ? (
        <ActivityIndicator aria-hidden color={colors[color]} />
      ) : (
        icon && <Icon name={icon} color={color} size={SIZES[size].iconSize} />
      )}
      <Text
        variant={SIZES[size].textVariant}
        color={color}
        maxFontSizeMultiplier={maxFontScale}
        // A wrapped label fills the row, so centring it would separate it from its icon.
        className={icon ? 'shrink' : 'shrink text-center'}
      >
        {label}
      </Text>
    </Touchable>
  );
}
