import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { joinTextParts } from '@/lib/text';
import type { BookingCode } from '@/modules/bookings/presentation/booking-codes';
import { BarcodeImage } from './barcode-image';
import { TextCodeView } from './text-code-view';

interface CodeViewProps {
  code: BookingCode;
  maxSize: number;
  /** The height that a wide barcode may take when it is turned on its side. */
  maxHeight?: number;
}

/** A scannable code above what it is and whose it is. */
export function CodeView({ code, maxSize, maxHeight }: CodeViewProps) {
  const { t } = useTranslation();
  if (code.kind === 'text') return <TextCodeView code={code} maxSize={maxSize} />;
  const { label, barcode, details, warning, originalRoute } = code;
  const passengerName = code.traveller.name;
  return (
    <View className="w-full items-center gap-2">
      {warning !== null && <Pill variant="warning" icon="alert-circle" label={warning} />}
      <BarcodeImage
        barcode={barcode}
        label={joinTextParts(label, passengerName)}
        maxWidth={maxSize}
        maxHeight={maxHeight}
      />
      <View className="w-full px-3">
        <Text variant="overline" className="text-center">
          {label}
        </Text>
        {passengerName ? (
          <Text variant="title" className="text-center">
            {passengerName}
          </Text>
        ) : null}
        {details ? (
          <Text variant="secondary" className="text-center">
            {details}
          </Text>
        ) : null}
      </View>
      {originalRoute !== null && (
        <View className="w-full items-center px-14">
          <Button
            variant="tonal"
            size="pill"
            icon="document-text"
            label={t('barcodes.openOriginal')}
            onPress={() => router.navigate(originalRoute)}
            className="max-w-full"
          />
        </View>
      )}
    </View>
  );
}
