import { useRef } from 'react';

type PressHandler<Event> = (event: Event) => unknown;

/**
 * Ignores further presses while the promise that `onPress` returned is pending. A control whose `label` has
 * changed stands for another action, and responds again.
 */
export function useExclusivePress<Event>(
  onPress: PressHandler<Event> | null | undefined,
  label: string,
): PressHandler<Event> {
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
