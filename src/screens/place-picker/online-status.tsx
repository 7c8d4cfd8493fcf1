import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { ContentColumn } from '@/components/layout/content-column';
import { Text } from '@/components/text';
import { useTheme } from '@/theme/theme-provider';
import type { OnlineSearch } from './use-online-search';

/** Follows the server's results: their attribution, then the state of the current query. */
export function OnlineStatus({ search, hasResults }: { search: OnlineSearch; hasResults: boolean }) {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const isLoading = search.status === 'loading';
  return (
    <>
      {hasResults && (
        <ContentColumn className="px-4 pt-2">
          <Text variant="caption">{t('places.attribution')}</Text>
        </ContentColumn>
      )}
      {search.status === 'awaitingSubmit' && (
        <ContentColumn className="px-4 pt-4">
          <Button icon="globe-outline" label={t('places.searchOnline')} onPress={search.submitQuery} />
        </ContentColumn>
      )}
      {search.status === 'failed' && (
        <ContentColumn className="px-4 pt-4">
          <Banner
            variant="warning"
            icon="cloud-offline-outline"
            message={t('places.searchFailed')}
            detail={t('places.searchFailedHint')}
            action={{ label: t('common.retry'), onPress: search.submitQuery }}
          />
        </ContentColumn>
      )}
      {(isLoading || search.places?.length === 0) && (
        <ContentColumn className="mt-4 min-h-[52px] flex-row items-center justify-center gap-2 px-4">
          {isLoading && <ActivityIndicator aria-hidden color={colors.primary} />}
          <Text aria-live="polite" color="mutedForeground" className="shrink text-center">
            {t(isLoading ? 'places.searching' : 'places.noResults')}
          </Text>
        </ContentColumn>
      )}
    </>
  );
}
