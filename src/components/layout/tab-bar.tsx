import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon, type IconName } from '../icon';
import { MAX_BAR_FONT_SCALE, Text } from '../text';
import { Touchable } from '../touchable';
import { ContentColumn } from './content-column';

interface TabBarProps<Key> {
  tabs: readonly { key: Key; label: string; icon: IconName; selectedIcon: IconName }[];
  selectedKey: Key;
  onSelect(key: Key): void;
  /** A button that is docked after the tabs. */
  action: ReactNode;
}

export function TabBar<Key extends string>({ tabs, selectedKey, onSelect, action }: TabBarProps<Key>) {
  const { bottom } = useSafeAreaInsets();
  return (
    <View className="border-t border-border bg-card" style={{ paddingBottom: bottom }}>
      <ContentColumn className="flex-row items-center gap-1 pr-4">
        <View role="tablist" className="flex-1 flex-row">
          {tabs.map(({ key, label, icon, selectedIcon }) => {
            const isSelected = key === selectedKey;
            const color = isSelected ? 'primary' : 'mutedForeground';
            return (
              <Touchable
                key={key}
                role="tab"
                aria-selected={isSelected}
                onPress={() => onSelect(key)}
                className="min-h-[60px] flex-1 items-center justify-center gap-0.5 py-2"
              >
                <Icon name={isSelected ? selectedIcon : icon} color={color} size={24} />
                <Text variant="captionStrong" color={color} maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
                  {label}
                </Text>
              </Touchable>
            );
          })}
        </View>
        {action}
      </ContentColumn>
    </View>
  );
}
