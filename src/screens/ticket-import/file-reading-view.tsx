import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Screen } from '@/components/layout/screen';
import { ProgressBar } from '@/components/progress-bar';
import { EmptyState } from '@/components/states';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { isMeaningfulName } from '@/modules/attachments/attachment-name';
import type { ExtractionContext } from '@/modules/ticket-import/extracted-booking';
import { describeFileFailures } from '@/modules/ticket-import/review/describe-ticket-error';
import type { TicketReading } from '@/modules/ticket-import/review/read-ticket-files';
import type { TicketFile } from '@/modules/ticket-import/ticket';
import { TicketIllustration } from './ticket-illustration';
import { useTicketFiles } from './use-ticket-files';

const MIN_VISIBLE_PERCENT = 2;

interface FileReadingViewProps {
  files: TicketFile[];
  context: ExtractionContext;
  /** Renders inside this view, which keeps the ticket's files staged. */
  renderReview(reading: TicketReading): ReactNode;
  onCancel(): void;
  onChooseAnother(): void;
}

export function FileReadingView({
  files,
  context,
  renderReview,
  onCancel,
  onChooseAnother,
}: FileReadingViewProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { progress, reading, error } = useTicketFiles(files, context);
  if (reading?.ticket.bookings.length || reading?.ticket.cancellations?.length) return renderReview(reading);

  const failures = error ? [{ error }] : reading?.failures;
  const { fileIndex, scannedPageCount, pageCount } = progress;
  const fileName = files[fileIndex]?.name ?? null;
  // Opening a file counts as one of its steps.
  const fileRatio = pageCount > 0 ? (scannedPageCount + 1) / (pageCount + 1) : 0;
  const status = joinTextParts(
    files.length > 1 && t('ticketImport.reading.file', { position: fileIndex + 1, total: files.length }),
    pageCount > 1 &&
      t('attachments.viewer.pagePosition', {
        position: Math.min(scannedPageCount + 1, pageCount),
        total: pageCount,
      }),
  );
  const title = t(files.length > 1 ? 'ticketImport.reading.titleForSeveral' : 'ticketImport.reading.title');
  return (
    <Screen title={t('ticketImport.fromTicket')} dismissal="close">
      {failures ? (
        <EmptyState icon="alert-circle" {...describeFileFailures(failures, formatter)}>
          <Button label={t('sharing.import.chooseAnother')} onPress={onChooseAnother} />
        </EmptyState>
      ) : (
        <EmptyState
          title={title}
          message={isMeaningfulName(fileName) ? fileName : undefined}
          illustration={<TicketIllustration />}
        >
          <ProgressBar
            label={title}
            percent={Math.max(((fileIndex + fileRatio) / files.length) * 100, MIN_VISIBLE_PERCENT)}
          />
          <Text role="status" variant="secondary" className="pb-3 text-center">
            {status || t('ticketImport.reading.status')}
          </Text>
          <Button variant="secondary" label={t('common.cancel')} onPress={onCancel} />
        </EmptyState>
      )}
    </Screen>
  );
}
