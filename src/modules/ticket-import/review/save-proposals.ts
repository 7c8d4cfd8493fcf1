import type { Transaction } from '@/db/database';
import { createId } from '@/lib/id';
import type { BookingReference } from '@/lib/routes';
import { MAX_ATTACHMENT_COUNT } from '../../attachments/attachment';
import { commitChangeSet, requireBooking, type ChangeReceipt } from '../../bookings/changes/commit-change';
import {
  createDraft,
  discardFailedDraft,
  storeDrafts,
  type BookingDraft,
  type DraftServices,
} from '../../bookings/editor/booking-draft';
import { copyBookingFiles } from '../../bookings/editor/derived-drafts';
import { markScanned, writeDraft } from '../../bookings/editor/save-draft';
import { proposeTripDates } from '../../bookings/editor/trip-extension';
import type { Price } from '../../costs/cost';
import type { TripDates } from '../../trips/trip';
import { selectTrip, updateTrip } from '../../trips/trip-repository';
import { readTicketPrice } from './ticket-price';
import { findStoredCopy, type Proposal } from './ticket-proposals';

/** Whether the booking can take all the files of its ticket. Otherwise it gets none of them. */
export function hasFileCapacity({ extracted, existing }: Pick<Proposal, 'extracted' | 'existing'>): boolean {
  const newFiles = extracted.attachments.filter(({ attachment }) => !findStoredCopy(attachment, existing));
  return (existing?.attachments.length ?? 0) + newFiles.length <= MAX_ATTACHMENT_COUNT;
}

function chooseNoticeKey({ extracted }: Proposal): BookingDraft['noticeKey'] {
  if (!hasFileCapacity({ extracted })) return 'ticketImport.notices.tooManyFiles';
  if (!extracted.type) return 'ticketImport.notices.unknownType';
  return extracted.needsDetails ? 'ticketImport.notices.needsDetails' : null;
}

/** Stages copies of the files that the booking lacks for `ownerId`, and points the barcodes at its files. */
async function stageFiles(
  services: DraftServices,
  ownerId: string,
  { extracted, existing, update }: Proposal,
) {
  const ticketFiles = extracted.attachments.map(({ attachment }) => attachment);
  const newFiles = ticketFiles.filter((attachment) => !findStoredCopy(attachment, existing));
  const sourceBarcodes = update?.barcodes ?? extracted.barcodes;
  const { attachments, barcodes } = await copyBookingFiles(services, ownerId, {
    attachments: hasFileCapacity({ extracted, existing }) ? newFiles : [],
    barcodes: sourceBarcodes,
  });
  const isScanComplete = extracted.attachments.every((attachment) => attachment.isScanComplete);
  return {
    attachments,
    barcodes: barcodes.map((barcode, index) => {
      const source = ticketFiles.find(({ id }) => id === sourceBarcodes[index]?.attachmentId);
      return { ...barcode, attachmentId: findStoredCopy(source, existing)?.id ?? barcode.attachmentId };
    }),
    scannedAttachmentIds: isScanComplete ? attachments.map(({ id }) => id) : [],
  };
}

interface StagedProposal extends Awaited<ReturnType<typeof stageFiles>> {
  /** Owns the staged files. */
  id: string;
  proposal: Proposal;
  price: Price | null;
}

function buildDraft(tripId: string, { proposal, attachments, ...fields }: StagedProposal): BookingDraft {
  const { values, prefilledFields, extracted } = proposal;
  return createDraft({
    ...fields,
    tripId,
    values: { ...values, attachments },
    confirmations: extracted.confirmations,
    prefilledFields,
    noticeKey: chooseNoticeKey(proposal),
  });
}

/** Passes `proposals`, each with its own copies of its files, to `write`. A failure leaves no copy. */
async function withStagedFiles<Result>(
  services: DraftServices,
  proposals: Proposal[],
  write: (staged: StagedProposal[]) => Promise<Result>,
): Promise<Result> {
  const entries = proposals.map((proposal) => ({
    id: createId(),
    proposal,
    price: readTicketPrice(proposal, services.clock.getTimeZone()),
  }));
  try {
    const staged: StagedProposal[] = [];
    for (const entry of entries)
      staged.push({ ...entry, ...(await stageFiles(services, entry.id, entry.proposal)) });
    return await write(staged);
  } catch (error) {
    for (const { id } of entries) await discardFailedDraft(services, id);
    throw error;
  }
}

/** Stores `proposal`, which adds a booking, as a draft for the editor. */
export function storeProposalDraft(services: DraftServices, tripId: string, proposal: Proposal) {
  return withStagedFiles(services, [proposal], async (staged) => {
    const drafts = staged.map((entry) => buildDraft(tripId, entry));
    await storeDrafts(services, drafts);
    return drafts[0] as BookingDraft;
  });
}

/** `receipt` is set for an update. */
export type SavedProposal = BookingReference & { receipt?: ChangeReceipt };

async function writeProposal(
  transaction: Transaction,
  tripId: string,
  staged: StagedProposal,
  now: number,
): Promise<SavedProposal> {
  const { proposal, attachments, barcodes } = staged;
  if (!proposal.update) return writeDraft(transaction, buildDraft(tripId, staged), now);
  const booking = await requireBooking(transaction, proposal.update.result.id);
  const { confirmations } = proposal.extracted;
  // The amount in a cancellation or a rebooking is a refund or a fee.
  const price = proposal.update.kind === 'updated' && !proposal.hasSharedFare ? staged.price : null;
  const receipt = await commitChangeSet(
    transaction,
    booking,
    { ...proposal.update, attachments, barcodes, confirmations, price },
    now,
  );
  await markScanned(transaction.orm, staged.scannedAttachmentIds);
  return { id: booking.id, tripId, receipt };
}

/** Sets the trip's `dates`. Undo of the `saved` updates then keeps only the days that the new bookings need. */
async function extendTrip(
  transaction: Transaction,
  tripId: string,
  dates: TripDates,
  saved: SavedProposal[],
  now: number,
) {
  const receipt = saved.find((entry) => entry.receipt)?.receipt;
  const trip = receipt && (await selectTrip(transaction.orm, tripId));
  await updateTrip(transaction, tripId, dates, now);
  if (!receipt || !trip) return;
  let oldDates: TripDates = { startDate: trip.startDate, endDate: trip.endDate };
  for (const { id } of saved.filter((entry) => !entry.receipt))
    oldDates = proposeTripDates(oldDates, await requireBooking(transaction, id), null) ?? oldDates;
  receipt.tripExtension = { oldDates, newDates: dates };
}

/** Saves complete `proposals`, new bookings and updates alike, and `tripDates` when set, in one transaction. */
export function saveProposals(
  services: DraftServices,
  tripId: string,
  proposals: Proposal[],
  tripDates: TripDates | null = null,
): Promise<SavedProposal[]> {
  return withStagedFiles(services, proposals, (staged) =>
    services.database.write(async (transaction) => {
      const now = services.clock.getNow();
      const saved: SavedProposal[] = [];
      for (const entry of staged) saved.push(await writeProposal(transaction, tripId, entry, now));
      if (tripDates) await extendTrip(transaction, tripId, tripDates, saved, now);
      return saved;
    }),
  );
}
