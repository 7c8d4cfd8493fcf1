import { memo, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { SwitchRow } from '@/components/switch-row';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import { getEndpointTimeZone, hasEnd } from '@/modules/bookings/editor/form-times';
import { useEditor } from './editor-context';
import { EndpointField } from './endpoint-field';
import { PlaceField } from './place-field';
import { selectScheduleValues } from './schedule-values';
import { TimeZoneRow } from './time-zone-row';

/** Where and when the booking starts and ends. */
export const ScheduleCard = memo(function ScheduleCard() {
  const { t } = useTranslation();
  const { form, changeValues } = useEditor();
  const values = useWatch({ control: form.control, compute: selectScheduleValues });
  const [isEndExpanded, setIsEndExpanded] = useState(false);
  const { category, toPlace, allowsAllDay } = BOOKING_TYPE_DEFINITIONS[values.type];
  const isActivity = category === 'activity';
  const isEndVisible = !values.isAllDay && (!isActivity || isEndExpanded || hasEnd(values));
  const hasOwnEndTimeZone =
    category === 'transport' ||
    (category === 'rental' && values.toPlace !== null) ||
    getEndpointTimeZone(values, 'end') !== values.startTimeZone;
  const toPlaceField = (toPlace !== 'none' || values.toPlace !== null) && (
    <PlaceField endpoint="end" values={values} />
  );

  return (
    <Card className="gap-3 p-3.5">
      <PlaceField endpoint="start" values={values} />
      {isActivity && toPlaceField}
      <EndpointField endpoint="start" values={values} />
      <TimeZoneRow endpoint="start" values={values} />
      <Divider />
      {!isActivity && toPlaceField}
      {isEndVisible && <EndpointField endpoint="end" values={values} />}
      {isEndVisible && hasOwnEndTimeZone && <TimeZoneRow endpoint="end" values={values} />}
      {!isEndVisible && !values.isAllDay && (
        <Button
          label={t('bookingEditor.addEnd')}
          icon="add"
          variant="plain"
          size="medium"
          onPress={() => setIsEndExpanded(true)}
          className="-my-2.5 -ml-3 self-start"
        />
      )}
      {(allowsAllDay || values.isAllDay) && (
        <View className="-my-2">
          <SwitchRow
            title={t(category === 'transport' ? 'changes.timeUnknown' : 'bookingEditor.allDay')}
            isOn={values.isAllDay}
            onChange={(isAllDay) => changeValues({ isAllDay })}
          />
        </View>
      )}
    </Card>
  );
});
