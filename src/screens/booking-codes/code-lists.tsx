import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { IconTile } from '@/components/icon-tile';
import { ListRow } from '@/components/list-row';
import { shortenFileName } from '@/lib/file-name';
import { routes } from '@/lib/routes';
import type { Attachment } from '@/modules/attachments/attachment';
import type { Booking } from '@/modules/bookings/booking';
import { setPassSuperseded } from '@/modules/bookings/changes/status-actions';
import { useStatusActions } from '@/modules/bookings/components/use-status-actions';
import {
  listEarlierPasses,
  type BookingCode,
  type TicketCode,
} from '@/modules/bookings/presentation/booking-codes';
import { isFileReplaced } from '@/modules/bookings/presentation/ticket-route';
import { useServices } from '@/services/services-context';
import { TicketChoiceSheet, listTicketOptions } from './ticket-choice-sheet';

interface CodeListProps {
  booking: Booking;
  codes: BookingCode[];
  onSelect(code: BookingCode): void;
}

function CodeRows({ booking, codes, files, onSelect }: CodeListProps & { files: Attachment[] }) {
  return (
    <>
      {codes.map((code) => (
        <ListRow
          key={code.key}
          title={code.kind === 'text' ? code.text : (code.traveller.name ?? code.label)}
          subtitle={code.kind === 'text' ? code.label : code.details}
          leading={<IconTile icon="qr-code" />}
          onPress={() => onSelect(code)}
        />
      ))}
      {files.map(({ id, kind, fileName }) => (
        <ListRow
          key={id}
          title={shortenFileName(fileName)}
          leading={<IconTile icon={kind === 'pdf' ? 'document-text' : 'image'} />}
          onPress={() => router.navigate(routes.attachmentViewer(booking, id))}
        />
      ))}
    </>
  );
}

/** The codes and files that have no chip, and the choice among them for the ticket button. */
export function OtherCodes(props: CodeListProps) {
  const { t } = useTranslation();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { booking } = props;
  // A barcode's own file opens from the header.
  const files = booking.attachments.filter(
    (file) =>
      !isFileReplaced(booking, file) &&
      !booking.barcodes.some(({ attachmentId }) => attachmentId === file.id),
  );
  const hasChoice = listTicketOptions(booking, t).length > 1;
  if (props.codes.length + files.length === 0 && !hasChoice) return null;
  return (
    <Card className="px-3 py-1">
      <CodeRows {...props} files={files} />
      {hasChoice && (
        <ListRow
          title={t('barcodes.choice.title')}
          leading={<IconTile icon="options" />}
          onPress={() => setIsSheetOpen(true)}
        />
      )}
      <TicketChoiceSheet booking={booking} isOpen={isSheetOpen} onClose={() => setIsSheetOpen(false)} />
    </Card>
  );
}

/** The replaced passes and files, collapsed. */
export function EarlierPasses({ booking, onSelect }: Omit<CodeListProps, 'codes'>) {
  const { t } = useTranslation();
  const [isExpanded, setIsExpanded] = useState(false);
  const codes = listEarlierPasses(booking, t);
  const files = booking.attachments.filter((file) => isFileReplaced(booking, file));
  if (codes.length + files.length === 0) return null;
  return (
    <Card className="px-3 py-1">
      <ListRow
        aria-expanded={isExpanded}
        title={t('barcodes.earlierPasses')}
        leading={<IconTile icon="archive" color="mutedForeground" />}
        trailing={
          <Icon name={isExpanded ? 'chevron-up' : 'chevron-down'} color="mutedForeground" size={18} />
        }
        onPress={() => setIsExpanded(!isExpanded)}
      />
      {isExpanded && <CodeRows {...{ booking, codes, files, onSelect }} />}
    </Card>
  );
}

/** Lets the user correct which pass is current, where that is in doubt. */
export function PassActions({
  booking,
  code,
  tickets,
}: {
  booking: Booking;
  code: TicketCode;
  tickets: TicketCode[];
}) {
  const { t } = useTranslation();
  const services = useServices();
  const { runChange } = useStatusActions(booking);
  const { barcode, traveller, warning } = code;
  const hasOtherTicket = tickets.some((other) => other !== code && other.traveller.name === traveller.name);
  if (!code.isTicket || !(warning || hasOtherTicket)) return null;
  const action = barcode.isSuperseded ? 'restore' : 'archive';
  return (
    <Button
      variant="secondary"
      size="medium"
      label={t(`barcodes.${action}.label`)}
      onPress={() =>
        runChange(t(`barcodes.${action}.done`), () =>
          setPassSuperseded(services, booking.id, barcode, !barcode.isSuperseded),
        )
      }
    />
  );
}
