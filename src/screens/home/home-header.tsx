import { upperFirst } from 'es-toolkit/string';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { useNow } from '@/services/hooks/use-now';

export function HomeHeader({ onImport }: { onImport(): void }) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { deviceDate } = useNow();
  return (
    <>
      <View className="flex-1">
        <Text
          role="heading"
          variant="display"
          color="coverForeground"
          numberOfLines={1}
          maxFontSizeMultiplier={1}
        >
          {t('home.title')}
        </Text>
        <Text variant="secondary" color="coverForeground" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {upperFirst(formatDate(deviceDate, 'full'))}
        </Text>
      </View>
      <IconButton
        variant="cover"
        icon="search"
        label={t('home.search')}
        onPress={() => router.navigate(routes.search)}
      />
      <IconButton variant="cover" icon="download-outline" label={t('home.import')} onPress={onImport} />
      <IconButton
        variant="cover"
        icon="settings-outline"
        label={t('home.settings')}
        onPress={() => router.navigate(routes.settings)}
      />
    </>
  );
}
