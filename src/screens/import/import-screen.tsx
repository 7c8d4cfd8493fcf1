import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { EmptyState, LoadingState, QueryFallback } from '@/components/states';
import { useFormatter } from '@/i18n/locale-provider';
import type { TripArchive } from '@/modules/trip-file/archive';
import { describeError } from '@/modules/trip-file/describe-error';
import { tripListQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { BackupPreview } from './backup-preview';
import { TripPreview } from './trip-preview';
import { useImportFilePicker } from './use-import-file-picker';
import { useTripArchive } from './use-trip-archive';

function ImportError({ error }: { error: unknown }) {
  const { t } = useTranslation();
  const pickImportFile = useImportFilePicker();

  function pickAnotherFile() {
    navigateBack();
    pickImportFile();
  }

  return (
    <EmptyState icon="alert-circle-outline" {...describeError(error, 'openFailed', useFormatter())}>
      <Button label={t('sharing.import.chooseAnother')} onPress={pickAnotherFile} />
    </EmptyState>
  );
}

function ArchivePreview({ archive }: { archive: TripArchive }) {
  const storedTrips = useLiveQuery(tripListQuery, undefined);
  if (!storedTrips.data) return <QueryFallback query={storedTrips} />;
  return archive.kind === 'trip' ? (
    <TripPreview source={archive.trips[0]} storedTrips={storedTrips.data} />
  ) : (
    <BackupPreview sources={archive.trips} createdAt={archive.createdAt} storedTrips={storedTrips.data} />
  );
}

/** Previews the received file `fileId`, which is a trip, a backup or neither. */
export function ImportScreen({ fileId }: { fileId: string }) {
  const { t } = useTranslation();
  const { archive, error } = useTripArchive(fileId);
  const placeholder = error ? <ImportError error={error} /> : <LoadingState />;
  return (
    <Screen
      title={t(archive?.kind === 'backup' ? 'sharing.restore.title' : 'sharing.import.title')}
      dismissal="close"
    >
      {archive ? <ArchivePreview archive={archive} /> : placeholder}
    </Screen>
  );
}
