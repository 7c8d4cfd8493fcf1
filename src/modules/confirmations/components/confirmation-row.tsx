import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon, type IconName } from '@/components/icon';
import { IconTile } from '@/components/icon-tile';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import type { ConfirmationKind } from '@/lib/booking-kinds';
import { joinTextParts } from '@/lib/text';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { useServices } from '@/services/services-context';
import { getConfirmationTitle, type ConfirmationContent } from '../confirmation';

export const CONFIRMATION_ICONS: Record<ConfirmationKind, IconName> = {
  text: 'chatbox-ellipses',
  email: 'mail',
  webPage: 'globe',
  calendar: 'calendar',
  pass: 'wallet',
};

interface ConfirmationRowProps {
  confirmation: ConfirmationContent & { addedAt?: string };
  onPress(): void;
}

export function ConfirmationRow({ confirmation, onPress }: ConfirmationRowProps) {
  const { t } = useTranslation();
  const { formatDateTime } = useFormatter();
  const { clock } = useServices();
  const { kind, sender, addedAt } = confirmation;
  const addedTime =
    addedAt && formatDateTime(convertToOffsetDateTime(Date.parse(addedAt), clock.getTimeZone()));
  return (
    <Touchable onPress={onPress} className="flex-row items-center gap-3 py-2">
      <IconTile icon={CONFIRMATION_ICONS[kind]} size={44} />
      <View className="min-w-0 flex-1">
        <Text variant="labelStrong" numberOfLines={2}>
          {getConfirmationTitle(confirmation)}
        </Text>
        <Text variant="caption" numberOfLines={2}>
          {joinTextParts(t(`confirmations.kinds.${kind}`), sender?.replace(/ <.*/, ''), addedTime)}
        </Text>
      </View>
      <Icon name="chevron-forward" color="mutedForeground" size={18} />
    </Touchable>
  );
}
