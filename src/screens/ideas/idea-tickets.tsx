import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { Card } from '@/components/card';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { AttachmentGrid } from '@/modules/attachments/components/attachment-grid';
import { getBarcodeKey } from '@/modules/barcodes/barcode';
import { listTextCodes } from '@/modules/bookings/presentation/booking-codes';
import type { Idea } from '@/modules/ideas/idea';
import { BarcodeImage } from '../booking-codes/barcode-image';
import { BarcodePager } from '../booking-codes/barcode-pager';
import { TextCodeView } from '../booking-codes/text-code-view';

const MAX_CODE_SIZE = 260;

/** The files and codes that an idea keeps from its time as a booking. */
export function IdeaTickets({ idea }: { idea: Idea }) {
  const { t } = useTranslation();
  const { type, bookingDetails, attachments, barcodes } = idea;
  if (!bookingDetails && attachments.length + barcodes.length === 0) return null;
  const passes = barcodes.filter(({ isSuperseded }) => !isSuperseded);
  return (
    <>
      <AttachmentGrid
        attachments={attachments}
        onOpen={({ id }) => router.navigate(routes.ideaFiles(idea, id))}
      />
      {passes.length > 0 && (
        <Card className="items-center gap-2 p-3.5">
          <BarcodePager codes={passes}>
            {(pass) => (
              <BarcodeImage
                key={getBarcodeKey(pass)}
                barcode={pass}
                label={joinTextParts(t('barcodes.ticket'), pass.passengerName)}
                maxWidth={MAX_CODE_SIZE}
              />
            )}
          </BarcodePager>
        </Card>
      )}
      {bookingDetails &&
        listTextCodes({ ...bookingDetails, type }, t).map((code) => (
          <Card key={code.key} className="py-3.5">
            <TextCodeView code={code} maxSize={MAX_CODE_SIZE} />
          </Card>
        ))}
      <Banner icon="ticket" message={t('ideas.keptDetails')} />
    </>
  );
}
