import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Screen } from '@/components/layout/screen';
import { ProgressBar } from '@/components/progress-bar';
import { EmptyState } from '@/components/states';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { isMeaningfulName } from '@/modules/attachments/attachment-name';
import { describeTicketError } from '@/modules/ticket-import/review/describe-ticket-error';
import type { ExtractionContext } from '@/modules/ticket-import/extracted-booking';
import type { Ticket, TicketFile } from '@/modules/ticket-import/ticket';
import { TicketIllustration } from './ticket-illustration';
import { useTicketFile } from './use-ticket-file';

interface FileReadingViewProps {
  file: TicketFile;
  context: ExtractionContext;
  /** Renders inside this view, which keeps the ticket's file staged. */
  renderReview(ticket: Ticket): ReactNode;
  onCancel(): void;
  onChooseAnother(): void;
}

export function FileReadingView({
  file,
  context,
  renderReview,
  onCancel,
  onChooseAnother,
}: FileReadingViewProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { progress, ticket, error } = useTicketFile(file, context);
  if (ticket) return renderReview(ticket);

  const { scannedPageCount = 0, pageCount = 0 } = progress ?? {};
  const title = t('ticketImport.reading.title');
  return (
    <Screen title={t('ticketImport.fromTicket')} dismissal="close">
      {error ? (
        <EmptyState icon="alert-circle-outline" {...describeTicketError(error, formatter)}>
          <Button label={t('sharing.import.chooseAnother')} onPress={onChooseAnother} />
        </EmptyState>
      ) : (
        <EmptyState
          title={title}
          message={isMeaningfulName(file.name) ? file.name : undefined}
          illustration={<TicketIllustration />}
        >
          {/* Opening the file counts as one step. */}
          <ProgressBar
            label={title}
            percent={progress ? ((scannedPageCount + 1) / (pageCount + 1)) * 100 : 2}
          />
          <Text role="status" variant="secondary" className="pb-3 text-center">
            {pageCount > 1
              ? t('attachments.viewer.pagePosition', {
                  position: Math.min(scannedPageCount + 1, pageCount),
                  total: pageCount,
                })
              : t('ticketImport.reading.status')}
          </Text>
          <Button variant="secondary" label={t('common.cancel')} onPress={onCancel} />
        </EmptyState>
      )}
    </Screen>
  );
}
