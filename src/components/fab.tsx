import { clsx } from 'clsx';
import { GUTTER, SHADOWS } from '@/theme/tokens';
import { Icon } from './icon';
import { Touchable } from './touchable';

/** The bottom padding that keeps a list's last row clear of the FAB. */
export const FAB_CLEARANCE = 96;
export const FAB_SIZE = 58;

interface FabProps {
  label: string;
  onPress(): void;
  /** With it the button floats above the content. Without it the button is docked in a bar, and covers nothing. */
  bottomInset?: number;
}

export function Fab({ label, onPress, bottomInset }: FabProps) {
  const isDocked = bottomInset === undefined;
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      className={clsx(
        'items-center justify-center rounded-full bg-primary',
        isDocked ? 'h-12 w-12' : 'absolute right-4',
      )}
      style={
        !isDocked && [SHADOWS.floating, { width: FAB_SIZE, height: FAB_SIZE, bottom: GUTTER + bottomInset }]
      }
    >
      <Icon name="add" color="primaryForeground" size={isDocked ? 28 : 30} />
    </Touchable>
  );
}
