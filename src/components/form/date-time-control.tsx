import { upperFirst } from 'es-toolkit/string';
import { View } from 'react-native';
import { useFormatter } from '@/i18n/locale-provider';
import type { DateTimePickerProps } from '@/services/date-time-picker';
import { useServices } from '@/services/services-context';
import { useNow } from '@/services/hooks/use-now';
import { CalendarPicker } from './calendar-picker';
import { SelectedValue } from './select-control';

interface DateTimeControlProps extends Pick<DateTimePickerProps, 'mode' | 'value' | 'label' | 'onChange'> {
  initialValue?: string;
  placeholder?: string;
  isInvalid?: boolean;
  className?: string;
}

/** Shows a date or a time in the app's format, and edits it in a picker. */
export function DateTimeControl({
  initialValue,
  placeholder,
  isInvalid,
  className,
  ...props
}: DateTimeControlProps) {
  const { DateTimePicker, device } = useServices();
  const { formatDate, formatTime, locale } = useFormatter();
  const { deviceDate } = useNow();
  const isDate = props.mode === 'date';
  // Android's date dialog names months and weekdays in the system's language, and has no locale option.
  const Picker = isDate && device.platform === 'android' ? CalendarPicker : DateTimePicker;

  function formatValue(value: string) {
    if (!isDate) return formatTime(value);
    return formatDate(value, value.slice(0, 4) === deviceDate.slice(0, 4) ? 'weekdayShort' : 'shortWithYear');
  }

  const valueText = props.value && upperFirst(formatValue(props.value));

  return (
    <View className={className}>
      <Picker
        {...props}
        locale={locale}
        valueText={valueText ?? undefined}
        initialValue={initialValue ?? (isDate ? deviceDate : '12:00')}
      >
        <SelectedValue
          icon={isDate ? 'calendar-outline' : 'time-outline'}
          text={valueText}
          placeholder={placeholder ?? props.label}
          isInvalid={isInvalid}
        />
      </Picker>
    </View>
  );
}
