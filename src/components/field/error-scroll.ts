import { createContext, useContext, useEffect, useRef } from 'react';
import type { View } from 'react-native';

/** The views of the enclosing form's fields that currently show an error. */
export const ErrorAnchorsContext = createContext<Set<View> | null>(null);

export function useErrorAnchor(hasError: boolean) {
  const anchors = useContext(ErrorAnchorsContext);
  const anchorRef = useRef<View>(null);
  useEffect(() => {
    const view = anchorRef.current;
    if (!anchors || !view || !hasError) return;
    anchors.add(view);
    return () => void anchors.delete(view);
  }, [anchors, hasError]);
  return anchorRef;
}

/** Returns the offset within `content` of the topmost anchor, or Infinity when there is none. */
export async function measureFirstErrorOffset(anchors: Set<View>, content: View): Promise<number> {
  const offsets = [...anchors].map(
    (view) =>
      new Promise<number>((resolve) =>
        view.measureLayout(
          content,
          (_left, top) => resolve(top),
          () => resolve(Infinity),
        ),
      ),
  );
  return Math.min(...(await Promise.all(offsets)));
}
