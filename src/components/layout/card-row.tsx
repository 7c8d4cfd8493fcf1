import { clsx } from 'clsx';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Divider } from '../card';
import { Text } from '../text';
import { ContentColumn } from './content-column';

export function CardRowHeading({ title, leading }: { title: string; leading?: ReactNode }) {
  return (
    <ContentColumn className="flex-row items-center gap-1.5 px-4 pb-2 pt-4">
      {leading}
      <Text role="heading" aria-level={2} variant="overline" className="flex-1">
        {title}
      </Text>
    </ContentColumn>
  );
}

export interface CardRowPosition {
  index: number;
  rowCount: number;
}

/** Draws one row's part of a card, so that a virtualised list can show its rows as a group. */
export function CardRow({
  index,
  rowCount,
  className,
  children,
}: CardRowPosition & { className?: string; children: ReactNode }) {
  return (
    <ContentColumn className={clsx('px-4', className)}>
      <View
        className={clsx(
          'border-x border-border bg-card px-3',
          index === 0 && 'rounded-t-card border-t',
          index === rowCount - 1 && 'rounded-b-card border-b',
        )}
      >
        {index > 0 && <Divider />}
        {children}
      </View>
    </ContentColumn>
  );
}
