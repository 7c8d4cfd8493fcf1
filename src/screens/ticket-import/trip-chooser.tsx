import { clsx } from 'clsx';
import { uniq } from 'es-toolkit/array';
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
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import type { TripChoice } from './use-trip-choice';

const PAGE_TRIP_COUNT = 10;

function TripTile({ color }: Pick<Trip, 'color'>) {
  const backgroundColor = getCoverColor(color, useTheme().scheme);
  return (
    <View className="h-10 w-10 items-center justify-center rounded-input" style={{ backgroundColor }}>
      <Icon name="briefcase" color="coverForeground" />
    </View>
  );
}

/** Lists the chosen trip, then those nearest to the ticket's dates, a page at a time. */
function TripOptions({ trip, listOptions, selectTrip, formatDates }: TripChoice) {
  const { t } = useTranslation();
  const [options] = useState(() => uniq([...(trip ? [trip] : []), ...listOptions()]));
  const [shownCount, setShownCount] = useState(PAGE_TRIP_COUNT);
  return (
    <>
      {options.slice(0, shownCount).map((option) => (
        <ListRow
          key={option.id}
          role="radio"
          aria-checked={option.id === trip?.id}
          title={option.name}
          subtitle={formatDates(option)}
          leading={<TripTile color={option.color} />}
          trailing={
            option.id === trip?.id ? <Icon name="checkmark-circle" color="primary" size={24} /> : null
          }
          onPress={() => selectTrip(option.id)}
        />
      ))}
      {options.length > shownCount && (
        <Button
          variant="plain"
          size="medium"
          label={t('ticketImport.trip.showMore')}
          onPress={() => setShownCount(shownCount + 2 * PAGE_TRIP_COUNT)}
        />
      )}
    </>
  );
}

interface TripChooserProps extends TripChoice {
  trips: Trip[];
  /** Once a leg is saved, the others go to the same trip. */
  isLocked: boolean;
  /** The ticket only changes a stored booking. */
  isUpdate: boolean;
}

export function TripChooser({ trips, isLocked, isUpdate, ...choice }: TripChooserProps) {
  const { trip, selectTrip, createTrip, formatDates } = choice;
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  const [isOpen, setIsOpen] = useState(false);

  function closeSheetAnd(action: () => void) {
    setIsOpen(false);
    action();
  }

  return (
    <Card className="p-3">
      <View className="flex-row flex-wrap items-center gap-3">
        {trip ? <TripTile color={trip.color} /> : <IconTile icon="briefcase-outline" />}
        <View accessible className={clsx('shrink grow', hasLargeText ? 'basis-48' : 'basis-24')}>
          <Text variant="overline">{t(`ticketImport.trip.${isUpdate ? 'updateLabel' : 'label'}`)}</Text>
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
          <TripOptions {...choice} selectTrip={(id) => closeSheetAnd(() => selectTrip(id))} />
        </View>
      </Sheet>
    </Card>
  );
}
