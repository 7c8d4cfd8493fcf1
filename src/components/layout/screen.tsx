import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTheme } from '@/theme/theme-provider';
import { IconButton } from '../icon-button';
import { navigateBack } from '../navigation';
import { MAX_BAR_FONT_SCALE, Text } from '../text';
import { ContentColumn } from './content-column';
import { FocusedStatusBar } from './focused-status-bar';
import { useBarTextFit, useWholeWordScale } from '../use-font-scale';

/** The header's padding and its leading button, and the room for two actions. */
const RESERVED_WIDTH = 86;
const ACTIONS_WIDTH = 104;

export interface ScreenProps {
  title: string;
  /** `close` is for a screen that abandons a task. */
  dismissal?: 'back' | 'close';
  onDismiss?(): void;
  actions?: ReactNode;
  children: ReactNode;
}

/** A header bar above `children`, which fill the rest and handle the bottom inset. */
export function Screen({
  title,
  dismissal = 'back',
  onDismiss = navigateBack,
  actions,
  children,
}: ScreenProps) {
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  const { scheme } = useTheme();
  const reservedWidth = RESERVED_WIDTH + (actions ? ACTIONS_WIDTH : 0);
  const fitsOneLine = useBarTextFit(reservedWidth);
  const getFontScale = useWholeWordScale(reservedWidth, MAX_BAR_FONT_SCALE);
  const isTitleLarge = fitsOneLine(title, 20);
  return (
    <View className="flex-1 bg-background">
      <FocusedStatusBar hasDarkBackground={scheme === 'dark'} />
      <View className="border-b border-border bg-card" style={{ paddingTop: top }}>
        <ContentColumn className="flex-row items-center gap-2 px-4 py-3">
          <IconButton
            icon={dismissal === 'back' ? 'chevron-back' : 'close'}
            label={t(`common.${dismissal}`)}
            onPress={() => onDismiss()}
          />
          <Text
            role="heading"
            variant={isTitleLarge ? 'title' : 'cardTitle'}
            numberOfLines={isTitleLarge ? 1 : 2}
            maxFontSizeMultiplier={isTitleLarge ? MAX_BAR_FONT_SCALE : getFontScale(title, 16)}
            className="min-w-0 flex-1 pl-0.5"
          >
            {title}
          </Text>
          {actions}
        </ContentColumn>
      </View>
      {children}
    </View>
  );
}

/** The scrolling body of a `Screen`: a column of cards. */
export function ScreenBody({ children }: { children: ReactNode }) {
  const { bottom } = useSafeAreaInsets();
  return (
    <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={{ paddingBottom: bottom }}>
      <ContentColumn className="gap-3 p-4">{children}</ContentColumn>
    </ScrollView>
  );
}

/** A row of buttons fixed below the body of a `Screen`. */
export function ScreenFooter({ children }: { children: ReactNode }) {
  const { bottom } = useSafeAreaInsets();
  return (
    <View className="border-t border-border bg-card" style={{ paddingBottom: bottom }}>
      <ContentColumn className="flex-row flex-wrap gap-2 px-4 py-3">{children}</ContentColumn>
    </View>
  );
}
