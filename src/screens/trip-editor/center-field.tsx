import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Field } from '@/components/field/field';
import { SelectControl } from '@/components/form/select-control';
import { Text } from '@/components/text';
import { pickPlace } from '@/modules/places/pickers';
import { formatCoordinates, hasCoordinates, type PlaceInput } from '@/modules/places/place';
import type { TripFormApi } from './use-trip-form';

export function CenterField({ form, tripId }: { form: TripFormApi; tripId: string }) {
  const { t } = useTranslation();
  const { control, setValue } = form;
  const [lat = null, lon = null, name, destination] = useWatch({
    control,
    name: ['centerLat', 'centerLon', 'centerName', 'destination'],
  });
  const point = { lat, lon };
  const center = hasCoordinates(point) ? point : null;
  const label = t('tripEditor.center');

  function setCenter(place: PlaceInput | null) {
    const options = { shouldDirty: true };
    setValue('centerLat', place?.lat ?? null, options);
    setValue('centerLon', place?.lon ?? null, options);
    setValue('centerName', place?.name ?? null, options);
    if (place && !destination?.trim()) setValue('destination', place.city ?? place.name, options);
  }

  async function chooseCenter() {
    const picked = await pickPlace({
      title: label,
      current: null,
      initialQuery: center ? '' : destination,
      near: center,
      tripId,
      requiresCoordinates: true,
    });
    if (picked) setCenter(picked.place);
  }

  return (
    <Field label={label}>
      <SelectControl
        icon="location"
        label={label}
        text={center && (name ?? formatCoordinates(center))}
        placeholder={t('tripEditor.centerPlaceholder')}
        onPress={chooseCenter}
        onClear={() => setCenter(null)}
      />
      <Text variant="caption">{t('tripEditor.centerHint')}</Text>
    </Field>
  );
}
