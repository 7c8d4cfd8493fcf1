import { useFeedback } from '@/components/overlay/use-feedback';
import { useServices } from '@/services/services-context';
import { useOpenExternalFiles } from '@/modules/incoming-files/use-open-external-files';

/** Returns the handler of the Import file buttons, or of Restore. */
export function useImportFilePicker({ expectsBackup = false } = {}): () => void {
  const { filePicker } = useServices();
  const { runAction } = useFeedback();
  const openExternalFiles = useOpenExternalFiles({ expectsBackup });

  return () =>
    void runAction(async () => {
      // Messengers change a file's extension and type, so the picker offers every file.
      await openExternalFiles(
        await filePicker.pickDocuments({ mimeTypes: ['*/*'], allowsMultiple: !expectsBackup }),
      );
    });
}
