import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon, type IconName } from '@/components/icon';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import type { ColorName } from '@/theme/tokens';

interface DownloadCardLayoutProps {
  icon: IconName;
  iconColor?: ColorName;
  title: string;
  detail?: string;
  /** A button beside the text. */
  action?: ReactNode;
  /** Content below the text. */
  children?: ReactNode;
}

/** The card floats over the map, so its text scales as little as a bar's. */
export function DownloadCardLayout({
  icon,
  iconColor = 'primary',
  title,
  detail,
  action,
  children,
}: DownloadCardLayoutProps) {
  return (
    <Card className="px-3 py-2">
      <View className="min-h-11 flex-row items-center gap-2.5">
        <Icon name={icon} color={iconColor} size={24} />
        <View className="flex-1">
          <Text aria-live="polite" variant="bodyStrong" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
            {title}
          </Text>
          {detail ? (
            <Text variant="secondary" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
              {detail}
            </Text>
          ) : null}
        </View>
        {action}
      </View>
      {children ? <View className="pb-1 pt-1.5">{children}</View> : null}
    </Card>
  );
}
