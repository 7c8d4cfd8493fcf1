import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { IconTile } from '@/components/icon-tile';
import { ListRow } from '@/components/list-row';

interface MapNoticeCardProps {
  /** What has no pins, if anything. */
  emptyScope: 'trip' | 'day' | null;
  unmappedCount: number;
  onAddBooking(): void;
  onShowUnmapped(): void;
  /** Absent when no booking has a place to look up. */
  onFindPins?(): void;
}

/** Says what the map cannot show, and what to do about it. */
export function MapNoticeCard({
  emptyScope,
  unmappedCount,
  onAddBooking,
  onShowUnmapped,
  onFindPins,
}: MapNoticeCardProps) {
  const { t } = useTranslation();
  if (!emptyScope && unmappedCount === 0) return null;
  const isEmptyStateShown = emptyScope === 'day' || (emptyScope === 'trip' && !onFindPins);
  return (
    <Card className="px-3.5">
      {isEmptyStateShown && (
        <ListRow
          className="py-3"
          leading={<IconTile icon="location" size={46} />}
          title={t(`map.empty.${emptyScope}`)}
          subtitle={t('map.empty.message')}
        />
      )}
      {unmappedCount > 0 ? (
        <>
          {isEmptyStateShown && <Divider />}
          <ListRow
            icon="location-outline"
            title={t('map.unmapped.count', { count: unmappedCount })}
            onPress={onShowUnmapped}
          />
          {onFindPins && (
            <Button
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
