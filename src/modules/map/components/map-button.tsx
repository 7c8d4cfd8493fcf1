import { ActivityIndicator } from 'react-native';
import { Icon, type IconName } from '@/components/icon';
import { Touchable } from '@/components/touchable';
import { useTheme } from '@/theme/theme-provider';
import { SHADOWS } from '@/theme/tokens';

interface MapButtonProps {
  icon: IconName;
  label: string;
  isBusy?: boolean;
  onPress(): void;
}

/** A round button that floats over the map. */
export function MapButton({ icon, label, isBusy = false, onPress }: MapButtonProps) {
  const { colors } = useTheme();
  return (
    <Touchable
      aria-label={label}
      aria-busy={isBusy}
      className="h-11 w-11 items-center justify-center rounded-full border border-border bg-card"
      style={SHADOWS.floating}
      onPress={onPress}
    >
      {isBusy ? (
        <ActivityIndicator aria-hidden color={colors.primary} />
      ) : (
        <Icon name={icon} color="primary" size={22} />
      )}
    </Touchable>
  );
}
