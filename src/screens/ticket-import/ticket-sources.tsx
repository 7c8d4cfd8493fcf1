import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Card } from '@/components/card';
import { Sheet } from '@/components/overlay/sheet';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { MAX_SCANNED_PAGE_COUNT, MAX_SCAN_SECONDS } from '@/modules/barcodes/scanner/scan-limits';
import { AttachmentSummary } from '@/modules/attachments/components/attachment-summary';
import { ConfirmationBlock } from '@/modules/confirmations/components/confirmation-block';
import { ConfirmationRow } from '@/modules/confirmations/components/confirmation-row';
import { splitTextBlocks } from '@/modules/confirmations/text-blocks';
import { describeTicketError } from '@/modules/ticket-import/review/describe-ticket-error';
import type { TicketReading } from '@/modules/ticket-import/review/read-ticket-files';
import type { Confirmation, TicketSources } from '@/modules/ticket-import/ticket';

/** A sheet is not virtualised. */
const MAX_PREVIEW_BLOCK_COUNT = 80;

export function TicketNotices({ ticket, failures }: TicketReading) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  return (
    <>
      {failures.map(({ fileName, error }, index) => (
        <Banner
          key={index}
          variant="error"
          message={t('ticketImport.review.skippedFile', {
            fileName,
            ...describeTicketError(error, formatter),
          })}
        />
      ))}
      {ticket.notices.map(({ reason, fileName }, index) => (
        <Banner
          key={index}
          variant={reason === 'damaged' ? 'error' : 'warning'}
          message={joinTextParts(
            fileName,
            t(`ticketImport.notices.${reason}`, {
              maxPageCount: MAX_SCANNED_PAGE_COUNT,
              maxSeconds: MAX_SCAN_SECONDS,
            }),
          )}
        />
      ))}
    </>
  );
}

function TextPreview({ text }: Confirmation) {
  const { t } = useTranslation();
  const blocks = splitTextBlocks(text);
  return (
    <View>
      {blocks.slice(0, MAX_PREVIEW_BLOCK_COUNT).map((cells, index) => (
        <ConfirmationBlock key={index} cells={cells} />
      ))}
      {blocks.length > MAX_PREVIEW_BLOCK_COUNT && <Banner message={t('confirmations.previewTruncated')} />}
    </View>
  );
}

function ConfirmationSource({ confirmation }: { confirmation: Confirmation }) {
  const { t } = useTranslation();
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <ConfirmationRow confirmation={confirmation} onPress={() => setIsOpen(true)} />
      <Sheet
        title={t(`confirmations.kinds.${confirmation.kind}`)}
        isOpen={isOpen}
        onClose={() => setIsOpen(false)}
      >
        <TextPreview {...confirmation} />
      </Sheet>
    </>
  );
}

/** The files and texts that are saved with the bookings. */
export function SourcesCard({ attachments, confirmations }: TicketSources) {
  const { t } = useTranslation();
  if (attachments.length + confirmations.length === 0) return null;
  return (
    <Card className="px-3 pb-1 pt-3">
      <Text variant="overline">{t('ticketImport.review.sources')}</Text>
      {attachments.map(({ attachment }) => (
        <View key={attachment.id} className="flex-row items-center gap-3 py-2">
          <AttachmentSummary attachment={attachment} />
        </View>
      ))}
      {confirmations.map((confirmation, index) => (
        <ConfirmationSource key={index} confirmation={confirmation} />
      ))}
    </Card>
  );
}
