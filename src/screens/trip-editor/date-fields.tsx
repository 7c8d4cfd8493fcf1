import { useState } from 'react';
import { useFormState, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { DateTimeControl } from '@/components/form/date-time-control';
import { Field } from '@/components/field/field';
import { useHasLargeText } from '@/components/use-font-scale';
import { translateIssue } from '@/i18n/translate-issue';
import type { PlainDate } from '@/lib/plain-date';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { countBookingsOutside } from '@/modules/bookings/editor/trip-extension';
import { adjustEndDate } from '@/modules/trips/trip-defaults';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import type { TripFormApi } from './use-trip-form';

const FIELD_NAMES = ['startDate', 'endDate'] as const;

export function DateFields({ form, tripId, isNew }: { form: TripFormApi; tripId: string; isNew: boolean }) {
  const { t } = useTranslation();
  const fieldClassName = useHasLargeText() ? 'w-full' : 'grow basis-36';
  const { control, setValue } = form;
  const [startDate, endDate] = useWatch({ control, name: FIELD_NAMES });
  const { errors } = useFormState({ control });
  const [isEndChosen, setIsEndChosen] = useState(!isNew);
  const { data: bookings = [] } = useLiveQuery(tripBookingsQuery, tripId);
  const dates = { startDate, endDate };
  const error = translateIssue(t, (errors.startDate ?? errors.endDate)?.message);
  const outsideCount = countBookingsOutside(dates, bookings);

  function changeDate(name: (typeof FIELD_NAMES)[number], date: PlainDate) {
    setValue(name, date, { shouldDirty: true });
    if (name === 'endDate') setIsEndChosen(true);
    else setValue('endDate', adjustEndDate(dates, date, isEndChosen), { shouldDirty: true });
    void form.trigger(FIELD_NAMES);
  }

  return (
    <Field error={error}>
      <View className="flex-row flex-wrap gap-x-2 gap-y-3">
        {FIELD_NAMES.map((name) => (
          <Field key={name} label={t(`tripEditor.${name}`)} className={fieldClassName}>
            <DateTimeControl
              mode="date"
              label={t(`tripEditor.${name}`)}
              value={dates[name]}
              isInvalid={Boolean(errors[name])}
              onChange={(date) => changeDate(name, date)}
            />
          </Field>
        ))}
      </View>
      {!error && outsideCount > 0 && (
        <Banner
          variant="warning"
          message={t('tripEditor.bookingsOutside', { count: outsideCount })}
          className="mt-1.5"
        />
      )}
    </Field>
  );
}
