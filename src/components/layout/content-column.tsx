import { clsx } from 'clsx';
import type { ComponentProps, Ref } from 'react';
import { View, type LayoutChangeEvent } from 'react-native';
import { create } from 'zustand';
import { MAX_CONTENT_WIDTH } from '@/theme/tokens';

/** Centres its children at a readable width on tablets. */
export function ContentColumn({ className, ...props }: ComponentProps<typeof View> & { ref?: Ref<View> }) {
  return <View className={clsx('w-full max-w-content self-center', className)} {...props} />;
}

/** The distance from either edge of the app to the content column. It is 0 on a phone. */
export const useColumnInset = create(() => 0);

/** The `onLayout` handler of the app's root view. */
export function updateColumnInset({ nativeEvent: { layout } }: LayoutChangeEvent): void {
  useColumnInset.setState(Math.max(0, (layout.width - MAX_CONTENT_WIDTH) / 2));
}
