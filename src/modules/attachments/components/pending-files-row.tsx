import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import { Button } from '@/components/button';
import { Text } from '@/components/text';
import { useServices } from '@/services/services-context';
import { useTheme } from '@/theme/theme-provider';
import { usePendingFileCount } from '../pending-copies';

/** Counts down the files that are being copied for `ownerId`, and offers to cancel them. */
export function PendingFilesRow({ ownerId }: { ownerId: string }) {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const { cancelCopy } = useServices().pendingCopies;
  const pendingCount = usePendingFileCount(ownerId);
  if (pendingCount === null) return null;
  // Cancel comes first, so that in the editor's footer a tap meant for Save cannot hit it.
  return (
    <View className="w-full flex-row items-center gap-3">
      <Button variant="secondary" label={t('common.cancel')} onPress={() => cancelCopy(ownerId)} />
      <View className="flex-1 flex-row items-center justify-center gap-2.5">
        <ActivityIndicator aria-hidden color={colors.primary} />
        <Text aria-live="polite" variant="label" className="shrink">
          {pendingCount > 0 ? t('attachments.copying', { count: pendingCount }) : t('attachments.receiving')}
        </Text>
      </View>
    </View>
  );
}
