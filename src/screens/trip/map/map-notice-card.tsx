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
}

/** Says what the map cannot show, and what to do about it. */
export function MapNoticeCard({
  emptyScope,
  unmappedCount,
  onAddBooking,
  onShowUnmapped,
}: MapNoticeCardProps) {
  const { t } = useTranslation();
  if (!emptyScope && unmappedCount === 0) return null;
  return (
    <Card className="px-3.5">
      {emptyScope && (
        <ListRow
          className="py-3"
          leading={<IconTile icon="location" size={46} />}
          title={t(`map.empty.${emptyScope}`)}
          subtitle={t('map.empty.message')}
        />
      )}
      {unmappedCount > 0 ? (
        <>
          {emptyScope && <Divider />}
          <ListRow
            icon="location-outline"
            title={t('map.unmapped.count', { count: unmappedCount })}
            onPress={onShowUnmapped}
          />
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
