import { createPickerRoute } from '@/components/picker-route';
import type { Coordinates } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import type { MapPlace } from '@/modules/map-index/places/map-place';
import type { PlaceCategory } from '@/modules/map-index/places/place-kinds';
import type { Pin, Visit } from '@/modules/map/view/pins';

export interface SearchOrigin extends Coordinates {
  /** Whether this is the user's position, as opposed to the centre of the view. */
  isUser: boolean;
}

export interface MapSearchOptions {
  tripId: string;
  pins: Pin[];
  today: PlainDate;
  origin: SearchOrigin | null;
  initialQuery: string;
}

export type MapSearchChoice =
  | { visit: Visit }
  | { ideaId: string; point: Coordinates }
  | { place: MapPlace }
  | { category: PlaceCategory };

export const { openPicker: openMapSearch, usePickerRequest: useMapSearchRequest } = createPickerRoute<
  MapSearchOptions,
  MapSearchChoice & { query: string }
>(routes.mapSearch);
