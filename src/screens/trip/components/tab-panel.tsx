import { clsx } from 'clsx';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

/**
 * Mounts `children` when first selected. While unselected it keeps its layout and scroll position, and
 * the last elements that it showed, so that a hidden tab does no work for a change.
 */
export function TabPanel({ isSelected, children }: { isSelected: boolean; children: ReactNode }) {
  const [shownChildren, setShownChildren] = useState<ReactNode>(null);
  if (isSelected && shownChildren !== children) setShownChildren(children);
  return (
    <View
      aria-hidden={!isSelected}
      collapsable={false}
      className={clsx('absolute inset-0', !isSelected && 'pointer-events-none opacity-0 web:invisible')}
    >
      {shownChildren}
    </View>
  );
}
