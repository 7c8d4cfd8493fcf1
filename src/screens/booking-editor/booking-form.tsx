import { useEffect, useState } from 'react';
import { useFormState, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Field } from '@/components/field/field';
import { FormScreen } from '@/components/form/form-screen';
import type { Attachment } from '@/modules/attachments/attachment';
import { AttachSheet } from '@/modules/attachments/components/attach-sheet';
import { EditableAttachmentList } from '@/modules/attachments/components/editable-attachment-list';
import { PendingFilesRow } from '@/modules/attachments/components/pending-files-row';
import { usePendingFileCount } from '@/modules/attachments/pending-copies';
import type { EditorSession } from '@/modules/bookings/editor/editor-session';
import { useServices } from '@/services/services-context';
import { DetailsCard } from './details-card';
import { EditorContext, useCreateEditor } from './editor-context';
import { EditorTextField } from './editor-text-field';
import { PassengersCard } from './passengers-card';
import { PREFILLED_ICON } from './prefilled-mark';
import { ScheduleCard } from './schedule-card';
import { TypeSwitcher } from './type-switcher';
import { useEditorLifecycle } from './use-editor-lifecycle';

export function BookingForm({ session }: { session: EditorSession }) {
  const { t } = useTranslation();
  const { draft } = session;
  const editor = useCreateEditor(session);
  const { control, getValues, setValue } = editor.form;
  const { isDirty, isSubmitting, submitCount } = useFormState({ control });
  const [type, attachments] = useWatch({ control, name: ['type', 'attachments'] });
  const [isAttachSheetOpen, setIsAttachSheetOpen] = useState(false);
  const [addedFileCount, setAddedFileCount] = useState(0);
  const isCopyingFiles = usePendingFileCount(draft.id) !== null;
  const { submitForm, autosaver } = useEditorLifecycle(editor, isDirty || session.isStored || isCopyingFiles);
  const { cancelCopy } = useServices().pendingCopies;
  useEffect(() => () => cancelCopy(draft.id), [cancelCopy, draft.id]);

  function updateAttachments(update: (attachments: Attachment[]) => Attachment[]) {
    setValue('attachments', update(getValues('attachments')), { shouldDirty: true });
    autosaver.flushWrite();
  }

  // In the footer, Cancel stays in place while the list grows.
  const footer = isCopyingFiles ? (
    <PendingFilesRow ownerId={draft.id} />
  ) : (
    <>
      <Button
        label={t('bookingEditor.attach')}
        icon="attach"
        variant="secondary"
        className="max-w-[50%]"
        onPress={() => {
          autosaver.retainDraft();
          setIsAttachSheetOpen(true);
        }}
      />
      <Button label={t('common.save')} isBusy={isSubmitting} className="flex-1" onPress={submitForm} />
    </>
  );

  return (
    <EditorContext value={editor}>
      <FormScreen
        title={t(`bookingTypes.${type}.${draft.bookingId ? 'editTitle' : 'newTitle'}`)}
        dismissal="close"
        actions={<TypeSwitcher type={type} onChange={(value) => editor.changeValues({ type: value })} />}
        submitCount={submitCount}
        isSubmitting={isSubmitting}
        appendCount={addedFileCount}
        footer={footer}
      >
        {draft.noticeKey && <Banner message={t(draft.noticeKey)} />}
        {draft.prefilledFields.length > 0 && (
          <Banner icon={PREFILLED_ICON} message={t('bookingEditor.prefilledHint')} />
        )}
        <ScheduleCard />
        <DetailsCard key={type} type={type} />
        <PassengersCard key={`${type}-passengers`} type={type} />
        <Card className="gap-3 p-3.5">
          <EditorTextField name="notes" label={t('bookingTypes.fields.notes')} multiline />
          {attachments.length > 0 && (
            <Field label={t('bookingEditor.attachments')}>
              <EditableAttachmentList attachments={attachments} onUpdate={updateAttachments} />
            </Field>
          )}
        </Card>
      </FormScreen>
      <AttachSheet
        isOpen={isAttachSheetOpen}
        onClose={() => setIsAttachSheetOpen(false)}
        ownerId={draft.id}
        attachmentCount={attachments.length}
        onAttach={(added) => {
          setAddedFileCount((count) => count + 1);
          updateAttachments((current) => [...current, added]);
        }}
      />
    </EditorContext>
  );
}
