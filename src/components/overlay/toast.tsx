import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useEffect } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig } from 'react-native-toast-message';
import { create } from 'zustand';
import { useServices } from '@/services/services-context';
import { SHADOWS } from '@/theme/tokens';
import { MAX_CONTROL_FONT_SCALE, Text } from '../text';
import { Touchable } from '../touchable';
import { useHasLargeText } from '../use-font-scale';
import { getOpenOverlays, useHasOverlay } from './overlay-store';
import {
  addToast,
  dismissToasts,
  pressToastAction,
  useToastStore,
  type OpenToast,
  type ToastAction,
  type ToastContent,
} from './toast-store';

/** Clears the tab bar, a footer and the FAB. */
const BOTTOM_OFFSET = 144;
const MIN_DURATION_MS = 2_500;
const DURATION_PER_CHARACTER_MS = 70;
const ACTION_DURATION_MS = 8_000;
/** An earlier Undo appears when a later one has been used. */
const MAX_VISIBLE_UNDO_COUNT = 3;

export function openToast(content: ToastContent): void {
  addToast(content, getOpenOverlays());
  AccessibilityInfo.announceForAccessibility(content.message);
}

/** Shows a notice. For an action that can be reverted, see `useUndo`. */
export function showToast(message: string, action?: ToastAction): void {
  openToast({ kind: 'notice', message, action });
}

function getDurationMs({ message, action }: ToastContent): number {
  return action ? ACTION_DURATION_MS : Math.max(MIN_DURATION_MS, message.length * DURATION_PER_CHARACTER_MS);
}

function ToastRow({ toast: { id, message, action }, lineCount }: { toast: OpenToast; lineCount: number }) {
  return (
    <View testID="toast" className="min-h-12 max-w-content flex-row items-center justify-between gap-2 px-4">
      <Text
        role="status"
        variant="bodyStrong"
        color="inverseForeground"
        numberOfLines={lineCount}
        maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
        className="shrink py-3"
      >
        {message}
      </Text>
      {action && (
        <Touchable
          accessibilityHint={message}
          className="-mr-2 min-h-11 justify-center px-3"
          onPress={() => pressToastAction(id)}
        >
          <Text variant="bodyStrong" color="inversePrimary" maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}>
            {action.label}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

/** The toasts of one kind share a timeout, which restarts when they change and when an overlay uncovers them. */
function ToastGroup({ kind }: Pick<ToastContent, 'kind'>) {
  const toasts = useToastStore((state) => state.toasts).filter((toast) => toast.kind === kind);
  const visibleToasts = toasts.slice(useHasLargeText() ? -1 : -MAX_VISIBLE_UNDO_COUNT).reverse();
  const [latestToast] = visibleToasts;
  const isCovered = useHasOverlay(latestToast?.overlaysBelow);
  const isPaused = isCovered && kind === 'undo';
  const { device } = useServices();
  const { data: actionTimeoutMs = 0 } = useQuery({
    queryKey: ['action-timeout', latestToast?.id],
    queryFn: () => device.getActionTimeoutMs(),
    enabled: latestToast !== undefined,
  });

  useEffect(() => {
    if (!latestToast || isPaused) return;
    const durationMs = Math.max(getDurationMs(latestToast), actionTimeoutMs);
    const timer = setTimeout(() => dismissToasts((toast) => toast.kind === kind), durationMs);
    return () => clearTimeout(timer);
  }, [kind, latestToast, toasts.length, isPaused, actionTimeoutMs]);

  if (!latestToast || isCovered) return null;
  return (
    <View className="mx-4 mt-2 max-w-[92%] rounded-card bg-inverse" style={SHADOWS.floating}>
      {visibleToasts.map((toast) => (
        <ToastRow key={toast.id} toast={toast} lineCount={visibleToasts.length > 1 ? 2 : 4} />
      ))}
    </View>
  );
}

function ToastStack() {
  return (
    <>
      <ToastGroup kind="notice" />
      <ToastGroup kind="undo" />
    </>
  );
}

const useDockCount = create(() => 0);

/** While its screen is in front, shows the toasts as part of the layout, where they cover no field. */
export function ToastDock() {
  const hasOverlay = useHasOverlay();
  const isActive = useIsFocused() && !hasOverlay;
  const hasToast = useToastStore(({ toasts }) => toasts.length > 0);
  useEffect(() => {
    if (!isActive) return;
    useDockCount.setState((count) => count + 1);
    return () => useDockCount.setState((count) => count - 1);
  }, [isActive]);
  if (!isActive || !hasToast) return null;
  return (
    <View className="items-center bg-background pb-2">
      <ToastStack />
    </View>
  );
}

function FloatingToasts() {
  return useDockCount() === 0 ? <ToastStack /> : null;
}

const TOAST_CONFIG: ToastConfig = { info: () => <FloatingToasts /> };

const dismissAllToasts = () => dismissToasts();

/** The library shows one toast at a time, so it is the container that slides and is swiped, and the store fills it. */
export function ToastHost() {
  const { bottom } = useSafeAreaInsets();
  useEffect(() => {
    const updateContainer = () =>
      useToastStore.getState().toasts.length > 0 ? Toast.show({}) : Toast.hide();
    updateContainer();
    const unsubscribe = useToastStore.subscribe(updateContainer);
    return () => {
      unsubscribe();
      dismissAllToasts();
    };
  }, []);
  return (
    <Toast
      config={TOAST_CONFIG}
      type="info"
      position="bottom"
      bottomOffset={BOTTOM_OFFSET + bottom}
      autoHide={false}
      onHide={dismissAllToasts}
    />
  );
}
