import { clsx } from 'clsx';
import { useState, type ReactNode, type Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { useTheme } from '@/theme/theme-provider';
import { Icon, type IconName } from '../icon';
import { MAX_FONT_SCALE } from '../text';
import { Field, getControlClassName, type FieldProps } from './field';

export interface TextFieldProps extends FieldProps, TextInputProps {
  label: string;
  /** Leaves the label to assistive technology only. */
  isLabelHidden?: boolean;
  icon?: IconName;
  isMonospace?: boolean;
  trailing?: ReactNode;
  ref?: Ref<TextInput>;
}

export function TextField({
  label,
  labelAccessory,
  isLabelHidden,
  error,
  icon,
  isMonospace,
  trailing,
  className,
  onFocus,
  onBlur,
  ...props
}: TextFieldProps) {
  const { colors, scheme } = useTheme();
  const [isFocused, setIsFocused] = useState(false);
  const isTall = props.multiline && props.numberOfLines !== 1;
  return (
    <Field label={isLabelHidden ? undefined : label} {...{ labelAccessory, error, className }}>
      <View className={getControlClassName({ isInvalid: Boolean(error), isFocused })}>
        {icon && <Icon name={icon} color="primary" size={18} />}
        <TextInput
          aria-label={label}
          className={clsx(
            'min-w-0 flex-1 py-3 text-[15px] text-foreground web:outline-none web:placeholder:text-muted-foreground web:placeholder-shown:text-foreground',
            isMonospace ? 'font-mono' : props.value ? 'font-bold' : 'font-medium',
            isTall && 'min-h-24',
          )}
          textAlignVertical={isTall ? 'top' : 'center'}
          placeholderTextColor={colors.mutedForeground}
          cursorColor={colors.primary}
          keyboardAppearance={scheme}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          onFocus={(event) => {
            setIsFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setIsFocused(false);
            onBlur?.(event);
          }}
          {...props}
        />
        {trailing}
      </View>
    </Field>
  );
}
