import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Sheet } from '@/components/overlay/sheet';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { MAX_TITLE_LENGTH } from '@/modules/bookings/booking';
import { ideaInputSchema } from '@/modules/ideas/idea';
import type { PlaceKind } from '@/modules/map-index/places/place-kinds';
import { suggestBookingType } from '@/modules/map-index/places/suggest-booking-type';
import type { PlaceInput } from '@/modules/places/place';
import { useIdeaActions } from '../../ideas/use-idea-actions';
import { BookingTypeGrid } from '../../quick-add/booking-type-grid';

interface AddPlaceSheetProps {
  tripId: string;
  date: PlainDate;
  place: PlaceInput;
  kind: PlaceKind;
  isOpen: boolean;
  onClose(): void;
}

/** Saves `place` as an idea, or opens the editor on a new booking there. The type that suits `kind` is highlighted. */
export function AddPlaceSheet({ tripId, date, place, kind, isOpen, onClose }: AddPlaceSheetProps) {
  const { t } = useTranslation();
  const { addIdeas } = useIdeaActions(tripId);
  const suggestedType = suggestBookingType(kind);

  async function saveIdea() {
    onClose();
    await addIdeas([
      ideaInputSchema.parse({ type: suggestedType, title: place.name.slice(0, MAX_TITLE_LENGTH), place }),
    ]);
  }

  return (
    <Sheet title={t('mapSearch.card.addTitle')} subtitle={place.name} isOpen={isOpen} onClose={onClose}>
      <Button size="medium" icon="bulb" label={t('ideas.save')} onPress={saveIdea} />
      <BookingTypeGrid
        selectedType={suggestedType}
        onSelect={(type) => {
          onClose();
          router.navigate(routes.newBooking(tripId, type, date, place));
        }}
      />
    </Sheet>
  );
}
