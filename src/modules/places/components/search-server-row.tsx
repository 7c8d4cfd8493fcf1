import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import { ListRow } from '@/components/list-row';
import { promptForText } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useUndo } from '@/components/overlay/use-undo';
import { useServices } from '@/services/services-context';
import { updateSettings } from '../../settings/settings-repository';
import { parseSearchServerUrl } from '../search/search-server';
import { useSearchServerUrl } from '../search/use-search-server-url';

export function SearchServerRow() {
  const { t } = useTranslation();
  const { database, config } = useServices();
  const { runAction } = useFeedback();
  const runUndoableAction = useUndo();
  const serverUrl = useSearchServerUrl();
  const defaultUrl = config.defaultSearchServerUrl;
  const isCustom = serverUrl !== defaultUrl;

  const saveServerUrl = (url: string) =>
    updateSettings(database, { searchServerUrl: url === defaultUrl ? null : url });

  async function editServerUrl() {
    const text = await promptForText({
      title: t('places.server.title'),
      message: t('places.server.message'),
      confirmLabel: t('common.save'),
      input: {
        label: t('places.server.address'),
        initialValue: serverUrl,
        placeholder: defaultUrl,
        keyboardType: 'url',
        autoCapitalize: 'none',
        validateText(value) {
          const { error } = parseSearchServerUrl(value);
          return error && value.trim() ? t(`places.server.errors.${error}`) : undefined;
        },
      },
    });
    if (text !== null) await runAction(() => saveServerUrl(parseSearchServerUrl(text).url ?? defaultUrl));
  }

  const resetServerUrl = () =>
    runUndoableAction({
      message: t('places.server.wasReset'),
      applyAction: () => saveServerUrl(defaultUrl),
      revertAction: () => saveServerUrl(serverUrl),
    });

  return (
    <View className="flex-row items-center">
      <ListRow
        icon="search-outline"
        title={t('places.server.title')}
        subtitle={serverUrl.replace(/^https:\/\//, '')}
        trailing={isCustom ? null : undefined}
        onPress={editServerUrl}
        className="flex-1"
      />
      {isCustom && (
        <IconButton
          icon="arrow-undo-outline"
          variant="plain"
          label={t('places.server.reset')}
          onPress={resetServerUrl}
          className="-mr-2.5"
        />
      )}
    </View>
  );
}
