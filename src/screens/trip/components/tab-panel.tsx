import { clsx } from 'clsx';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

interface TabPanelProps {
  isSelected: boolean;
  isPremounted: boolean;
  children: ReactNode;
}

/**
 * Mounts `children` when first selected or premounted. While unselected it keeps its layout and scroll position,
 * and the last elements that it had, so that a hidden tab does no work for a change.
 */
export function TabPanel({ isSelected, isPremounted, children }: TabPanelProps) {
  const [shownChildren, setShownChildren] = useState<ReactNode>(null);
  if (isSelected ? shownChildren !== children : isPremounted && shownChildren === null)
    setShownChildren(children);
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
