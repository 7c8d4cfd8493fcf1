import { useState } from 'react';
import type { DateTimePickerProps } from '@/services/date-time-picker';
import { Sheet } from '../overlay/sheet';
import { Touchable } from '../touchable';
import { Calendar } from './calendar';

/** A date picker that the app draws itself, in a sheet. */
export function CalendarPicker({
  value,
  initialValue,
  label,
  valueText,
  onChange,
  children,
}: DateTimePickerProps) {
  const [isOpen, setIsOpen] = useState(false);

  function selectDate(date: string) {
    setIsOpen(false);
    onChange(date);
  }

  return (
    <>
      <Touchable aria-label={valueText ? `${label}, ${valueText}` : label} onPress={() => setIsOpen(true)}>
        {children}
      </Touchable>
      <Sheet title={label} isOpen={isOpen} onClose={() => setIsOpen(false)}>
        <Calendar selectedDate={value} initialDate={value ?? initialValue} onSelect={selectDate} />
      </Sheet>
    </>
  );
}
