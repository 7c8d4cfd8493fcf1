import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import type { Connection } from '@/modules/bookings/timeline/connections';
import { describeConnection } from '@/modules/plan/describe-connection';
import { TimeColumn } from './time-column';

export function ConnectionLine({ connection }: { connection: Connection }) {
  const { text, isWarning } = describeConnection(useTranslation().t, useFormatter(), connection);
  const color = isWarning ? 'warning' : 'mutedForeground';
  return (
    <View className="flex-row pb-2.5">
      <TimeColumn />
      <View className="flex-1 flex-row items-center gap-1.5 pl-3">
        <Icon name={isWarning ? 'alert-circle-outline' : 'swap-vertical'} color={color} size={15} />
        <Text variant={isWarning ? 'label' : 'secondary'} color={color} className="shrink">
          {text}
        </Text>
      </View>
    </View>
  );
}
