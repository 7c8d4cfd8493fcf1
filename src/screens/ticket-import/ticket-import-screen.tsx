import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { QueryFallback } from '@/components/states';
import { useFormatter } from '@/i18n/locale-provider';
import type { TicketImportParameters } from '@/lib/routes';
import { getReferenceDate } from '@/modules/ticket-import/review/suggest-trip';
import type { Ticket, TicketFile } from '@/modules/ticket-import/ticket';
import { getReceivedFilePath } from '@/modules/incoming-files/received-file';
import { tripListQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { FileReadingView } from './file-reading-view';
import { PasteView } from './paste-view';
import { ReviewView } from './review-view';
import { SourceView } from './source-view';

/** Leads from a file or pasted text to drafts. Each step is a view of this screen, so leaving it ends them all. */
export function TicketImportScreen({ tripId, fileId, fileName, mode }: TicketImportParameters) {
  const { t } = useTranslation();
  const { language } = useFormatter().locale;
  const { deviceDate } = useNow();
  const query = useLiveQuery(tripListQuery, undefined);
  const [pastedTicket, setPastedTicket] = useState<Ticket>();
  const [file, setFile] = useState<TicketFile | null>(
    fileId ? { path: getReceivedFilePath(fileId), name: fileName ?? null } : null,
  );
  const title = t(mode === 'paste' ? 'ticketImport.pasteText' : 'ticketImport.fromTicket');
  const trips = query.data;
  if (!trips) {
    return (
      <Screen title={title} dismissal="close">
        <QueryFallback query={query} />
      </Screen>
    );
  }

  const openedTrip = trips.find(({ id }) => id === tripId);
  const context = { language, referenceDate: getReferenceDate(openedTrip, deviceDate) };
  const renderReview = (ticket: Ticket) => <ReviewView {...{ title, ticket, trips, openedTrip }} />;
  if (mode === 'paste') {
    return pastedTicket ? (
      renderReview(pastedTicket)
    ) : (
      <PasteView context={context} fileId={fileId} onRead={setPastedTicket} />
    );
  }
  if (!file) return <SourceView onPick={setFile} />;
  return (
    <FileReadingView
      key={file.path}
      {...{ file, context, renderReview }}
      onCancel={fileId ? navigateBack : () => setFile(null)}
      onChooseAnother={() => setFile(null)}
    />
  );
}
