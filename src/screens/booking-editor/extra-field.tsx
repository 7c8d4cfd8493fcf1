import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Field } from '@/components/field/field';
import { DateTimeControl } from '@/components/form/date-time-control';
import { IconButton } from '@/components/icon-button';
import { useHasLargeText } from '@/components/use-font-scale';
import { isSupportedDate } from '@/lib/validation';
import type { ExtraFieldName } from '@/modules/bookings/booking-types';
import { useEditor } from './editor-context';
import { EditorTextField } from './editor-text-field';
import { PrefilledMark } from './prefilled-mark';

function OptionalTimeField({ name }: { name: 'boardingTime' | 'cancellationDeadline' }) {
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  const { form, changeValues } = useEditor();
  const [boardingTime, deadline, startDate, startTime] = useWatch({
    control: form.control,
    name: ['boardingTime', 'cancellationDeadline', 'startDate', 'startTime'],
  });
  const label = t(`bookingTypes.fields.${name}`);
  const isBoarding = name === 'boardingTime';
  const isInvalid = !isBoarding && deadline !== null && !isSupportedDate(deadline.date);

  return (
    <Field
      label={label}
      labelAccessory={<PrefilledMark names={[name]} />}
      error={isInvalid ? t('validation.invalidDate') : undefined}
    >
      <View className="flex-row gap-2">
        <View className="flex-1 flex-row flex-wrap gap-2">
          {isBoarding ? (
            <DateTimeControl
              mode="time"
              label={label}
              placeholder={t('bookingEditor.time')}
              value={boardingTime}
              initialValue={startTime ?? undefined}
              onChange={(time) => changeValues({ boardingTime: time })}
              className="flex-1"
            />
          ) : (
            <DateTimeControl
              mode="date"
              label={t('bookingEditor.dateLabel', { label })}
              placeholder={t('bookingEditor.date')}
              value={deadline?.date ?? null}
              initialValue={startDate ?? undefined}
              isInvalid={isInvalid}
              onChange={(date) =>
                changeValues({ cancellationDeadline: date ? { time: null, ...deadline, date } : null })
              }
              className={hasLargeText ? 'w-full' : 'min-w-36 flex-[4]'}
            />
          )}
          {!isBoarding && deadline && (
            <DateTimeControl
              mode="time"
              label={t('bookingEditor.timeLabel', { label })}
              placeholder={t('bookingEditor.time')}
              value={deadline.time}
              onChange={(time) => changeValues({ cancellationDeadline: { ...deadline, time } })}
              className="min-w-24 flex-[3]"
            />
          )}
        </View>
        {(isBoarding ? boardingTime : deadline) !== null && (
          <IconButton
            icon="close"
            variant="muted"
            label={`${t('common.clear')}: ${label}`}
            onPress={() => changeValues({ [name]: null })}
            className="-mx-2 mt-0.5"
          />
        )}
      </View>
    </Field>
  );
}

export function ExtraField({ name }: { name: ExtraFieldName }) {
  const { t } = useTranslation();
  const label = t(`bookingTypes.fields.${name}`);
  if (name === 'pin') return <EditorTextField name={name} label={label} />;
  if (name !== 'accessDetails') return <OptionalTimeField name={name} />;
  return <EditorTextField name={name} label={label} placeholder={t('bookingEditor.accessPlaceholder')} />;
}
