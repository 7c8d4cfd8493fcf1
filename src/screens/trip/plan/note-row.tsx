import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { routes } from '@/lib/routes';
import type { DayNote } from '@/modules/plan/day-notes';

export function NoteRow({ id, tripId, date, text }: DayNote) {
  const { t } = useTranslation();
  return (
    <Touchable
      aria-label={`${t('planner.note.label')}: ${text}`}
      hitSlop={{ top: 8, bottom: 4 }}
      className="min-h-8 flex-row gap-1.5 pb-2.5 pt-0.5"
      onPress={() => router.navigate(routes.dayNote(tripId, date, id))}
    >
      <Icon name="reader-outline" color="mutedForeground" size={17} />
      <Text variant="secondary" numberOfLines={4} className="flex-1">
        {text}
      </Text>
    </Touchable>
  );
}
