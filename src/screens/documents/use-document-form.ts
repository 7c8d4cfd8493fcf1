import { zodResolver } from '@/lib/zod-resolver.prebundled';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import * as z from '@/lib/zod.prebundled';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { playSaveHaptic } from '@/components/haptics';
import { confirmAction } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { createId } from '@/lib/id';
import {
  DOCUMENT_CATEGORIES,
  PERSONAL_DOCUMENT_CATEGORIES,
  type DocumentCategory,
} from '@/lib/organiser-kinds';
import type { Attachment } from '@/modules/attachments/attachment';
import { discardStagedFiles } from '@/modules/attachments/file-lifecycle';
import { usePendingFileCount } from '@/modules/attachments/pending-copies';
import { buildUnindexedOwnerId } from '@/modules/attachments/unindexed-files';
import { documentInputSchema, isPersonalDocument, type TravelDocument } from '@/modules/documents/document';
import { saveDocument } from '@/modules/documents/document-actions';
import { useServices } from '@/services/services-context';

const formSchema = documentInputSchema.extend({ isPersonal: z.boolean() });

export interface DocumentFormOptions {
  tripId: string;
  /** Absent for a new document. */
  document?: TravelDocument;
  /** The files of a new document. The caller keeps them staged while the form is open. */
  stagedAttachments?: Attachment[];
  onSaved(): void;
}

export function useDocumentForm({ tripId, document, stagedAttachments = [], onSaved }: DocumentFormOptions) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const [id] = useState(() => document?.id ?? createId());
  const [initialAttachments] = useState(document?.attachments ?? stagedAttachments);
  const [attachments, setAttachments] = useState(initialAttachments);
  const ownerId = buildUnindexedOwnerId(`document:${document?.id ?? stagedAttachments[0]?.id ?? tripId}`);
  const isCopyingFiles = usePendingFileCount(ownerId) !== null;
  const wasPersonal = document !== undefined && isPersonalDocument(document);
  const { control, formState, getValues, setValue, handleSubmit } = useForm({
    resolver: zodResolver(formSchema),
    defaultValues: {
      category: document?.category ?? 'other',
      title: document?.title ?? '',
      holderName: document?.holderName ?? '',
      number: document?.number ?? '',
      phone: document?.phone ?? '',
      expiryDate: document?.expiryDate ?? null,
      isPersonal: wasPersonal,
    },
  });

  function discardFiles() {
    services.pendingCopies.cancelCopy(ownerId);
    void discardStagedFiles(services, ownerId);
  }

  const hasChanges = formState.isDirty || attachments !== initialAttachments || isCopyingFiles;
  const { isBusy, runExclusively, disableGuard } = useDiscardGuard(hasChanges, discardFiles);

  /** Also supplies a title that the user has not typed. It can make a document personal, and never the reverse. */
  function selectCategory(category: DocumentCategory) {
    const title = getValues('title').trim();
    const getSuggestion = (name: DocumentCategory) =>
      name === 'other' ? '' : t(`documents.categories.${name}`);
    setValue('category', category, { shouldDirty: true });
    if (DOCUMENT_CATEGORIES.some((name) => getSuggestion(name) === title))
      setValue('title', getSuggestion(category), { shouldValidate: category !== 'other' });
    if (!document && PERSONAL_DOCUMENT_CATEGORIES.some((name) => name === category))
      setValue('isPersonal', true);
  }

  const confirmSharing = () =>
    confirmAction({
      title: t('documents.confirmShared.title'),
      message: t('documents.confirmShared.message'),
      confirmLabel: t('documents.confirmShared.action'),
    });

  const submitValues = handleSubmit(async ({ isPersonal, ...input }) => {
    if (wasPersonal && !isPersonal && !(await confirmSharing())) return;
    const record = { ...input, id, attachments, tripId: isPersonal ? null : (document?.tripId ?? tripId) };
    if (!(await runAction(() => saveDocument(services, record)))) return;
    disableGuard();
    playSaveHaptic();
    discardFiles();
    onSaved();
  });

  return {
    control,
    setValue,
    submitCount: formState.submitCount,
    attachments,
    setAttachments,
    ownerId,
    isCopyingFiles,
    isBusy,
    selectCategory,
    submitForm: () => runExclusively(submitValues),
  };
}
