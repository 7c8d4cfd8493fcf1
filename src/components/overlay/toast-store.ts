import { create } from 'zustand';
import type { Overlays } from './overlay-store';

export interface ToastAction {
  label: string;
  onPress(): void;
}

export interface ToastContent {
  /** A `notice` replaces the previous notice. Each `undo` stays beside all other toasts. */
  kind: 'notice' | 'undo';
  message: string;
  action?: ToastAction;
  /** Runs when the toast closes without its action having been pressed. */
  onDismiss?(): void;
}

export interface OpenToast extends ToastContent {
  id: number;
  /** The overlays that were open when the toast appeared. It is hidden for as long as a later one is open. */
  overlaysBelow: Overlays;
}

/** `toasts` are ordered oldest first. */
export const useToastStore = create(() => ({ toasts: [] as OpenToast[], nextId: 0 }));

function removeToasts(isRemoved: (toast: OpenToast) => boolean): OpenToast[] {
  const { toasts } = useToastStore.getState();
  const removedToasts = toasts.filter(isRemoved);
  if (removedToasts.length > 0)
    useToastStore.setState({ toasts: toasts.filter((toast) => !isRemoved(toast)) });
  return removedToasts;
}

export function dismissToasts(isDismissed: (toast: OpenToast) => boolean = () => true): void {
  for (const toast of removeToasts(isDismissed)) toast.onDismiss?.();
}

export function addToast(content: ToastContent, overlaysBelow: Overlays): void {
  const { toasts, nextId: id } = useToastStore.getState();
  useToastStore.setState({ toasts: [...toasts, { ...content, id, overlaysBelow }], nextId: id + 1 });
  if (content.kind === 'notice') dismissToasts((toast) => toast.kind === 'notice' && toast.id !== id);
}

/** Closes the toast and runs its action. A second press finds no toast, and does nothing. */
export function pressToastAction(id: number): void {
  for (const toast of removeToasts((other) => other.id === id)) toast.action?.onPress();
}
