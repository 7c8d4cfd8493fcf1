import { createContext, use } from 'react';
import type { SharedValue } from 'react-native-reanimated';

export interface DragState {
  /** The item whose handle is being touched. */
  armedKey: SharedValue<string | null>;
  draggedKey: SharedValue<string | null>;
  /** Epoch milliseconds. */
  droppedAt: SharedValue<number>;
}

export const DragContext = createContext<DragState | null>(null);

export function useDragState(): DragState {
  const state = use(DragContext);
  if (!state) throw new Error('useDragState needs a DragArea ancestor');
  return state;
}
