import { View } from 'react-native';
import { IconTile } from '../icon-tile';
import type { IconName } from '../icon';
import { ListRow } from '../list-row';
import { Sheet, type SheetProps } from './sheet';

export interface SheetAction {
  icon: IconName;
  label: string;
  description?: string;
  isDestructive?: boolean;
  onPress(): void;
}

/** A menu in a sheet, which closes when an action is pressed. */
export function ActionSheet({
  actions,
  ...props
}: Omit<SheetProps, 'children'> & { actions: SheetAction[] }) {
  return (
    <Sheet {...props}>
      <View>
        {actions.map(({ icon, label, description, isDestructive, onPress }) => {
          const color = isDestructive ? 'destructive' : undefined;
          return (
            <ListRow
              key={label}
              title={label}
              subtitle={description}
              color={color}
              leading={<IconTile icon={icon} color={color} />}
              trailing={null}
              onPress={() => {
                props.onClose();
                onPress();
              }}
            />
          );
        })}
      </View>
    </Sheet>
  );
}
