import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { IconButton } from '@/components/icon-button';
import { IconTile } from '@/components/icon-tile';
import { Screen, ScreenBody } from '@/components/layout/screen';
import { ListRow } from '@/components/list-row';
import { navigateBack } from '@/components/navigation';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useUndo } from '@/components/overlay/use-undo';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { AttachmentGrid } from '@/modules/attachments/components/attachment-grid';
import { getBarcodeKey } from '@/modules/barcodes/barcode';
import { getDocumentTile, isPersonalDocument, type TravelDocument } from '@/modules/documents/document';
import { deleteDocument, restoreDocument } from '@/modules/documents/document-actions';
import { describeExpiryWarning, findExpiryWarning } from '@/modules/documents/document-expiry';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { useServices } from '@/services/services-context';
import { BarcodeImage } from '../booking-codes/barcode-image';
import { BarcodePager } from '../booking-codes/barcode-pager';
import { getCodeVariant } from '../booking-codes/text-code-view';
import { PhoneCard } from '../booking-detail/detail-cards';

const MAX_BARCODE_WIDTH = 340;

function BarcodeCard({ document: { title, barcodes } }: { document: TravelDocument }) {
  const { t } = useTranslation();
  useScreenAwake();
  return (
    <Card className="items-center gap-2 p-3">
      <BarcodePager codes={barcodes}>
        {(barcode) => (
          <BarcodeImage
            key={getBarcodeKey(barcode)}
            barcode={barcode}
            label={t('documents.barcode', { title })}
            maxWidth={MAX_BARCODE_WIDTH}
          />
        )}
      </BarcodePager>
    </Card>
  );
}

/** `tripId` is the trip from which the document was opened. */
export function DocumentScreen({ tripId, document }: { tripId: string; document: TravelDocument }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();
  const { copyText } = useFeedback();
  const runUndoableAction = useUndo();
  const trip = useLiveQuery(tripQuery, tripId).data;
  const { id, title, category, holderName, number, phone, expiryDate, attachments, barcodes } = document;
  const warning = trip && findExpiryWarning(document, trip);
  const isPersonal = isPersonalDocument(document);
  const openEditor = () => router.navigate(routes.editDocument(tripId, id));

  function removeDocument() {
    navigateBack();
    return runUndoableAction({
      message: t('documents.deleted', { title }),
      applyAction: () => deleteDocument(services, document),
      revertAction: () => restoreDocument(services, document),
    });
  }

  return (
    <Screen
      title={title}
      actions={
        <>
          <IconButton icon="create-outline" label={t('common.edit')} onPress={openEditor} />
          <IconButton icon="trash-outline" label={t('documents.delete')} onPress={removeDocument} />
        </>
      }
    >
      <ScreenBody>
        {warning && <Banner variant="warning" message={describeExpiryWarning(warning, formatter)} />}
        {barcodes.length > 0 && <BarcodeCard document={document} />}
        <Card className="px-4 py-1.5">
          <ListRow
            leading={<IconTile {...getDocumentTile(document)} />}
            title={joinTextParts(
              t(category === 'other' ? 'documents.one' : `documents.categories.${category}`),
              holderName,
            )}
            subtitle={
              expiryDate &&
              t('documents.validUntil', { date: formatter.formatDate(expiryDate, 'longWithYear') })
            }
          />
          {number ? (
            <View className="gap-2.5 pb-2 pt-1.5">
              <Divider />
              <View className="flex-row items-center gap-2">
                <View className="flex-1 gap-0.5">
                  <Text variant="overline">{t('documents.fields.number')}</Text>
                  <Text selectable variant={getCodeVariant(number)}>
                    {number}
                  </Text>
                </View>
                <IconButton
                  variant="plain"
                  icon="copy-outline"
                  className="-mr-2"
                  label={t('documents.copyNumber')}
                  onPress={() => copyText(number)}
                />
              </View>
            </View>
          ) : null}
        </Card>
        {phone ? <PhoneCard phone={phone} /> : null}
        <AttachmentGrid
          attachments={attachments}
          hasThumbnails={!isPersonal}
          onOpen={(attachment) => router.navigate(routes.documentFiles(tripId, id, attachment.id))}
        />
        {attachments.length === 0 && (
          <Button
            variant="secondary"
            size="medium"
            icon="attach"
            label={t('documents.attach')}
            onPress={openEditor}
          />
        )}
        {isPersonal && <Banner icon="lock-closed" message={t('documents.personalHint')} />}
      </ScreenBody>
    </Screen>
  );
}
