import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { Sheet } from '@/components/overlay/sheet';
import type { BookingType } from '@/lib/booking-kinds';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { PLACE_CATEGORIES, type PlaceKind } from '@/modules/map-index/places/place-kinds';
import type { PlaceInput } from '@/modules/places/place';
import { BookingTypeGrid } from '../../quick-add/booking-type-grid';

const SUGGESTED_TYPES: [BookingType, PlaceKind[]][] = [
  ['restaurant', ['restaurant', 'fastFood', 'cafe', 'bakery', 'bar']],
  ['sight', [...PLACE_CATEGORIES.sights.kinds, 'worship', 'market']],
  ['hotel', ['hotel']],
  ['event', ['theatre', 'cinema']],
  ['walk', ['park', 'street']],
  ['train', ['station']],
  ['bus', ['busStop', 'busStation']],
  ['flight', ['airport']],
];

interface AddPlaceSheetProps {
  tripId: string;
  date: PlainDate;
  place: PlaceInput;
  kind: PlaceKind;
  isOpen: boolean;
  onClose(): void;
}

/** Opens the editor on a new booking at `place`. The type that suits `kind` is highlighted. */
export function AddPlaceSheet({ tripId, date, place, kind, isOpen, onClose }: AddPlaceSheetProps) {
  const { t } = useTranslation();
  return (
    <Sheet title={t('mapSearch.card.addTitle')} subtitle={place.name} isOpen={isOpen} onClose={onClose}>
      <BookingTypeGrid
        selectedType={SUGGESTED_TYPES.find(([, kinds]) => kinds.includes(kind))?.[0]}
        onSelect={(type) => {
          onClose();
          router.navigate(routes.newBooking(tripId, type, date, place));
        }}
      />
    </Sheet>
  );
}
