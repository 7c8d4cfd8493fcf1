import type { Services } from '@/services/services';
import { selectNextPdfWithoutPreview, storePdfPreview } from '../../attachments/pdf-preview';

/**
 * Previews and indexes the PDFs that no scan will reach: those in an open editor, copies of a scanned file, and those that an
 * earlier release scanned. It stops early when `shouldYield` returns true or the reader cannot start.
 */
export async function storeMissingPreviews(
  { database, scanQueue }: Pick<Services, 'database' | 'scanQueue'>,
  { signal, shouldYield }: { signal: AbortSignal; shouldYield(): boolean },
): Promise<void> {
  while (!signal.aborted && !shouldYield()) {
    // A scan in progress stores the preview of its own file.
    await scanQueue.waitUntilIdle();
    const file = await database.read(selectNextPdfWithoutPreview);
    if (!file) return;
    const { localPath, attemptCount } = file;
    await storePdfPreview(database, localPath, { attemptCount: attemptCount + 1 });
    const { interruption } = await scanQueue.enqueueScan({ kind: 'pdf', localPath }, 'background', {
      signal,
      isPreviewOnly: true,
    });
    if (interruption === 'cancelled' || interruption === 'unavailable') {
      await storePdfPreview(database, localPath, { attemptCount });
    }
    if (interruption === 'unavailable') return;
  }
}
