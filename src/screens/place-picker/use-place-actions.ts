import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { promptForText } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { translateIssue } from '@/i18n/translate-issue';
import type { Coordinates } from '@/lib/geo';
import { findPlaceTimeZone } from '@/modules/places/time-zones/find-time-zone-at';
import { pickMapPoint, type PickedPlace, type PlacePickerOptions } from '@/modules/places/pickers';
import { formatCoordinates, hasCoordinates, placeInputSchema, type PlaceInput } from '@/modules/places/place';
import { buildPlaceAtPoint, matchPlaceToPoint } from '@/modules/places/place-at-point';
import { findStationTimeZone } from '@/modules/places/time-zones/time-zone-by-name';
import { useServices } from '@/services/services-context';

export interface PlacePickerRequest {
  options: PlacePickerOptions;
  submitResult(result: PickedPlace): void;
}

export function usePlaceActions({ options, submitResult }: PlacePickerRequest) {
  const { title, current, near, stationTimeZones } = options;
  const { clock } = useServices();
  const { t } = useTranslation();
  const { runAction } = useFeedback();
  const isPromptingRef = useRef(false);

  function findTimeZone(place: PlaceInput) {
    return place.lat === null && stationTimeZones
      ? findStationTimeZone(place.name, new Set([clock.getTimeZone(), ...stationTimeZones]))
      : findPlaceTimeZone(place);
  }

  async function selectPlace(place: PlaceInput) {
    Keyboard.dismiss();
    await runAction(async () => submitResult({ place, timeZone: await findTimeZone(place) }));
  }

  /** Asks for the name of `point`. An empty name falls back to its coordinates. */
  async function selectPoint(point: Coordinates, suggestedName: string | null) {
    if (isPromptingRef.current) return;
    isPromptingRef.current = true;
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
    isPromptingRef.current = false;
    if (text === null) return;
    await selectPlace(buildPlaceAtPoint(current, resolveName(text), point));
  }

  async function chooseOnMap(suggestedName: string | null, center?: Coordinates) {
    Keyboard.dismiss();
    const point = await pickMapPoint({ title, center: center ?? (hasCoordinates(current) ? current : near) });
    if (point) await selectPoint(point, suggestedName);
  }

  return { selectPlace, selectPoint, chooseOnMap };
}
