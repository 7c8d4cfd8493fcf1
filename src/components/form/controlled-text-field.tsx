import { useController, type Control, type FieldPath, type FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { translateIssue } from '@/i18n/translate-issue';
import { TextField, type TextFieldProps } from '../field/text-field';

interface ControlledTextFieldProps<Values extends FieldValues, Output> extends TextFieldProps {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
}

/** A `TextField` bound to a react-hook-form value. `onChangeText` runs after the value is set. */
export function ControlledTextField<Values extends FieldValues, Output>({
  control,
  name,
  onChangeText,
  ...props
}: ControlledTextFieldProps<Values, Output>) {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name });
  return (
    <TextField
      value={field.value ?? ''}
      error={translateIssue(t, fieldState.error?.message)}
      onBlur={field.onBlur}
      onChangeText={(text) => {
        field.onChange(text);
        onChangeText?.(text);
      }}
      {...props}
    />
  );
}
