import { confirmAction } from '@/components/overlay/dialog';
import type { Translate } from '@/i18n/i18n';
import type { LostFile } from '@/modules/trip-file/export/lost-files';

/** With more, the dialog's buttons would be several screens down. */
const MAX_LINE_COUNT = 5;

export function joinDialogLines(t: Translate, lines: string[]): string {
  const omittedCount = lines.length - MAX_LINE_COUNT;
  const summary = omittedCount > 0 ? [t('sharing.import.andMore', { value: omittedCount })] : [];
  return [...lines.slice(0, MAX_LINE_COUNT), ...summary].join('\n');
}

export function confirmLostFiles(t: Translate, lostFiles: LostFile[]): Promise<boolean> {
  const count = lostFiles.length;
  const lines = lostFiles.map((file) => t('sharing.lostFiles.item', { ...file }));
  return confirmAction({
    title: t('sharing.lostFiles.title', { count }),
    message: `${joinDialogLines(t, lines)}\n\n${t('sharing.lostFiles.message')}`,
    confirmLabel: t('sharing.lostFiles.confirm', { count }),
  });
}
