import { compact, differenceWith, uniq } from 'es-toolkit/array';
import { useMemo, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Chip } from '@/components/chip';
import { ChipField } from '@/components/field/chip-field';
import { Field } from '@/components/field/field';
import { ControlledTextField } from '@/components/form/controlled-text-field';
import { DateTimeControl } from '@/components/form/date-time-control';
import { FormScreen } from '@/components/form/form-screen';
import { IconButton } from '@/components/icon-button';
import { SwitchRow } from '@/components/switch-row';
import { DOCUMENT_CATEGORIES } from '@/lib/organiser-kinds';
import { AttachSheet } from '@/modules/attachments/components/attach-sheet';
import { EditableAttachmentList } from '@/modules/attachments/components/editable-attachment-list';
import { PendingFilesRow } from '@/modules/attachments/components/pending-files-row';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { listTripNames } from '@/modules/bookings/editor/suggest-names';
import { isSamePerson } from '@/modules/bookings/passenger-names';
import { DOCUMENT_ICONS } from '@/modules/documents/document';
import { tripDocumentsQuery } from '@/modules/documents/document-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useDocumentForm, type DocumentFormOptions } from './use-document-form';

const DIRTY = { shouldDirty: true };

/** Returns the holders of the personal documents, then the trip's other travellers. */
function useHolderNames(tripId: string): string[] {
  const personalDocuments = useLiveQuery(tripDocumentsQuery, null).data;
  const bookings = useLiveQuery(tripBookingsQuery, tripId).data;
  return useMemo(() => {
    const holderNames = uniq(compact((personalDocuments ?? []).map(({ holderName }) => holderName)));
    return [...holderNames, ...differenceWith(listTripNames(bookings ?? []), holderNames, isSamePerson)];
  }, [personalDocuments, bookings]);
}

export function DocumentEditorScreen(props: DocumentFormOptions) {
  const { t } = useTranslation();
  const form = useDocumentForm(props);
  const { control, setValue, attachments, setAttachments, ownerId, isCopyingFiles, isBusy } = form;
  const [category, isPersonal, holderName, expiryDate] = useWatch({
    control,
    name: ['category', 'isPersonal', 'holderName', 'expiryDate'],
  });
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const knownHolderNames = useHolderNames(props.tripId);
  const getFieldProps = (name: 'holderName' | 'number' | 'phone') => ({
    control,
    name,
    label: t(`documents.fields.${name}`),
    placeholder: t('documents.optional'),
  });

  return (
    <FormScreen
      title={t(props.document ? 'documents.editTitle' : 'documents.newTitle')}
      dismissal="close"
      submitCount={form.submitCount}
      isSubmitting={isBusy}
      footer={
        isCopyingFiles ? (
          <PendingFilesRow ownerId={ownerId} />
        ) : (
          <Button className="flex-1" label={t('common.save')} isBusy={isBusy} onPress={form.submitForm} />
        )
      }
    >
      <Card className="gap-3 px-4 pb-2 pt-4">
        <ChipField label={t('documents.fields.category')}>
          {DOCUMENT_CATEGORIES.map((name) => (
            <Chip
              key={name}
              label={t(`documents.categories.${name}`)}
              icon={DOCUMENT_ICONS[name]}
              iconColor="primary"
              isSelected={name === category}
              onPress={() => form.selectCategory(name)}
            />
          ))}
        </ChipField>
        <ControlledTextField control={control} name="title" label={t('documents.fields.title')} />
        <SwitchRow
          title={t('documents.personal')}
          subtitle={t('documents.personalHint')}
          isOn={isPersonal}
          onChange={(isOn) => setValue('isPersonal', isOn, DIRTY)}
        />
      </Card>
      <Card className="gap-3 p-4">
        <EditableAttachmentList
          attachments={attachments}
          hasThumbnails={!isPersonal}
          onUpdate={setAttachments}
        />
        <Button
          variant="tonal"
          size="medium"
          icon="attach"
          label={t('documents.attach')}
          disabled={isCopyingFiles}
          onPress={() => setIsSheetOpen(true)}
        />
      </Card>
      <Card className="gap-3 p-4">
        <ControlledTextField {...getFieldProps('holderName')} autoCapitalize="words" />
        {!holderName && knownHolderNames.length > 0 && (
          <View className="flex-row flex-wrap gap-2">
            {knownHolderNames.map((name) => (
              <Button
                key={name}
                variant="secondary"
                size="pill"
                className="max-w-full"
                label={name}
                onPress={() => setValue('holderName', name, DIRTY)}
              />
            ))}
          </View>
        )}
        <ControlledTextField {...getFieldProps('number')} autoCapitalize="characters" autoCorrect={false} />
        <ControlledTextField {...getFieldProps('phone')} keyboardType="phone-pad" />
        <Field label={t('documents.fields.expiryDate')}>
          <View className="flex-row items-center gap-2">
            <DateTimeControl
              mode="date"
              className="flex-1"
              label={t('documents.fields.expiryDate')}
              placeholder={t('documents.optional')}
              value={expiryDate ?? null}
              onChange={(date) => setValue('expiryDate', date, DIRTY)}
            />
            {expiryDate ? (
              <IconButton
                icon="close"
                label={`${t('common.clear')}: ${t('documents.fields.expiryDate')}`}
                onPress={() => setValue('expiryDate', null, DIRTY)}
              />
            ) : null}
          </View>
        </Field>
      </Card>
      <AttachSheet
        isOpen={isSheetOpen}
        onClose={() => setIsSheetOpen(false)}
        ownerId={ownerId}
        attachmentCount={attachments.length}
        onAttach={(added) => setAttachments((current) => [...current, added])}
      />
    </FormScreen>
  );
}
