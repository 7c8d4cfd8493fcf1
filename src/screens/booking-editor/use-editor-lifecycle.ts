import { router } from 'expo-router';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { playSaveHaptic } from '@/components/haptics';
import { navigateBack } from '@/components/navigation';
import { showAlert } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { describeFailure } from '@/i18n/describe-failure';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { describeRejections } from '@/modules/attachments/attach-files';
import { AttachmentError } from '@/modules/attachments/attachment-error';
import type { BookingInput } from '@/modules/bookings/booking';
import { DeletedTripError, saveDraft } from '@/modules/bookings/editor/save-draft';
import { useServices } from '@/services/services-context';
import type { Editor } from './editor-context';
import { useDraftStorage } from './use-draft-storage';
import { useTripExtensionPrompt } from './use-trip-extension-prompt';

/** Handles the three ways out of the editor: saving, discarding, and the system closing the app. */
export function useEditorLifecycle(editor: Editor, hasUnsavedChanges: boolean) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();
  const { form, session } = editor;
  const { draft } = session;
  const autosaver = useDraftStorage(editor);
  const { runExclusively, disableGuard } = useDiscardGuard(hasUnsavedChanges, autosaver.discardDraft);
  const askToExtendTrip = useTripExtensionPrompt();
  // If the booking is deleted on a screen above this one, its purge would also remove the draft and all files.
  useEffect(() => (draft.bookingId ? services.purgeLock.acquire() : undefined), [services, draft.bookingId]);

  async function saveBooking(input: BookingInput) {
    const decision = await askToExtendTrip(draft.tripId, draft.bookingId, input);
    if (!decision) return;
    const booking = await autosaver.finishWith(() =>
      saveDraft(services, { ...draft, values: form.getValues() }, decision.tripDates),
    );
    playSaveHaptic();
    disableGuard();
    navigateBack();
    if (booking.isRestored) showToast(t('bookingEditor.restored', { title: input.title }));
    if (draft.bookingId) return;
    // A stored draft is opened from a screen that does not list the new booking.
    const openAction = {
      label: t('bookingEditor.open'),
      onPress: () => router.push(routes.booking(booking)),
    };
    showToast(t('bookingEditor.added', { title: input.title }), session.isStored ? openAction : undefined);
  }

  function explainFailure(error: unknown) {
    if (error instanceof AttachmentError) {
      return showAlert(describeRejections([{ fileName: null, reason: error.reason }], formatter));
    }
    const title = t('bookingEditor.saveFailed.title');
    if (error instanceof DeletedTripError) {
      return showAlert({ title, message: t('bookingEditor.saveFailed.tripDeleted') });
    }
    services.reportError(error);
    return showAlert({ title, message: describeFailure(t, error, t('bookingEditor.saveFailed.message')) });
  }

  function submitForm() {
    Keyboard.dismiss();
    runExclusively(form.handleSubmit(saveBooking)).catch(explainFailure);
  }

  return { submitForm, autosaver };
}
