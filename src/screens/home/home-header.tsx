import { upperFirst } from 'es-toolkit/string';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useBarTextFit } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { useNow } from '@/services/hooks/use-now';

/** The padding, three buttons and their gaps. */
const RESERVED_WIDTH = 188;
/** A date in the secondary style is as wide as a heading of this size. */
const DATE_FONT_SIZE = 11.3;

export function HomeHeader({ onImport }: { onImport(): void }) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { deviceDate } = useNow();
  const fitsFullDate = useBarTextFit(RESERVED_WIDTH)(formatDate(deviceDate, 'full'), DATE_FONT_SIZE);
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
          {upperFirst(formatDate(deviceDate, fitsFullDate ? 'full' : 'weekdayLong'))}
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
