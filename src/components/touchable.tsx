import { clsx } from 'clsx';
import { Pressable, type GestureResponderEvent, type PressableProps } from 'react-native';
import { playToggleHaptic } from './haptics';

export type TouchableProps = PressableProps;

/** A button with pressed and disabled feedback. As a checkbox or switch, it also has a haptic. */
export function Touchable({ className, onPress, ...props }: TouchableProps) {
  function handleToggle(event: GestureResponderEvent) {
    playToggleHaptic();
    onPress?.(event);
  }
  return (
    <Pressable
      role="button"
      className={clsx('active:opacity-70', props.disabled && 'opacity-50', className)}
      onPress={props.role === 'checkbox' || props.role === 'switch' ? handleToggle : onPress}
      {...props}
    />
  );
}
