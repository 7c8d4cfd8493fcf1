import { clsx } from 'clsx';
import { partition } from 'es-toolkit/array';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { IconTile } from '@/components/icon-tile';
import { useHasLargeText } from '@/components/use-font-scale';
import { ListRow } from '@/components/list-row';
import { Sheet } from '@/components/overlay/sheet';
import { Text } from '@/components/text';
import type { Trip } from '@/modules/trips/trip';
import { useNow } from '@/services/hooks/use-now';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import type { TripChoice } from './use-trip-choice';

function TripTile({ color }: Pick<Trip, 'color'>) {
  const backgroundColor = getCoverColor(color, useTheme().scheme);
  return (
    <View className="h-10 w-10 items-center justify-center rounded-input" style={{ backgroundColor }}>
      <Icon name="briefcase" color="coverForeground" />
    </View>
  );
}

interface TripChooserProps extends TripChoice {
  trips: Trip[];
  /** Once a leg is saved, the others go to the same trip. */
  isLocked: boolean;
}

export function TripChooser({
  trip,
  trips,
  isLocked,
  selectTrip,
  createTrip,
  formatDates,
}: TripChooserProps) {
  const { t } = useTranslation();
  const { deviceDate } = useNow();
  const hasLargeText = useHasLargeText();
  const [isOpen, setIsOpen] = useState(false);
  const [upcomingTrips, pastTrips] = partition(trips, ({ endDate }) => endDate >= deviceDate);

  function closeSheetAnd(action: () => void) {
    setIsOpen(false);
    action();
  }

  return (
    <Card className="p-3">
      <View className="flex-row flex-wrap items-center gap-3">
        {trip ? <TripTile color={trip.color} /> : <IconTile icon="briefcase-outline" />}
        <View accessible className={clsx('shrink grow', hasLargeText ? 'basis-48' : 'basis-24')}>
          <Text variant="overline">{t('ticketImport.trip.label')}</Text>
          <Text variant="cardTitle" numberOfLines={2}>
            {trip?.name ?? t(trips.length > 0 ? 'ticketImport.trip.noMatch' : 'home.empty.title')}
          </Text>
          {trip && <Text variant="secondary">{formatDates(trip)}</Text>}
        </View>
        {!isLocked && trips.length > 0 && (
          <Button
            variant="tonal"
            size="pill"
            label={t(trip ? 'bookingEditor.change' : 'ticketImport.trip.choose')}
            onPress={() => setIsOpen(true)}
          />
        )}
      </View>
      <Sheet title={t('ticketImport.trip.sheetTitle')} isOpen={isOpen} onClose={() => setIsOpen(false)}>
        <View>
          <ListRow
            title={t('tripEditor.newTitle')}
            color="primary"
            leading={<IconTile icon="add" />}
            trailing={null}
            onPress={() => closeSheetAnd(createTrip)}
          />
          {[...upcomingTrips, ...pastTrips.reverse()].map((option) => (
            <ListRow
              key={option.id}
              role="radio"
              aria-checked={option === trip}
              title={option.name}
              subtitle={formatDates(option)}
              leading={<TripTile color={option.color} />}
              trailing={option === trip ? <Icon name="checkmark-circle" color="primary" size={24} /> : null}
              onPress={() => closeSheetAnd(() => selectTrip(option.id))}
            />
          ))}
        </View>
      </Sheet>
    </Card>
  );
}
