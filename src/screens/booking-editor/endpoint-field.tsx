import { get, useFormState } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { DateTimeControl } from '@/components/form/date-time-control';
import { Field } from '@/components/field/field';
import { useHasLargeText } from '@/components/use-font-scale';
import { SegmentedControl } from '@/components/segmented-control';
import { Text } from '@/components/text';
import { translateIssue } from '@/i18n/translate-issue';
import { findTimeIssue, listEndpointOccurrences, type Endpoint } from '@/modules/bookings/editor/form-times';
import { formatUtcOffset } from '@/modules/places/time-zones/time-zone-label';
import { useEditor } from './editor-context';
import { EndSummary } from './end-summary';
import { PrefilledMark } from './prefilled-mark';
import type { ScheduleValues } from './schedule-values';

interface EndpointFieldProps {
  endpoint: Endpoint;
  values: ScheduleValues;
}

/** Asks which moment is meant when the clocks repeat the entered time. */
function OccurrenceChoice({ endpoint, values }: EndpointFieldProps) {
  const { t } = useTranslation();
  const { changeValues } = useEditor();
  const occurrences = listEndpointOccurrences(values, endpoint);
  if (occurrences.length < 2) return null;
  return (
    <>
      <Text variant="secondary">{t('bookingEditor.repeatedTime')}</Text>
      <SegmentedControl
        label={t('bookingEditor.repeatedTime')}
        options={occurrences.map((dateTime, index) => ({
          value: String(index),
          label: t(`bookingEditor.${index === 0 ? 'first' : 'second'}Occurrence`, {
            offset: formatUtcOffset(dateTime),
          }),
        }))}
        value={String(values[`${endpoint}OccurrenceIndex`])}
        onChange={(index) => changeValues({ [`${endpoint}OccurrenceIndex`]: Number(index) })}
      />
    </>
  );
}

/** The date and time of the start or the end. */
export function EndpointField({ endpoint, values }: EndpointFieldProps) {
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  const { form, changeValues } = useEditor();
  // The schema reports a time at the path of the booking's field, which the form does not have.
  const { errors } = useFormState({ control: form.control });
  const schemaMessage: string | undefined = get(errors, `${endpoint}At.message`);
  const label = t(`bookingTypes.${values.type}.${endpoint}`);

  // A wrong time shows at once. A missing part waits for Save, since the user may be about to enter it.
  const timeIssue = findTimeIssue(values, endpoint);
  const isIncomplete = timeIssue === 'dateRequired' || timeIssue === 'timeRequired';
  const issue = isIncomplete && !schemaMessage ? undefined : (timeIssue ?? schemaMessage);
  const isEndDateFirst = (values.endDate ?? '') < (values.startDate ?? '');
  const isDateInvalid =
    issue === 'dateRequired' || issue === 'invalidDate' || (issue === 'endBeforeStart' && isEndDateFirst);

  return (
    <Field
      label={values.isAllDay ? t('bookingEditor.date') : label}
      labelAccessory={
        <>
          <PrefilledMark names={[`${endpoint}Date`, `${endpoint}Time`]} />
          {endpoint === 'end' && <EndSummary values={values} />}
        </>
      }
      error={
        issue === 'endBeforeStart'
          ? t(`bookingTypes.${values.type}.endBeforeStart`)
          : translateIssue(t, issue)
      }
    >
      <View className="flex-row flex-wrap gap-2">
        <DateTimeControl
          mode="date"
          label={t('bookingEditor.dateLabel', { label })}
          placeholder={t('bookingEditor.date')}
          value={values[`${endpoint}Date`]}
          initialValue={values.startDate ?? undefined}
          isInvalid={isDateInvalid}
          onChange={(date) => changeValues({ [`${endpoint}Date`]: date })}
          className={hasLargeText ? 'w-full' : 'min-w-36 flex-[4]'}
        />
        {!values.isAllDay && (
          <DateTimeControl
            mode="time"
            label={t('bookingEditor.timeLabel', { label })}
            placeholder={t('bookingEditor.time')}
            value={values[`${endpoint}Time`]}
            initialValue={values.startTime ?? undefined}
            isInvalid={issue !== undefined && !isDateInvalid}
            onChange={(time) => changeValues({ [`${endpoint}Time`]: time })}
            className="min-w-24 flex-[3]"
          />
        )}
      </View>
      <OccurrenceChoice endpoint={endpoint} values={values} />
    </Field>
  );
}
