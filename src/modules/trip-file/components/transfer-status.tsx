import { useKeepAwake } from 'expo-keep-awake';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { ProgressBar } from '@/components/progress-bar';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import type { TransferProgress } from '@/lib/transfer-progress';

interface TransferStatusProps {
  label: string;
  progress: TransferProgress;
  onCancel(): void;
}

export function TransferStatus({
  label,
  progress: { completedBytes, totalBytes, isChecking, fraction },
  onCancel,
}: TransferStatusProps) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  // A phone that locks suspends the app, and the transfer with it.
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  const percent = 100 * (totalBytes > 0 ? completedBytes / totalBytes : (fraction ?? 0));
  const itemStatus =
    fraction === undefined ? t('sharing.starting') : t('sending.percentDone', { value: Math.floor(percent) });
  return (
    <View className="w-full gap-2.5 py-2">
      <View className="flex-row items-center gap-3">
        <View className="flex-1">
          <Text role="status" variant="bodyStrong">
            {isChecking ? t('sharing.checking') : label}
          </Text>
          <Text variant="secondary">
            {totalBytes > 0
              ? t('sharing.progress', {
                  completedSize: formatSize(completedBytes),
                  totalSize: formatSize(totalBytes),
                })
              : itemStatus}
          </Text>
        </View>
        <Button variant="secondary" size="pill" label={t('common.cancel')} onPress={onCancel} />
      </View>
      <ProgressBar label={label} percent={percent} />
    </View>
  );
}
