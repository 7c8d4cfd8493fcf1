import { confirmAction } from '@/components/overlay/dialog';
import type { Translate } from '@/i18n/i18n';
import type { LostFile } from '@/modules/trip-file/export/lost-files';

/** With more, the dialog's buttons would be several screens down. */
const MAX_LISTED_FILE_COUNT = 5;

export function confirmLostFiles(t: Translate, lostFiles: LostFile[]): Promise<boolean> {
  const count = lostFiles.length;
  const lines = lostFiles
    .slice(0, MAX_LISTED_FILE_COUNT)
    .map((file) => t('sharing.lostFiles.item', { ...file }));
  if (count > lines.length) lines.push(t('sharing.import.andMore', { value: count - lines.length }));
  return confirmAction({
    title: t('sharing.lostFiles.title', { count }),
    message: `${lines.join('\n')}\n\n${t('sharing.lostFiles.message')}`,
    confirmLabel: t('sharing.lostFiles.confirm', { count }),
  });
}
