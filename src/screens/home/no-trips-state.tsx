import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { EmptyState } from '@/components/states';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { SHADOWS } from '@/theme/tokens';

const TILES = [
  { type: 'flight', left: 4, top: 16, rotate: '-10deg' },
  { type: 'hotel', left: 152, top: 4, rotate: '9deg' },
  { type: 'sight', left: 76, top: 82, rotate: '-2deg' },
] as const;

function TilesIllustration() {
  return (
    <View aria-hidden className="h-[186px] w-[250px]">
      {TILES.map(({ type, left, top, rotate }) => (
        <View
          key={type}
          className="absolute rounded-sheet border border-border bg-card p-3"
          style={[SHADOWS.card, { left, top, transform: [{ rotate }] }]}
        >
          <BookingTypeTile type={type} size={68} />
        </View>
      ))}
    </View>
  );
}

export function NoTripsState({ onCreate, onImport }: { onCreate(): void; onImport(): void }) {
  const { t } = useTranslation();
  return (
    <EmptyState
      title={t('home.empty.title')}
      message={t('home.empty.message')}
      illustration={<TilesIllustration />}
    >
      <Button icon="add" label={t('home.createTrip')} onPress={onCreate} />
      <Button variant="secondary" icon="download-outline" label={t('home.importFile')} onPress={onImport} />
    </EmptyState>
  );
}
