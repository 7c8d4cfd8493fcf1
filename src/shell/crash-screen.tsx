import { router, type ErrorBoundaryProps } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { EmptyState } from '@/components/states';
import { routes } from '@/lib/routes';
import { recordCrash } from '@/modules/crash-reports/crash-report-queue';
import { useServices } from '@/services/services-context';
import { AppearanceProvider } from './appearance-provider';

function CrashMessage({ retry }: Pick<ErrorBoundaryProps, 'retry'>) {
  const { t } = useTranslation();

  function returnToTrips() {
    router.replace(routes.home);
    void retry();
  }

  return (
    <EmptyState icon="bandage" title={t('settings.crash.title')} message={t('settings.crash.message')}>
      <Button label={t('common.notFound.action')} onPress={returnToTrips} />
    </EmptyState>
  );
}

/** Replaces the root layout after a render error, so it supplies the theme and language itself. */
export function CrashScreen({ error, retry }: ErrorBoundaryProps) {
  const services = useServices();
  useEffect(() => void recordCrash(services, error, 'render'), [services, error]);
  return (
    <AppearanceProvider>
      <StatusBar style="auto" />
      <CrashMessage retry={retry} />
    </AppearanceProvider>
  );
}
