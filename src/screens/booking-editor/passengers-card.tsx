import { clsx } from 'clsx';
import { useState } from 'react';
import { useFieldArray } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { ControlledTextField } from '@/components/form/controlled-text-field';
import { Field } from '@/components/field/field';
import { IconButton } from '@/components/icon-button';
import { useHasLargeText } from '@/components/use-font-scale';
import type { BookingType } from '@/lib/booking-kinds';
import { MAX_PASSENGER_COUNT } from '@/modules/bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import { BLANK_PASSENGER } from '@/modules/bookings/editor/form-values';
import { useEditor } from './editor-context';
import { IDENTIFIER_INPUT_PROPS, NAME_INPUT_PROPS } from './editor-text-field';
import { NameSuggestions } from './name-suggestions';
import { PrefilledMark } from './prefilled-mark';

const DETAIL_NAMES = ['coach', 'code', 'ticketNumber'] as const;

/** For a type with no seats, it is collapsed while empty, and shows seats only if it has some: key it by `type`. */
export function PassengersCard({ type }: { type: BookingType }) {
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  const { control, getValues, setValue } = useEditor().form;
  const { fields, append, remove } = useFieldArray({ control, name: 'passengers' });
  const [hasSeats] = useState(
    () => BOOKING_TYPE_DEFINITIONS[type].hasSeats ?? getValues('passengers').some(({ seat }) => seat),
  );
  const [isExpanded, setIsExpanded] = useState(
    () => hasSeats || getValues('passengers').some(({ name }) => name),
  );
  const [hasDetails, setHasDetails] = useState(() =>
    getValues('passengers').some((passenger) => DETAIL_NAMES.some((name) => passenger[name])),
  );
  const [detailNames] = useState(() =>
    DETAIL_NAMES.filter(
      (name) => name !== 'coach' || type === 'train' || getValues('passengers').some(({ coach }) => coach),
    ),
  );

  function addName(name: string, index: number) {
    if (index < fields.length) setValue(`passengers.${index}.name`, name, { shouldDirty: true });
    else append({ ...BLANK_PASSENGER, name }, { shouldFocus: false });
  }

  if (!isExpanded) {
    return (
      <Button
        label={t('bookingEditor.addNames')}
        icon="person-add-outline"
        variant="secondary"
        size="medium"
        onPress={() => setIsExpanded(true)}
      />
    );
  }

  return (
    <Card className="px-3.5 pb-1 pt-3.5">
      <Field
        label={t('bookingTypes.fields.passengers')}
        labelAccessory={<PrefilledMark names={['passengers']} />}
      >
        {fields.map(({ id }, index) => (
          <View key={id} className={clsx('gap-2', (hasLargeText || hasDetails) && 'pb-3')}>
            <View className={clsx('flex-row items-start gap-2', hasLargeText && 'flex-wrap')}>
              <ControlledTextField
                control={control}
                name={`passengers.${index}.name`}
                label={t('bookingEditor.passengerNameLabel', { number: index + 1 })}
                isLabelHidden
                placeholder={t('bookingEditor.passengerName')}
                className={hasLargeText ? 'w-full' : 'flex-[2]'}
                {...NAME_INPUT_PROPS}
              />
              {hasSeats && (
                <ControlledTextField
                  control={control}
                  name={`passengers.${index}.seat`}
                  label={t('bookingEditor.passengerSeatLabel', { number: index + 1 })}
                  isLabelHidden
                  placeholder={t('bookingTypes.fields.seat')}
                  className="flex-1"
                  {...IDENTIFIER_INPUT_PROPS}
                />
              )}
              {fields.length > 1 && (
                <IconButton
                  icon="close"
                  variant="muted"
                  label={t('bookingEditor.removePassenger', { number: index + 1 })}
                  onPress={() => remove(index)}
                  className="-mx-2 mt-0.5"
                />
              )}
            </View>
            {hasDetails && (
              <View className="flex-row flex-wrap gap-2">
                {detailNames.map((name) => (
                  <ControlledTextField
                    key={name}
                    control={control}
                    name={`passengers.${index}.${name}`}
                    label={t(`changes.travellers.${name}`, { number: index + 1 })}
                    className={hasLargeText ? 'w-full' : 'grow basis-28'}
                    {...IDENTIFIER_INPUT_PROPS}
                  />
                ))}
              </View>
            )}
          </View>
        ))}
      </Field>
      {fields.length < MAX_PASSENGER_COUNT && <NameSuggestions onPick={addName} />}
      <View className="-mx-3 flex-row flex-wrap justify-between">
        <Button
          label={t('bookingEditor.addPassenger')}
          icon="add"
          variant="plain"
          size="medium"
          disabled={fields.length >= MAX_PASSENGER_COUNT}
          onPress={() => append(BLANK_PASSENGER)}
        />
        {!hasDetails && (
          <Button
            label={t('changes.travellers.details')}
            variant="plain"
            size="medium"
            onPress={() => setHasDetails(true)}
          />
        )}
      </View>
    </Card>
  );
}
