import { clsx } from 'clsx';
import { View } from 'react-native';
import { Button } from './button';
import { Icon, type IconName } from './icon';
import { Text } from './text';

const VARIANTS = {
  info: { className: 'bg-primary-container', color: 'primary', icon: 'information-circle' },
  warning: { className: 'bg-warning-container', color: 'warning', icon: 'alert-circle' },
  error: { className: 'bg-destructive-container', color: 'destructive', icon: 'alert-circle' },
} as const;

interface BannerProps {
  message: string;
  /** A second line under `message`. */
  detail?: string;
  variant?: keyof typeof VARIANTS;
  icon?: IconName;
  action?: { label: string; onPress(): void };
  className?: string;
}

export function Banner({ message, detail, variant = 'info', icon, action, className }: BannerProps) {
  const appearance = VARIANTS[variant];
  return (
    <View
      className={clsx(
        'flex-row items-center gap-3 rounded-card px-3.5 py-3',
        appearance.className,
        className,
      )}
    >
      <Icon name={icon ?? appearance.icon} color={appearance.color} />
      <View className="flex-1 flex-row flex-wrap items-center gap-2">
        <View role={variant === 'info' ? undefined : 'alert'} accessible className="shrink grow basis-32">
          <Text variant="secondary" color="foreground">
            {message}
          </Text>
          {detail ? (
            <Text variant="caption" color="foreground">
              {detail}
            </Text>
          ) : null}
        </View>
        {action && <Button variant="secondary" size="pill" className="max-w-full" {...action} />}
      </View>
    </View>
  );
}
