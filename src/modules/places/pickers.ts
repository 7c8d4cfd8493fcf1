import { createPickerRoute } from '@/components/picker-route';
import type { City } from '@/lib/city';
import type { Coordinates } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import type { PlaceInput, PlacePosition } from './place';

export interface PlacePickerOptions {
  /** The label of the field being filled, as the screen's title. */
  title: string;
  current: PlaceInput | null;
  /** Defaults to the name of `current` when that has no point. It is not sent anywhere until the user searches. */
  initialQuery?: string;
  /** Results near this point come first. */
  near: Coordinates | null;
  /** This trip's saved places are suggested before any text is typed. */
  tripId?: string;
  prefersAirports?: boolean;
  /** The place is an end of a flight, train or bus journey. */
  isStation?: boolean;
  /** The city of the booking's other place. With the trip's cities, it decides among namesakes. */
  relatedCity?: City | null;
  /** Leaves out the free-text option and saved places with no point. */
  requiresCoordinates?: boolean;
}

export interface PickedPlace {
  place: PlaceInput;
  /** The city that a place with no coordinates names, if any. */
  city: City | null;
  /** Null for a place with neither coordinates nor a city. */
  timeZone: string | null;
}

export const { openPicker: pickPlace, usePickerRequest: usePlacePickerRequest } = createPickerRoute<
  PlacePickerOptions,
  PickedPlace
>(routes.placePicker);

export interface MapPointPickerOptions {
  title: string;
  /** A position that is only a city's opens on the whole city. */
  center: Coordinates | PlacePosition | null;
  /** Without `center`, the picker opens on this trip, else on the city of the phone's time zone. */
  tripId?: string;
}

export const { openPicker: pickMapPoint, usePickerRequest: useMapPointPickerRequest } = createPickerRoute<
  MapPointPickerOptions,
  Coordinates
>(routes.mapPointPicker);

/** `date` selects the offsets that the list shows. Resolves to an IANA zone. */
export const { openPicker: pickTimeZone, usePickerRequest: useTimeZonePickerRequest } = createPickerRoute<
  { current: string; date: PlainDate },
  string
>(routes.timeZonePicker);
