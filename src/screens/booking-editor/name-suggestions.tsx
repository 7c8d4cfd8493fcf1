import { useMemo } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { listTripNames, suggestNames } from '@/modules/bookings/editor/suggest-names';
import { useEditor } from './editor-context';

/** Offers the names on the trip's other bookings. `onPick` gets the row to fill, which may be a new one. */
export function NameSuggestions({ onPick }: { onPick(name: string, index: number): void }) {
  const { t } = useTranslation();
  const { form, session } = useEditor();
  const passengers = useWatch({ control: form.control, name: 'passengers' });
  const tripNames = useMemo(() => listTripNames(session.context.bookings), [session.context.bookings]);
  const suggestions = suggestNames(
    tripNames,
    passengers.map(({ name }) => name),
  );
  if (suggestions.length === 0) return null;
  return (
    <View className="flex-row flex-wrap gap-2 pt-2">
      {suggestions.map(({ name, index }) => (
        <Button
          key={name}
          variant="tonal"
          size="pill"
          icon="person-add-outline"
          label={name}
          aria-label={t('changes.travellers.addName', { name })}
          onPress={() => onPick(name, index)}
          className="max-w-full"
        />
      ))}
    </View>
  );
}
