import { useRef } from 'react';
import type { GestureResponderEvent } from 'react-native';

type PressHandler = (event: GestureResponderEvent) => unknown;

/**
 * Ignores further presses while the promise that `onPress` returned is pending. A control whose `label` has
 * changed stands for another action, and responds again.
 */
export function useExclusivePress(onPress: PressHandler | null | undefined, label: string): PressHandler {
  const pendingLabelRef = useRef<string>(undefined);
  return (event) => {
    if (pendingLabelRef.current === label) return;
    const result = onPress?.(event);
    if (!(result instanceof Promise)) return;
    pendingLabelRef.current = label;
    void result.finally(() => {
      if (pendingLabelRef.current === label) pendingLabelRef.current = undefined;
    });
  };
}
