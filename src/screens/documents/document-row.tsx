import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { IconTile } from '@/components/icon-tile';
import { useFeedback } from '@/components/overlay/use-feedback';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { listPhoneNumbers } from '@/modules/bookings/presentation/phone-numbers';
import { getDocumentTile, isPersonalDocument, type TravelDocument } from '@/modules/documents/document';
import { describeExpiryWarning, findExpiryWarning } from '@/modules/documents/document-expiry';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';

/** What a list may show of a personal document. */
const WITHHELD_FIELDS = { holderName: null, number: null, phone: null, attachments: [], barcodes: [] };

interface DocumentRowProps {
  document: TravelDocument;
  trip: Trip;
  hasTripName?: boolean;
}

export function DocumentRow({ document, trip, hasTripName }: DocumentRowProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { device } = useServices();
  const { runAction } = useFeedback();
  const listed: TravelDocument = isPersonalDocument(document)
    ? { ...document, ...WITHHELD_FIELDS }
    : document;
  const { id, title, holderName, number, phone, expiryDate, attachments, barcodes } = listed;
  const warning = findExpiryWarning(document, trip);
  const [phoneNumber] = listPhoneNumbers(phone ?? '');

  function describeFiles() {
    if (attachments.length > 1) return t('merge.fileCount', { count: attachments.length });
    return attachments[0] && (attachments[0].kind === 'pdf' ? 'PDF' : t('documents.photo'));
  }

  const summary = joinTextParts(
    hasTripName && trip.name,
    holderName,
    !number && describeFiles(),
    !number && barcodes.length > 0 && t('documents.barcodeCount', { count: barcodes.length }),
    !number &&
      !warning &&
      expiryDate &&
      t('documents.validUntil', { date: formatter.formatDate(expiryDate, 'longWithYear') }),
  );

  return (
    <View className="flex-row items-center gap-2">
      <Touchable
        className="min-h-16 flex-1 flex-row items-center gap-3 py-3"
        onPress={() => router.navigate(routes.document(trip.id, id))}
      >
        <IconTile {...getDocumentTile(document)} />
        <View className="flex-1">
          <Text variant="cardTitle" numberOfLines={2}>
            {title}
          </Text>
          {summary ? <Text variant="secondary">{summary}</Text> : null}
          {number ? (
            <Text variant="code" color="mutedForeground" numberOfLines={1}>
              {number}
            </Text>
          ) : null}
          {warning && (
            <Text variant="labelStrong" color="warning">
              {describeExpiryWarning(warning, formatter)}
            </Text>
          )}
        </View>
        {barcodes.length > 0 ? (
          <View className="h-11 w-11 items-center justify-center rounded-full bg-primary-container">
            <Icon name="qr-code" color="primary" />
          </View>
        ) : (
          !phoneNumber && <Icon name="chevron-forward" color="mutedForeground" size={18} />
        )}
      </Touchable>
      {phoneNumber ? (
        <IconButton
          icon="call"
          variant="plain"
          className="bg-input"
          label={t('bookings.callNumber', { phoneNumber })}
          onPress={() => runAction(() => device.openUrl(`tel:${phoneNumber}`), t('bookings.cannotCall'))}
        />
      ) : null}
    </View>
  );
}
