import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import { ContentColumn } from './content-column';
import { FocusedStatusBar } from './focused-status-bar';

/** Reaches behind the sheet's corners, below the tallest header. */
const PICTURE_HEIGHT = 150;

interface CoverScreenProps {
  /** A `#rrggbb` cover colour. */
  color: string;
  /** Fills the area behind the header. */
  picture?: ReactNode;
  header: ReactNode;
  children: ReactNode;
}

/** A coloured header under a rounded sheet that holds `children`. */
export function CoverScreen({ color, picture, header, children }: CoverScreenProps) {
  const { top } = useSafeAreaInsets();
  const backgroundColor = getCoverColor(color, useTheme().scheme);
  return (
    <View className="flex-1" style={{ backgroundColor, paddingTop: top }}>
      <FocusedStatusBar hasDarkBackground />
      {picture ? (
        <View className="absolute inset-x-0 top-0" style={{ height: top + PICTURE_HEIGHT }}>
          {picture}
        </View>
      ) : null}
      <ContentColumn className="flex-row items-center gap-2 px-4 pb-4 pt-3">{header}</ContentColumn>
      <View className="flex-1 overflow-hidden rounded-t-sheet bg-background">{children}</View>
    </View>
  );
}
