import { clsx } from 'clsx';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/text';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import { COVER_FRAMES } from '../cover-art';

const { width, routeBox, stopRadius } = COVER_FRAMES.banner;
/** Keeps the text below the route at any width. */
const ROUTE_CLEARANCE_STYLE = {
  aspectRatio: width / (routeBox.centerY + routeBox.height / 2 + 2 * stopRadius),
};

interface CoverBannerProps {
  title: string;
  subtitle: string;
  /** A `#rrggbb` cover colour. */
  color: string;
  badge?: string | null;
  /** A `CoverPicture`. */
  picture: ReactNode;
  titleRole?: 'heading';
  className?: string;
}

/** The top of a trip's card: its name and dates on its cover. */
export function CoverBanner({
  title,
  subtitle,
  color,
  badge,
  picture,
  titleRole,
  className,
}: CoverBannerProps) {
  const backgroundColor = getCoverColor(color, useTheme().scheme);
  return (
    <View className={clsx('overflow-hidden rounded-t-[15px]', className)} style={{ backgroundColor }}>
      {picture}
      <View className="w-full" style={ROUTE_CLEARANCE_STYLE} />
      <View className="px-3.5 pb-3">
        <Text
          role={titleRole}
          variant="title"
          color="coverForeground"
          numberOfLines={titleRole ? undefined : 2}
        >
          {title}
        </Text>
        <View className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1.5">
          <Text variant="secondary" color="coverForeground" className="max-w-full">
            {subtitle}
          </Text>
          {badge ? (
            <View className="max-w-full rounded-full bg-cover-foreground px-2.5 py-1">
              <Text variant="captionStrong" style={{ color: backgroundColor }}>
                {badge}
              </Text>
            </View>
          ) : null}
        </View>
      </View>
    </View>
  );
}
