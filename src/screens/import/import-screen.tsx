import { useNavigation } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { EmptyState, LoadingState, QueryFallback } from '@/components/states';
import { useFormatter } from '@/i18n/locale-provider';
import type { TransferProgress } from '@/lib/transfer-progress';
import type { TripArchive } from '@/modules/trip-file/archive';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { describeError } from '@/modules/trip-file/describe-error';
import { TripFileError } from '@/modules/trip-file/format/trip-file-error';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import { BackupPreview } from './backup-preview';
import { CompletionView, openResult } from './completion-view';
import type { Completion } from './preview-props';
import { TripPreview } from './trip-preview';
import { useImportEntries } from './use-import-entries';
import { useImportFilePicker } from './use-import-file-picker';
import { useMergeChoices } from './use-merge-choices';
import { useTripArchive } from './use-trip-archive';

function ImportError({ error, expectsBackup }: { error: unknown; expectsBackup: boolean }) {
  const { t } = useTranslation();
  const pickImportFile = useImportFilePicker({ expectsBackup });
  const isNotBackup = expectsBackup && error instanceof TripFileError && error.reason === 'notTrip';
  const refusal = isNotBackup ? new TripFileError('notBackup', error.message) : error;

  function pickAnotherFile() {
    navigateBack();
    pickImportFile();
  }

  return (
    <EmptyState icon="alert-circle" {...describeError(refusal, 'openFailed', useFormatter())}>
      <Button label={t('sharing.import.chooseAnother')} onPress={pickAnotherFile} />
    </EmptyState>
  );
}

function PendingState({ label, progress }: { label: string; progress?: TransferProgress }) {
  const isUnderWay = progress && progress.completedBytes > 0 && progress.completedBytes < progress.totalBytes;
  return (
    <>
      <LoadingState />
      {isUnderWay && (
        <ScreenFooter>
          <TransferStatus label={label} progress={progress} onCancel={navigateBack} />
        </ScreenFooter>
      )}
    </>
  );
}

function ArchivePreview({ archive }: { archive: TripArchive }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const transfer = useTransfer();
  const [completion, setCompletion] = useState<Completion>();
  const isLocked = Boolean(transfer.progress ?? completion);
  const query = useImportEntries(archive, { isPaused: isLocked });
  const choices = useMergeChoices({ isLocked });

  function onComplete(result: Completion) {
    setCompletion(result);
    if (navigation.isFocused() && !result.damagedFiles?.length) openResult(result);
  }

  const props = { choices, transfer, onComplete };
  if (completion) return <CompletionView completion={completion} />;
  if (query.error) return <QueryFallback query={query} />;
  if (!query.data) return <PendingState label={t('merge.comparing')} progress={query.progress} />;
  if (archive.kind === 'backup') return <BackupPreview archive={archive} entries={query.data} {...props} />;
  return query.data[0] && <TripPreview entry={query.data[0]} {...props} />;
}

/** Previews the received file `fileId`, which is a trip, a backup or neither. */
export function ImportScreen({ fileId, expectsBackup }: { fileId: string; expectsBackup: boolean }) {
  const { t } = useTranslation();
  const { archive, error, progress } = useTripArchive(fileId);
  const isBackup = archive ? archive.kind === 'backup' : expectsBackup;
  const placeholder = error ? (
    <ImportError error={error} expectsBackup={expectsBackup} />
  ) : (
    <PendingState label={t('sharing.import.opening')} progress={progress} />
  );
  return (
    <Screen title={t(isBackup ? 'sharing.restore.title' : 'sharing.import.title')} dismissal="close">
      {archive ? <ArchivePreview archive={archive} /> : placeholder}
    </Screen>
  );
}
