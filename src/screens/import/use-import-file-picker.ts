import { useFeedback } from '@/components/overlay/use-feedback';
import { useServices } from '@/services/services-context';
import { useOpenExternalFile } from '@/modules/incoming-files/use-open-external-file';

/** Returns the handler of the Import file buttons. */
export function useImportFilePicker(): () => void {
  const { filePicker } = useServices();
  const { runAction } = useFeedback();
  const openExternalFile = useOpenExternalFile();

  return () =>
    void runAction(async () => {
      // Messengers change a file's extension and type, so the picker offers every file.
      const [file] = await filePicker.pickDocuments({ mimeTypes: ['*/*'], allowsMultiple: false });
      if (file) await openExternalFile(file);
    });
}
