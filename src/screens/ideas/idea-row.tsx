import { clsx } from 'clsx';
import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { IconButton } from '@/components/icon-button';
import { ContentColumn } from '@/components/layout/content-column';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { SwipeRow } from '@/components/swipe-row';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { routes } from '@/lib/routes';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import type { Idea } from '@/modules/ideas/idea';
import { DayChoices, type IdeaContext } from './day-choices';
import { useIdeaActions } from './use-idea-actions';
import { useIdeaSummary } from './use-idea-summary';

interface IdeaRowProps extends IdeaContext {
  idea: Idea;
  isExpanded: boolean;
  onExpand(ideaId: string): void;
}

export const IdeaRow = memo(function IdeaRow({ idea, isExpanded, onExpand, ...context }: IdeaRowProps) {
  const { t } = useTranslation();
  const isNarrow = useIsNarrowScreen();
  const summary = useIdeaSummary(idea, context.bookings);
  const { deleteIdea } = useIdeaActions(idea.tripId);
  const openEditor = () => router.navigate(routes.idea(idea));
  const pickLabel = t('ideas.pickDayFor', { title: idea.title });

  const renderPickButton = (onPress: () => void) =>
    isNarrow ? (
      <IconButton variant="card" icon="calendar-outline" label={pickLabel} onPress={onPress} />
    ) : (
      <Button
        variant="tonal"
        size="pill"
        label={t('ideas.pickDay')}
        aria-label={pickLabel}
        onPress={onPress}
      />
    );

  return (
    <ContentColumn className="px-4 pb-3">
      <SwipeRow itemKey={idea.id} onPress={openEditor} onEdit={openEditor} onDelete={() => deleteIdea(idea)}>
        {(pressProps, isOpen) => (
          <Card testID="idea-row" className={clsx(isExpanded && 'pb-2.5')}>
            <View className="flex-row items-center gap-2 pr-3">
              <Touchable className="flex-1 flex-row items-center gap-3 py-3 pl-3" {...pressProps}>
                <BookingTypeTile type={idea.type} />
                <View className="flex-1">
                  <Text variant="cardTitle" numberOfLines={3}>
                    {idea.title}
                  </Text>
                  <Text variant="secondary" numberOfLines={2}>
                    {summary}
                  </Text>
                  {idea.notes !== null && (
                    <Text variant="secondary" color="foreground" numberOfLines={1}>
                      {idea.notes}
                    </Text>
                  )}
                </View>
              </Touchable>
              {!isExpanded && renderPickButton(() => !isOpen && onExpand(idea.id))}
            </View>
            {isExpanded && <DayChoices key={idea.id} idea={idea} {...context} />}
          </Card>
        )}
      </SwipeRow>
    </ContentColumn>
  );
});
