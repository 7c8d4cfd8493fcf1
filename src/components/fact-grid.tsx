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

/** Labelled values in three columns, or four where that fills the rows. A long value takes the width that it needs. */
export function FactGrid({ facts, className }: FactGridProps) {
  // The gap grows with the text, so that two labels never read as one.
  const paddingRight = COLUMN_GAP * useWindowDimensions().fontScale;
  // Yoga wraps a row by percentages of its parent's content width, so padding must stay off the row itself.
  return (
    <View className={className}>
      <View className="flex-row flex-wrap gap-y-3">
        {facts.map(({ label, value }, index) => (
          <View
            key={index}
            accessible
            className={clsx(
              'max-w-full gap-0.5',
              facts.length % 4 === 0 ? 'min-w-[18%] grow' : 'min-w-[33.3%]',
            )}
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
