import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, ScrollView, View } from 'react-native';
import { routes } from '@/lib/routes';
import type { LiveQueryResult } from '@/services/hooks/use-live-query';
import { useTheme } from '@/theme/theme-provider';
import { Button } from './button';
import type { IconName } from './icon';
import { IconTile } from './icon-tile';
import { Text } from './text';

interface EmptyStateProps {
  title: string;
  message?: string;
  icon?: IconName;
  /** Replaces the icon. */
  illustration?: ReactNode;
  /** Buttons. */
  children?: ReactNode;
}

/** Fills its parent with a message and what to do next. */
export function EmptyState({ title, message, icon, illustration, children }: EmptyStateProps) {
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      contentContainerClassName="grow items-center justify-center gap-5 px-6 pb-24 pt-8"
    >
      {illustration ?? (icon && <IconTile icon={icon} size={72} />)}
      <View className="max-w-[360px] gap-2">
        <Text role="heading" variant={illustration ? 'headline' : 'title'} className="text-center">
          {title}
        </Text>
        {message ? (
          <Text color="mutedForeground" className="text-center">
            {message}
          </Text>
        ) : null}
      </View>
      {children ? <View className="w-full max-w-[330px] gap-2.5">{children}</View> : null}
    </ScrollView>
  );
}

export function LoadingState() {
  const { t } = useTranslation();
  return (
    <View className="flex-1 items-center justify-center p-8">
      <ActivityIndicator aria-label={t('common.loading')} size="large" color={useTheme().colors.primary} />
    </View>
  );
}

export function NotFoundState() {
  const { t } = useTranslation();
  return (
    <EmptyState icon="compass" title={t('common.notFound.title')} message={t('common.notFound.message')}>
      <Button label={t('common.notFound.action')} onPress={() => router.dismissTo(routes.home)} />
    </EmptyState>
  );
}

/** Stands in for content that is not ready: its query failed or found nothing (null), or it is still loading. */
export function QueryFallback({ query }: { query: LiveQueryResult<unknown> }) {
  const { t } = useTranslation();
  if (!query.error) return query.data === null ? <NotFoundState /> : <LoadingState />;
  return (
    <EmptyState
      icon="alert-circle"
      title={t('common.loadFailed.title')}
      message={t('common.loadFailed.message')}
    >
      <Button label={t('common.retry')} onPress={query.reload} />
    </EmptyState>
  );
}
