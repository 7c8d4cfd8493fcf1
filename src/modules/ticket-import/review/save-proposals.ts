import { createId } from '@/lib/id';
import { MAX_ATTACHMENT_COUNT } from '../../attachments/attachment';
import {
  createDraft,
  createEditDraft,
  discardFailedDraft,
  storeDrafts,
  type BookingDraft,
  type DraftServices,
} from '../../bookings/editor/booking-draft';
import { copyBookingFiles } from '../../bookings/editor/derived-drafts';
import { saveDrafts, type SavedBooking } from '../../bookings/editor/save-draft';
import type { TripDates } from '../../trips/trip';
import { findStoredCopy, listSupersededPayloads, type Proposal } from './ticket-proposals';

function chooseNoticeKey({ action, extracted }: Proposal): BookingDraft['noticeKey'] {
  if (action !== 'add') return null;
  if (!extracted.type) return 'ticketImport.notices.unknownType';
  return extracted.needsDetails ? 'ticketImport.notices.needsDetails' : null;
}

async function buildDraft(
  services: DraftServices,
  id: string,
  tripId: string,
  proposal: Proposal,
): Promise<BookingDraft> {
  const { values, prefilledFields, extracted, existing } = proposal;
  const ticketAttachments = extracted.attachments.map(({ attachment }) => attachment);
  const newAttachments = ticketAttachments.filter((attachment) => !findStoredCopy(attachment, existing));
  const hasCapacity = values.attachments.length + newAttachments.length <= MAX_ATTACHMENT_COUNT;
  const { attachments, barcodes } = await copyBookingFiles(services, id, {
    attachments: hasCapacity ? newAttachments : [],
    barcodes: extracted.barcodes,
  });
  return {
    ...(existing ? createEditDraft(existing) : createDraft({ tripId, values })),
    id,
    values: { ...values, attachments: [...values.attachments, ...attachments] },
    barcodes: barcodes.map((barcode, index) => {
      const source = ticketAttachments.find(
        (attachment) => attachment.id === extracted.barcodes[index]?.attachmentId,
      );
      return { ...barcode, attachmentId: findStoredCopy(source, existing)?.id ?? barcode.attachmentId };
    }),
    supersededPayloads: listSupersededPayloads(proposal),
    scannedAttachmentIds: extracted.attachments.every(({ isScanComplete }) => isScanComplete)
      ? attachments.map((attachment) => attachment.id)
      : [],
    confirmations: extracted.confirmations,
    prefilledFields,
    noticeKey: hasCapacity ? chooseNoticeKey(proposal) : 'ticketImport.notices.tooManyFiles',
  };
}

/** Passes the drafts of `proposals`, each with its own copies of its files, to `writeDrafts`. A failure leaves no copy. */
async function withDrafts<Result>(
  services: DraftServices,
  tripId: string,
  proposals: Proposal[],
  writeDrafts: (drafts: BookingDraft[]) => Promise<Result>,
): Promise<Result> {
  const entries = proposals.map((proposal) => ({ id: createId(), proposal }));
  try {
    const drafts: BookingDraft[] = [];
    for (const { id, proposal } of entries) drafts.push(await buildDraft(services, id, tripId, proposal));
    return await writeDrafts(drafts);
  } catch (error) {
    for (const { id } of entries) await discardFailedDraft(services, id);
    throw error;
  }
}

/** Stores `proposal` as a draft, for the editor. */
export function storeProposalDraft(services: DraftServices, tripId: string, proposal: Proposal) {
  return withDrafts(services, tripId, [proposal], async (drafts) => {
    await storeDrafts(services, drafts);
    return drafts[0] as BookingDraft;
  });
}

/** Saves complete `proposals`, new bookings and updates alike, in one transaction. */
export function saveProposals(
  services: DraftServices,
  tripId: string,
  proposals: Proposal[],
  tripDates: TripDates | null = null,
): Promise<SavedBooking[]> {
  return withDrafts(services, tripId, proposals, (drafts) => saveDrafts(services, drafts, tripDates));
}
