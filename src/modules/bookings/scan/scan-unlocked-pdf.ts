import type { Services } from '@/services/services';
import type { Attachment } from '../../attachments/attachment';
import { scanFile } from '../../barcodes/scanner/ticket-scanner';
import { storeScannedBarcodes } from './scan-repository';

/** Stores the barcodes of a PDF that the background scan could not open. The password itself is not kept. */
export async function scanUnlockedPdf(
  services: Pick<Services, 'database' | 'scanQueue'>,
  attachment: Attachment,
  password: string,
): Promise<void> {
  const { pages } = await scanFile(services, attachment, { password });
  await storeScannedBarcodes(services.database, attachment, pages, { isScanned: true });
}
