import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import type { BookingCode } from '@/modules/bookings/presentation/booking-codes';
import { BarcodePager } from '../booking-codes/barcode-pager';
import { CodeView } from '../booking-codes/code-view';

/** `primary` leaves 240 pt for a QR symbol inside its margin. */
const MAX_CODE_SIZES = { primary: 332, secondary: 240 };

interface CodeStubProps {
  codes: BookingCode[];
  size: keyof typeof MAX_CODE_SIZES;
  onExpand(code: BookingCode): void;
}

export function CodeStub({ codes, size, onExpand }: CodeStubProps) {
  const { t } = useTranslation();
  return (
    <View className="gap-1 px-1 pb-3 pt-1">
      <BarcodePager codes={codes}>
        {(code) => (
          <>
            <CodeView code={code} maxSize={MAX_CODE_SIZES[size]} />
            {/* Any other code ends in a row that leaves the corner free for the button. */}
            {code.kind === 'barcode' && code.originalRoute === null && <View className="h-10" />}
            <IconButton
              variant="card"
              icon="expand"
              label={t(code.kind === 'text' ? 'bookings.code.fullScreen' : 'barcodes.fullScreen')}
              onPress={() => onExpand(code)}
              className="absolute bottom-3 right-3"
            />
          </>
        )}
      </BarcodePager>
    </View>
  );
}
