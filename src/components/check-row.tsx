import { Icon } from './icon';
import { ListRow, type ListRowProps } from './list-row';

export function Checkmark({ isChecked, size = 26 }: { isChecked: boolean; size?: number }) {
  return (
    <Icon
      name={isChecked ? 'checkmark-circle' : 'ellipse-outline'}
      color={isChecked ? 'primary' : 'mutedForeground'}
      size={size}
    />
  );
}

interface CheckRowProps extends Pick<ListRowProps, 'title' | 'subtitle' | 'leading'> {
  isChecked: boolean;
  onChange(isChecked: boolean): void;
}

export function CheckRow({ isChecked, onChange, ...props }: CheckRowProps) {
  return (
    <ListRow
      {...props}
      role="checkbox"
      aria-checked={isChecked}
      trailing={<Checkmark isChecked={isChecked} />}
      onPress={() => onChange(!isChecked)}
    />
  );
}
