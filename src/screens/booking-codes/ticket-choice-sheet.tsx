import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon, type IconName } from '@/components/icon';
import { IconTile } from '@/components/icon-tile';
import { ListRow } from '@/components/list-row';
import { Sheet } from '@/components/overlay/sheet';
import { useFeedback } from '@/components/overlay/use-feedback';
import type { Translate } from '@/i18n/i18n';
import type { Booking } from '@/modules/bookings/booking';
import { setTicketKey } from '@/modules/bookings/changes/status-actions';
import { getCodeTitle, listBookingCodes } from '@/modules/bookings/presentation/booking-codes';
import { getChosenRoute } from '@/modules/bookings/presentation/ticket-route';
import { getFileKey } from '@/modules/bookings/ticket-keys';
import { useServices } from '@/services/services-context';

interface TicketOption {
  key: string | null;
  title: string;
  subtitle?: string;
  icon: IconName;
}

export function listTicketOptions(booking: Booking, t: Translate): TicketOption[] {
  return [
    ...listBookingCodes(booking, t).map((code): TicketOption => ({
      key: code.key,
      title: getCodeTitle(code),
      icon: 'qr-code',
    })),
    ...booking.attachments.map((file): TicketOption => ({
      key: getFileKey(file),
      title: file.fileName,
      icon: file.kind === 'pdf' ? 'document-text' : 'image',
    })),
  ].filter(({ key }) => getChosenRoute(booking, key));
}

interface TicketChoiceSheetProps {
  booking: Booking;
  isOpen: boolean;
  onClose(): void;
}

export function TicketChoiceSheet({ booking, isOpen, onClose }: TicketChoiceSheetProps) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const selectedKey = getChosenRoute(booking) && booking.ticketKey;
  const automaticOption: TicketOption = {
    key: null,
    title: t('barcodes.choice.automatic'),
    subtitle: t('barcodes.choice.automaticHint'),
    icon: 'sparkles',
  };
  return (
    <Sheet title={t('barcodes.choice.title')} {...{ isOpen, onClose }}>
      <View role="radiogroup">
        {[automaticOption, ...listTicketOptions(booking, t)].map(({ key, icon, ...texts }, index) => (
          <ListRow
            key={index}
            role="radio"
            aria-checked={key === selectedKey}
            {...texts}
            leading={<IconTile icon={icon} />}
            trailing={key === selectedKey ? <Icon name="checkmark-circle" color="primary" size={24} /> : null}
            onPress={() => {
              onClose();
              return runAction(() => setTicketKey(services, booking.id, key));
            }}
          />
        ))}
      </View>
    </Sheet>
  );
}
