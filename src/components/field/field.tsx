import { clsx } from 'clsx';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Icon } from '../icon';
import { Text } from '../text';
import { useErrorAnchor } from './error-scroll';

export interface FieldProps {
  label?: string;
  /** Shown at the end of the label's line. */
  labelAccessory?: ReactNode;
  error?: string;
  className?: string;
}

/** Lays out a label, one or more controls and their error. `FormScreen` can scroll to it while it has an error. */
export function Field({
  label,
  labelAccessory,
  error,
  className,
  children,
}: FieldProps & { children: ReactNode }) {
  const anchorRef = useErrorAnchor(Boolean(error));
  return (
    <View ref={anchorRef} collapsable={false} className={clsx('gap-1.5', className)}>
      {label ? (
        <View className="flex-row flex-wrap items-center gap-x-1.5">
          <Text variant="label" className="shrink">
            {label}
          </Text>
          {labelAccessory}
        </View>
      ) : null}
      {children}
      {error ? (
        <View className="flex-row items-center gap-1.5">
          <Icon name="alert-circle" color="destructive" size={16} />
          <Text role="alert" aria-live="polite" variant="secondary" color="destructive" className="flex-1">
            {error}
          </Text>
        </View>
      ) : null}
    </View>
  );
}

export function getControlClassName({ isInvalid = false, isFocused = false }) {
  return clsx(
    'min-h-12 flex-row items-center gap-2 rounded-input border bg-input px-3',
    isInvalid ? 'border-destructive' : isFocused ? 'border-primary' : 'border-border',
  );
}
