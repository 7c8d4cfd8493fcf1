import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Field } from './field';

/** A labelled choice among the `Chip`s in `children`, which wrap. */
export function ChipField({ label, children }: { label: string; children: ReactNode }) {
  return (
    <Field label={label}>
      <View role="radiogroup" aria-label={label} className="flex-row flex-wrap gap-2">
        {children}
      </View>
    </Field>
  );
}
