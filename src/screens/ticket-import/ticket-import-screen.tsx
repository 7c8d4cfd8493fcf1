import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { QueryFallback } from '@/components/states';
import { useFormatter } from '@/i18n/locale-provider';
import type { TicketImportParameters } from '@/lib/routes';
import type { TicketReading } from '@/modules/ticket-import/review/read-ticket-files';
import { getReferenceDate } from '@/modules/ticket-import/review/suggest-trip';
import type { Ticket, TicketFile } from '@/modules/ticket-import/ticket';
import { decodeReceivedFiles } from '@/modules/incoming-files/received-file';
import { tripListQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { FileReadingView } from './file-reading-view';
import { PasteView } from './paste-view';
import { ReviewView } from './review-view';
import { SourceView } from './source-view';

/** Leads from files or pasted text to bookings. Each step is a view of this screen, so leaving it ends them all. */
export function TicketImportScreen({ tripId, fileIds, fileNames, mode }: TicketImportParameters) {
  const { t } = useTranslation();
  const { language } = useFormatter().locale;
  const services = useServices();
  const { deviceDate } = useNow();
  const query = useLiveQuery(tripListQuery, undefined);
  const [pastedTicket, setPastedTicket] = useState<Ticket>();
  const [files, setFiles] = useState<TicketFile[]>(() => decodeReceivedFiles({ fileIds, fileNames }));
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
  const context = { services, language, referenceDate: getReferenceDate(openedTrip, deviceDate) };
  const renderReview = (reading: TicketReading) => (
    <ReviewView {...{ title, reading, trips, openedTrip }} isPasted={mode === 'paste'} />
  );
  if (mode === 'paste') {
    return pastedTicket ? (
      renderReview({ ticket: pastedTicket, failures: [] })
    ) : (
      <PasteView context={context} onRead={setPastedTicket} />
    );
  }
  if (!files[0]) return <SourceView onPick={setFiles} />;
  return (
    <FileReadingView
      key={files[0].path}
      {...{ files, context, renderReview }}
      onCancel={fileIds ? navigateBack : () => setFiles([])}
      onChooseAnother={() => setFiles([])}
    />
  );
}
