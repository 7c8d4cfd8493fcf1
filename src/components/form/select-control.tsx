import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon, type IconName } from '../icon';
import { IconButton } from '../icon-button';
import { Text } from '../text';
import { Touchable } from '../touchable';
import { getControlClassName } from '../field/field';

interface SelectedValueProps {
  icon: IconName;
  text: string | null;
  placeholder: string;
  isInvalid?: boolean;
  className?: string;
}

/** Draws a value that is chosen on another screen or in a picker. */
export function SelectedValue({ icon, text, placeholder, isInvalid, className }: SelectedValueProps) {
  return (
    <View className={clsx(getControlClassName({ isInvalid }), className)}>
      <Icon name={icon} color={isInvalid ? 'destructive' : 'primary'} size={18} />
      <Text
        variant={text ? 'bodyStrong' : 'body'}
        color={text ? 'foreground' : 'mutedForeground'}
        numberOfLines={2}
        className="flex-1 py-2"
      >
        {text ?? placeholder}
      </Text>
    </View>
  );
}

interface SelectControlProps extends SelectedValueProps {
  label: string;
  onPress(): void;
  onClear?(): void;
}

export function SelectControl({ label, onPress, onClear, className, ...props }: SelectControlProps) {
  const { t } = useTranslation();
  const isClearable = Boolean(onClear && props.text);
  return (
    <View className={clsx('justify-center', className)}>
      <Touchable aria-label={`${label}: ${props.text ?? props.placeholder}`} onPress={onPress}>
        <SelectedValue {...props} className={clsx(isClearable && 'pr-11')} />
      </Touchable>
      {isClearable && (
        <IconButton
          icon="close"
          variant="muted"
          label={`${t('common.clear')}: ${label}`}
          onPress={onClear}
          className="absolute right-0.5"
        />
      )}
    </View>
  );
}
