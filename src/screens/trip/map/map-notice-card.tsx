import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { IconButton } from '@/components/icon-button';
import { IconTile } from '@/components/icon-tile';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { ListRow } from '@/components/list-row';
import { MAX_BAR_FONT_SCALE } from '@/components/text';

interface MapNoticeCardProps {
  /** What has no pins, if anything. */
  emptyScope: 'trip' | 'day' | null;
  unmappedCount: number;
  onAddBooking(): void;
  onShowUnmapped(): void;
  /** Absent when no booking has a place to look up. */
  onFindPins?(): void;
}

/** Says what the map cannot show, and what to do about it. On a narrow screen it leaves more room for the map. */
export function MapNoticeCard({
  emptyScope,
  unmappedCount,
  onAddBooking,
  onShowUnmapped,
  onFindPins,
}: MapNoticeCardProps) {
  const { t } = useTranslation();
  const isNarrow = useIsNarrowScreen();
  if (!emptyScope && unmappedCount === 0) return null;
  const isEmptyStateShown = emptyScope === 'day' || (emptyScope === 'trip' && !onFindPins);
  return (
    <Card className="px-3.5">
      {isEmptyStateShown && (
        <ListRow
          maxFontScale={MAX_BAR_FONT_SCALE}
          className={isNarrow ? undefined : 'py-3'}
          leading={!isNarrow && <IconTile icon="location" size={46} />}
          title={t(`map.empty.${emptyScope}`)}
          subtitle={isNarrow ? null : t('map.empty.message')}
        />
      )}
      {unmappedCount > 0 ? (
        <>
          {isEmptyStateShown && <Divider />}
          <View className="flex-row items-center gap-1">
            <ListRow
              maxFontScale={MAX_BAR_FONT_SCALE}
              className="flex-1"
              icon={isNarrow ? undefined : 'location-outline'}
              title={t('map.unmapped.count', { count: unmappedCount })}
              onPress={onShowUnmapped}
            />
            {onFindPins && isNarrow && (
              <IconButton
                variant="plain"
                icon="search"
                className="-mr-2"
                label={t('pins.findAll')}
                onPress={onFindPins}
              />
            )}
          </View>
          {onFindPins && !isNarrow && (
            <Button
              maxFontScale={MAX_BAR_FONT_SCALE}
              variant="tonal"
              size="medium"
              icon="search"
              className="mb-3"
              label={t('pins.findAll')}
              onPress={onFindPins}
            />
          )}
        </>
      ) : (
        <Button
          maxFontScale={MAX_BAR_FONT_SCALE}
          size="medium"
          icon="add"
          className="mb-3.5"
          label={t('map.empty.action')}
          onPress={onAddBooking}
        />
      )}
    </Card>
  );
}
