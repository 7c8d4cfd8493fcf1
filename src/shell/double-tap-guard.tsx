import { usePathname } from 'expo-router';
import { useLayoutEffect, useRef, useState, type ReactNode } from 'react';
import { View, type GestureResponderEvent } from 'react-native';

/** Slightly over the platforms' double-tap timeout. */
const BLOCK_DURATION_MS = 350;
const BLOCK_SIZE = 80;

interface Offset {
  left: number;
  top: number;
}

/**
 * When the screen changes, briefly covers the area of the last tap, so that the second half of a double tap cannot
 * press the next screen. The rest of that screen responds at once.
 */
export function DoubleTapGuard({ children }: { children: ReactNode }) {
  const pathname = usePathname();
  const lastTapRef = useRef<Offset>(null);
  const [blockOffset, setBlockOffset] = useState<Offset | null>(null);

  useLayoutEffect(() => {
    setBlockOffset(lastTapRef.current);
    const timer = setTimeout(() => setBlockOffset(null), BLOCK_DURATION_MS);
    return () => clearTimeout(timer);
  }, [pathname]);

  function recordTap({ currentTarget, nativeEvent: { pageX, pageY } }: GestureResponderEvent) {
    const { left, top } = currentTarget.getBoundingClientRect();
    lastTapRef.current = { left: pageX - left - BLOCK_SIZE / 2, top: pageY - top - BLOCK_SIZE / 2 };
    return false;
  }

  return (
    <View onStartShouldSetResponderCapture={recordTap} className="flex-1 overflow-hidden">
      {children}
      {blockOffset && (
        <View
          collapsable={false}
          style={{ position: 'absolute', width: BLOCK_SIZE, height: BLOCK_SIZE, ...blockOffset }}
        />
      )}
    </View>
  );
}
