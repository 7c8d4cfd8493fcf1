import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Coordinates } from '@/lib/geo';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { DayChoices, type IdeaContext } from '../../ideas/day-choices';
import { useIdeaSummary } from '../../ideas/use-idea-summary';
import { SelectionCard } from './selection-card';
import type { IdeaPin } from './use-idea-markers';

interface IdeaCardProps extends IdeaContext {
  pin: IdeaPin;
  userPosition: Coordinates | null;
  onClose(): void;
}

export function IdeaCard({ pin: { idea, lat, lon }, userPosition, onClose, ...context }: IdeaCardProps) {
  const { t } = useTranslation();
  const [isPicking, setIsPicking] = useState(false);
  const summary = useIdeaSummary(idea, context.bookings);
  const destination = { lat, lon, name: idea.place?.name ?? idea.title };
  return (
    <SelectionCard
      {...{ destination, userPosition, onClose }}
      header={
        isPicking && (
          <View className="pt-2.5">
            <DayChoices idea={idea} {...context} />
          </View>
        )
      }
      tile={<BookingTypeTile type={idea.type} size={46} />}
      title={idea.title}
      secondaryName={idea.notes}
      detail={joinTextParts(t('ideas.idea'), summary)}
      walkPath={routes.walk(idea.tripId, destination)}
      driverPath={routes.placeAddress(destination, idea.place?.address ?? null)}
      action={{
        label: t('ideas.pickDay'),
        icon: 'calendar-outline',
        onPress: () => setIsPicking(!isPicking),
      }}
    />
  );
}
