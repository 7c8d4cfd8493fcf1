import { clsx } from 'clsx';
import { useCallback, useEffect, useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import ReanimatedSwipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';
import { Icon } from './icon';
import { useBarFontScale } from './use-font-scale';
import { MAX_BAR_FONT_SCALE, Text } from './text';
import { Touchable, type TouchableProps } from './touchable';

const ACTIONS_WIDTH = 168;
const ACTIONS = [
  { name: 'edit', icon: 'create-outline', className: 'bg-primary', color: 'primaryForeground' },
  { name: 'delete', icon: 'trash-outline', className: 'bg-destructive', color: 'destructiveForeground' },
] as const;

export type SwipeRowPressProps = Pick<
  TouchableProps,
  'onPress' | 'onLongPress' | 'accessibilityActions' | 'onAccessibilityAction'
>;

interface SwipeRowProps {
  /** Identifies the item, so that a recycled row starts closed. */
  itemKey: string;
  onPress(): void;
  onEdit(): void;
  onDelete(): void;
  /** Spread `pressProps` on the row's main `Touchable`. Its other controls ignore a press while `isOpen`. */
  children(pressProps: SwipeRowPressProps, isOpen: boolean): ReactNode;
}

/** Reveals Edit and Delete on a left swipe or a long press, and offers both as accessibility actions. */
export function SwipeRow({ itemKey, onPress, onEdit, onDelete, children }: SwipeRowProps) {
  const { t } = useTranslation();
  const actionsWidth = ACTIONS_WIDTH * useBarFontScale();
  const swipeableRef = useRef<SwipeableMethods>(null);
  const [isOpen, setIsOpen] = useState(false);
  const shownKeyRef = useRef(itemKey);
  // A new callback would rebuild the gesture and its worklets each time that the list recycles the row.
  const markOpen = useCallback(() => setIsOpen(true), []);
  const markClosed = useCallback(() => setIsOpen(false), []);

  useEffect(() => {
    if (isOpen && shownKeyRef.current !== itemKey) swipeableRef.current?.close();
    shownKeyRef.current = itemKey;
  }, [itemKey, isOpen]);

  function runAction(name: string) {
    swipeableRef.current?.close();
    markClosed();
    if (name === 'edit') onEdit();
    if (name === 'delete') onDelete();
  }

  const renderActions = () => (
    <View className="flex-row gap-2 pl-2" style={{ width: actionsWidth }}>
      {isOpen &&
        ACTIONS.map(({ name, icon, className, color }) => (
          <Touchable
            key={name}
            onPress={() => runAction(name)}
            className={clsx('flex-1 items-center justify-center gap-0.5 rounded-card', className)}
          >
            <Icon name={icon} color={color} />
            <Text
              variant="captionStrong"
              color={color}
              numberOfLines={1}
              maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
            >
              {t(`common.${name}`)}
            </Text>
          </Touchable>
        ))}
    </View>
  );

  return (
    <ReanimatedSwipeable
      ref={swipeableRef}
      overshootRight={false}
      rightThreshold={40}
      containerStyle={!isOpen && styles.unclipped}
      renderRightActions={renderActions}
      onSwipeableOpenStartDrag={markOpen}
      onSwipeableWillOpen={markOpen}
      onSwipeableClose={markClosed}
    >
      <SwipeRowContent
        render={children}
        isOpen={isOpen}
        // With a mouse, the release that ends a swipe is also a press.
        onPress={() => !isOpen && onPress()}
        onLongPress={() => swipeableRef.current?.openRight()}
        accessibilityActions={ACTIONS.map(({ name }) => ({ name, label: t(`common.${name}`) }))}
        onAccessibilityAction={(event) => runAction(event.nativeEvent.actionName)}
      />
    </ReanimatedSwipeable>
  );
}

function SwipeRowContent({
  render,
  isOpen,
  ...pressProps
}: SwipeRowPressProps & { render: SwipeRowProps['children']; isOpen: boolean }) {
  return render(pressProps, isOpen);
}

const styles = StyleSheet.create({ unclipped: { overflow: 'visible' } });
