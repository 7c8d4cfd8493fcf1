import { useNavigation } from 'expo-router';
import { useEffect, useState } from 'react';
import { runAfterPaint } from '@/lib/run-after-paint';

/** A pressed tab is painted before it is written to the route, since that renders the whole navigator again. */
export function useSelectedTab(routeTab: string | undefined) {
  const navigation = useNavigation<{ setParams(parameters: { tab: string }): void }>();
  const [pressedTab, setPressedTab] = useState<string>();
  if (pressedTab && pressedTab === routeTab) setPressedTab(undefined);
  useEffect(() => {
    if (pressedTab) return runAfterPaint(() => navigation.setParams({ tab: pressedTab }));
  }, [pressedTab, navigation]);
  return [pressedTab ?? routeTab, setPressedTab] as const;
}
