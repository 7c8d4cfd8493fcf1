import { debounce } from 'es-toolkit/function';
import { isEqual } from 'es-toolkit/predicate';
import { deleteDraft, discardDraft, storeDrafts, type DraftServices } from './booking-draft';
import type { EditorSession } from './editor-session';
import type { BookingFormValues } from './form-values';

const AUTOSAVE_DELAY_MS = 300;

/** Failures are not shown: the form still holds the values, and Save reports a storage problem. */
export function createDraftAutosaver(
  services: DraftServices,
  { draft, isStored }: EditorSession,
  getValues: () => BookingFormValues,
) {
  let isActive = true;
  let isRetained = isStored;

  const writeDraft = debounce(() => {
    if (!isActive) return;
    const values = getValues();
    const write =
      isRetained || !isEqual(values, draft.values)
        ? storeDrafts(services, [{ ...draft, values }])
        : services.database.write((transaction) => deleteDraft(transaction, draft.id));
    write.catch(services.reportError);
  }, AUTOSAVE_DELAY_MS);

  return {
    scheduleWrite: () => writeDraft(),
    flushWrite: () => writeDraft.flush(),

    /** Stores the draft even while unchanged, so that a photo taken for it has somewhere to return to. */
    retainDraft() {
      isRetained = true;
      writeDraft();
      writeDraft.flush();
    },

    /** Stops writing before `saveBooking` starts, since a later write would bring the saved draft back. */
    async finishWith<Result>(saveBooking: () => Promise<Result>): Promise<Result> {
      isActive = false;
      try {
        return await saveBooking();
      } catch (error) {
        isActive = true;
        writeDraft();
        throw error;
      }
    },

    discardDraft(): Promise<void> {
      isActive = false;
      return discardDraft(services, draft.id).catch(services.reportError);
    },
  };
}
