import { clsx } from 'clsx';
import { View, useWindowDimensions } from 'react-native';
import { Text } from './text';

const COLUMN_GAP = 12;

export interface Fact {
  label: string;
  value: string;
}

interface FactGridProps {
  facts: Fact[];
  className?: string;
}

/** Labelled values in three columns; three or four share one row where they fit. A long value takes the width that it needs. */
export function FactGrid({ facts, className }: FactGridProps) {
  // The gap grows with the text, so that two labels never read as one.
  const paddingRight = COLUMN_GAP * useWindowDimensions().fontScale;
  const sharesRow = facts.length === 3 || facts.length === 4;
  // Yoga wraps a row by percentages of its parent's content width, so padding must stay off the row itself.
  return (
    <View className={className}>
      <View className="flex-row flex-wrap gap-y-3">
        {facts.map(({ label, value }, index) => (
          <View
            key={index}
            accessible
            className={clsx('max-w-full gap-0.5', sharesRow ? 'grow' : 'min-w-[33.3%]')}
            style={{ paddingRight }}
          >
            <Text variant="overline">{label}</Text>
            <Text variant="cardTitle">{value}</Text>
          </View>
        ))}
      </View>
    </View>
  );
}
