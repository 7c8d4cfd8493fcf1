import { compact } from 'es-toolkit/array';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { promptForText } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { translateIssue } from '@/i18n/translate-issue';
import type { Coordinates } from '@/lib/geo';
import { loadTripCityResolver } from '@/modules/places/cities/trip-city-context';
import { findPlaceTimeZone } from '@/modules/places/time-zones/find-time-zone-at';
import { pickMapPoint, type PickedPlace, type PlacePickerOptions } from '@/modules/places/pickers';
import { formatCoordinates, hasCoordinates, placeInputSchema, type PlaceInput } from '@/modules/places/place';
import { choosePickerCenter } from '@/modules/places/picker-center';
import { buildPlaceAtPoint, matchPlaceToPoint } from '@/modules/places/place-at-point';
import { useServices } from '@/services/services-context';

export interface PlacePickerRequest {
  options: PlacePickerOptions;
  submitResult(result: PickedPlace): void;
}

export function usePlaceActions({ options, submitResult }: PlacePickerRequest) {
  const { title, current, near, tripId, isStation, relatedCity } = options;
  const services = useServices();
  const { t } = useTranslation();
  const { runAction } = useFeedback();

  /** A place can still be picked when the city table cannot be read. */
  async function findCity(place: Partial<PlaceInput> & { name: string }) {
    const resolveCity = await loadTripCityResolver(services, tripId).catch(services.reportError);
    return resolveCity?.({ ...place, isStation }, compact([relatedCity])) ?? null;
  }

  async function selectPlace(place: PlaceInput) {
    Keyboard.dismiss();
    await runAction(async () => {
      const city = hasCoordinates(place) ? null : await findCity(place);
      submitResult({ place, city, timeZone: city?.timeZone ?? (await findPlaceTimeZone(services, place)) });
    });
  }

  /** Asks for the name of `point`. An empty name falls back to its coordinates. */
  async function selectPoint(point: Coordinates, suggestedName: string | null) {
    const resolveName = (text: string) => text.trim() || formatCoordinates(point);
    const text = await promptForText({
      title: t('places.nameTitle'),
      confirmLabel: t('common.done'),
      input: {
        label: t('places.nameLabel'),
        initialValue: suggestedName || matchPlaceToPoint(current, point)?.name,
        placeholder: formatCoordinates(point),
        validateText: (value) =>
          translateIssue(
            t,
            placeInputSchema.safeParse({ name: resolveName(value) }).error?.issues[0]?.message,
          ),
      },
    });
    if (text === null) return;
    await selectPlace(buildPlaceAtPoint(current, resolveName(text), point));
  }

  async function findMapCenter(text: string | null) {
    if (hasCoordinates(current) && (!text || text === current.name)) return current;
    const place = text && text !== current?.name ? { name: text } : current;
    const resolvedCity = place && (await findCity(place));
    return choosePickerCenter(resolvedCity, near);
  }

  async function chooseOnMap(suggestedName: string | null, center?: Coordinates) {
    Keyboard.dismiss();
    const point = await pickMapPoint({
      title,
      tripId,
      center: center ?? (await findMapCenter(suggestedName)),
    });
    if (point) await selectPoint(point, suggestedName);
  }

  return { selectPlace, selectPoint, chooseOnMap };
}
