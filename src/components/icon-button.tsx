import { clsx } from 'clsx';
import { Icon, type IconName } from './icon';
import { Touchable, type TouchableProps } from './touchable';
import { useExclusivePress } from './use-exclusive-press';

const VARIANTS = {
  neutral: { className: 'bg-input', color: 'foreground' },
  cover: { className: 'bg-cover-foreground/15', color: 'coverForeground' },
  primary: { className: 'bg-primary', color: 'primaryForeground' },
  tonal: { className: 'bg-primary-container', color: 'primary' },
  card: { className: 'border border-border bg-card', color: 'primary' },
  plain: { className: '', color: 'primary' },
  muted: { className: '', color: 'mutedForeground' },
} as const;

interface IconButtonProps extends Omit<TouchableProps, 'children'> {
  icon: IconName;
  label: string;
  variant?: keyof typeof VARIANTS;
}

export function IconButton({ icon, label, variant = 'neutral', className, ...props }: IconButtonProps) {
  const handlePress = useExclusivePress(props.onPress, label);
  return (
    <Touchable
      aria-label={label}
      className={clsx(
        'h-11 w-11 items-center justify-center rounded-full',
        VARIANTS[variant].className,
        className,
      )}
      {...props}
      onPress={handlePress}
    >
      <Icon name={icon} color={VARIANTS[variant].color} size={22} />
    </Touchable>
  );
}
