import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { IconTile } from '@/components/icon-tile';
import { MAX_BAR_FONT_SCALE, MAX_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import type { MapPlace } from '../places/map-place';
import { PLACE_KINDS } from '../places/place-kinds';
import { usePlaceText } from './use-place-text';

interface MapPlaceRowProps {
  place: MapPlace;
  subtitle: string;
  /** Limits the row's height, for a card that floats over the map. */
  isCompact?: boolean;
  onPress(): void;
}

export function MapPlaceRow({ place, subtitle, isCompact, onPress }: MapPlaceRowProps) {
  const { getTitle } = usePlaceText();
  const textProps = isCompact
    ? { numberOfLines: 1, maxFontSizeMultiplier: MAX_BAR_FONT_SCALE }
    : { numberOfLines: 2, maxFontSizeMultiplier: MAX_FONT_SCALE };
  return (
    <Touchable className="min-h-14 flex-row items-center gap-3 py-2.5" onPress={onPress}>
      <IconTile icon={PLACE_KINDS[place.kind].icon} />
      <View className="flex-1">
        <Text variant="bodyStrong" {...textProps}>
          {getTitle(place)}
        </Text>
        {subtitle ? (
          <Text variant="secondary" {...textProps}>
            {subtitle}
          </Text>
        ) : null}
      </View>
      {isCompact && <Icon name="chevron-forward" color="mutedForeground" size={18} />}
    </Touchable>
  );
}
