import { hideAsync } from 'expo-splash-screen';
import { useEffect, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { EmptyState } from '@/components/states';
import { NewerDatabaseError } from '@/db/migrate';
import { describeFailure } from '@/i18n/describe-failure';
import { settingsQuery } from '@/modules/settings/settings-repository';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { loadFontsOnce } from '@/theme/font-assets';
import { preloadLaunchData } from './preload-launch-data';

/** Keeps the splash screen until fonts and the trips are loaded, and explains a database that fails to open. */
export function StartupGate({ children }: { children: ReactNode }) {
  const { t } = useTranslation();
  const services = useServices();
  const settings = useLiveQuery(settingsQuery, undefined);
  const [isPreloaded, setIsPreloaded] = useState(false);
  const [isRecoveryQueued, setIsRecoveryQueued] = useState(false);
  const isDatabaseOpen = settings.data !== undefined;
  const isSettled = isDatabaseOpen ? isRecoveryQueued : isPreloaded && Boolean(settings.error);

  useEffect(() => {
    const tasks = [
      loadFontsOnce(),
      services.removeTemporaryFilesOnce(),
      preloadLaunchData(services.database, services.minuteSource.getSnapshot().instant),
    ];
    void Promise.all(tasks).then(() => {
      setIsPreloaded(true);
      if (!isDatabaseOpen) return;
      void services.recoverStorageOnce();
      setIsRecoveryQueued(true);
    });
  }, [services, isDatabaseOpen]);

  useEffect(() => {
    if (isSettled) void hideAsync();
  }, [isSettled]);

  if (!isSettled) return null;
  if (isDatabaseOpen) return children;
  const messageKey = settings.error instanceof NewerDatabaseError ? 'newerVersion' : 'message';
  return (
    <EmptyState
      icon="alert-circle"
      title={t('common.startupFailed.title')}
      message={describeFailure(t, settings.error, t(`common.startupFailed.${messageKey}`))}
    >
      <Button label={t('common.retry')} onPress={settings.reload} />
    </EmptyState>
  );
}
