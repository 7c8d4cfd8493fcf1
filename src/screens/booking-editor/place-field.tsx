import { useFormState } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Field } from '@/components/field/field';
import { SelectControl } from '@/components/form/select-control';
import { joinTextParts } from '@/lib/text';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import { estimateStartLocation } from '@/modules/bookings/editor/form-changes';
import type { Endpoint } from '@/modules/bookings/editor/form-times';
import { PLACE_FIELD_NAMES, buildPlaceChange } from '@/modules/bookings/editor/place-changes';
import { pickPlace } from '@/modules/places/pickers';
import { hasCoordinates } from '@/modules/places/place';
import { useEditor } from './editor-context';
import { PrefilledMark } from './prefilled-mark';
import type { ScheduleValues } from './schedule-values';

function getPlaceholderKey({ type }: ScheduleValues, endpoint: Endpoint) {
  const { toPlace } = BOOKING_TYPE_DEFINITIONS[type];
  if (endpoint === 'end' && toPlace === 'same-by-default') return 'samePlace';
  if (endpoint === 'end' && toPlace === 'optional') return 'optional';
  return type === 'flight' ? 'chooseAirport' : 'choosePlace';
}

export function PlaceField({ endpoint, values }: { endpoint: Endpoint; values: ScheduleValues }) {
  const { t } = useTranslation();
  const { form, session, changeValues } = useEditor();
  const name = PLACE_FIELD_NAMES[endpoint];
  const { errors } = useFormState({ control: form.control });
  const current = values[name];
  const label = t(`bookingTypes.${values.type}.${name}`);

  async function choosePlace() {
    const picked = await pickPlace({
      title: label,
      current,
      near:
        [current, values.place].find(hasCoordinates) ??
        estimateStartLocation(form.getValues(), session.context).point,
      tripId: session.draft.tripId,
      prefersAirports: values.type === 'flight',
      isStation: BOOKING_TYPE_DEFINITIONS[values.type].category === 'transport',
      relatedCity: (endpoint === 'start' ? values.toPlace : values.place)?.resolvedCity,
    });
    if (!picked) return;
    const place = { ...picked.place, resolvedCity: picked.city };
    changeValues(buildPlaceChange(form.getValues(), endpoint, place, picked.timeZone));
  }

  return (
    <Field
      label={label}
      labelAccessory={<PrefilledMark names={[name]} />}
      error={errors[name] && t('validation.invalid')}
    >
      <SelectControl
        label={label}
        icon={endpoint === 'start' ? 'location' : 'flag'}
        text={current && joinTextParts(current.iataCode, current.name)}
        placeholder={t(`bookingEditor.${getPlaceholderKey(values, endpoint)}`)}
        isInvalid={Boolean(errors[name])}
        onPress={choosePlace}
        onClear={() => changeValues(buildPlaceChange(form.getValues(), endpoint, null))}
      />
    </Field>
  );
}
