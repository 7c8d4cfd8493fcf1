import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Card } from '@/components/card';
import { Chip } from '@/components/chip';
import { Icon } from '@/components/icon';
import { ContentColumn, useColumnInset } from '@/components/layout/content-column';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import {
  PLACE_CATEGORIES,
  PLACE_CATEGORY_NAMES,
  type PlaceCategory,
} from '@/modules/map-index/places/place-kinds';
import { POINTER_STYLES } from '@/modules/map/view/pointer-styles';
import { DayFilter, type DayFilterProps } from './day-filter';

/** The selected chip scrolls to this far from the left edge. */
const SELECTED_CHIP_OFFSET = 150;

interface MapHeaderProps extends DayFilterProps {
  /** What the user searched for, while its result is shown. */
  query: string;
  category: PlaceCategory | null;
  onSearch(): void;
  onSelectCategory(category: PlaceCategory | null): void;
}

/** The search bar, and under it the day filter and the category chips. */
export function MapHeader({
  query,
  category,
  onSearch,
  onSelectCategory,
  ...dayFilterProps
}: MapHeaderProps) {
  const { t } = useTranslation();
  const paddingLeft = useColumnInset();
  const scrollViewRef = useRef<ScrollView>(null);
  const [chipOffsets, setChipOffsets] = useState<Partial<Record<PlaceCategory, number>>>({});
  const selectedOffset = category && chipOffsets[category];
  useEffect(() => {
    if (selectedOffset)
      scrollViewRef.current?.scrollTo({ x: Math.max(0, selectedOffset - SELECTED_CHIP_OFFSET) });
  }, [selectedOffset]);

  return (
    <>
      <ContentColumn className="pt-4" style={POINTER_STYLES.childrenOnly}>
        <Touchable aria-label={t('mapSearch.title')} className="mx-4" onPress={onSearch}>
          <Card className="min-h-11 flex-row items-center gap-2.5 px-3.5">
            <Icon name="search" color="mutedForeground" size={20} />
            <Text
              color={query ? 'foreground' : 'mutedForeground'}
              numberOfLines={1}
              maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
              className="flex-1"
            >
              {query || t('mapSearch.title')}
            </Text>
          </Card>
        </Touchable>
      </ContentColumn>
      <ScrollView
        ref={scrollViewRef}
        horizontal
        showsHorizontalScrollIndicator={false}
        className="shrink-0 grow-0"
        contentContainerStyle={{ paddingLeft }}
      >
        <View className="flex-row gap-2 px-4 pb-1 pt-2">
          <DayFilter {...dayFilterProps} />
          {PLACE_CATEGORY_NAMES.map((name) => (
            <Chip
              key={name}
              role="checkbox"
              icon={PLACE_CATEGORIES[name].icon}
              label={t(`mapSearch.categories.${name}`)}
              isSelected={name === category}
              onLayout={({ nativeEvent: { layout } }) =>
                setChipOffsets((offsets) => ({ ...offsets, [name]: layout.x }))
              }
              onPress={() => onSelectCategory(name === category ? null : name)}
            />
          ))}
        </View>
      </ScrollView>
    </>
  );
}
