import { View } from 'react-native';
import { Text } from '@/components/text';
import { useHasLargeText } from '@/components/use-font-scale';
import type { TextBlock } from '../text-blocks';

export function ConfirmationBlock({ cells }: { cells: TextBlock }) {
  const cellClassName = useHasLargeText() ? 'w-full' : 'min-w-0 shrink grow basis-28';
  if (cells.length === 1) {
    return (
      <Text selectable className="py-1.5">
        {cells[0]}
      </Text>
    );
  }
  return (
    <View className="flex-row flex-wrap gap-x-3 gap-y-1 border-b border-border py-2">
      {cells.map((cell, index) => (
        <Text key={index} selectable className={cellClassName}>
          {cell}
        </Text>
      ))}
    </View>
  );
}
