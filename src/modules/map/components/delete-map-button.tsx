import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { IconButton } from '@/components/icon-button';
import { confirmAction } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { MAX_BAR_FONT_SCALE } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { useServices } from '@/services/services-context';
import type { MapPack } from '../download/map-pack';
import { deleteMapPack } from '../download/map-pack-repository';

export function DeleteMapButton({ pack, hasVisibleLabel }: { pack: MapPack; hasVisibleLabel?: boolean }) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const { runAction } = useFeedback();
  const services = useServices();

  // Abroad, a map deleted by mistake may be impossible to download again.
  async function confirmDeletion() {
    const isConfirmed = await confirmAction({
      title: t('mapDownload.deletion.title'),
      message: t('mapDownload.deletion.message', { size: formatSize(pack.sizeBytes) }),
      confirmLabel: t('common.delete'),
      isDestructive: true,
    });
    if (isConfirmed) await runAction(() => deleteMapPack(services, pack.tripId));
  }

  const props = { label: t('mapDownload.delete'), onPress: confirmDeletion };
  if (!hasVisibleLabel) return <IconButton icon="trash-outline" variant="muted" {...props} />;
  return (
    <Button
      variant="plain"
      size="medium"
      maxFontScale={MAX_BAR_FONT_SCALE}
      className="max-w-[50%]"
      {...props}
    />
  );
}
