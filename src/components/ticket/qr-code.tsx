import { create as createQrSymbol } from 'qrcode';
import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { useTheme } from '@/theme/theme-provider';
import { QRCode } from './qr-code-svg.prebundled';

const MIN_QR_SIZE = 240;
const QUIET_ZONE_MODULE_COUNT = 4;
const ERROR_CORRECTION_LEVEL = 'M';

/** A black-on-white QR code of `text`, as wide as its parent allows up to `maxSize`. */
export function QrCode({ text, maxSize }: { text: string; maxSize: number }) {
  const { colors } = useTheme();
  const [size, setSize] = useState(MIN_QR_SIZE);
  // The component takes its margin in points, and does not tell how wide a module is.
  const moduleCount = useMemo(
    () => createQrSymbol(text, { errorCorrectionLevel: ERROR_CORRECTION_LEVEL }).modules.size,
    [text],
  );
  return (
    <View
      aria-hidden
      onLayout={({ nativeEvent }) => setSize(Math.max(nativeEvent.layout.width, MIN_QR_SIZE))}
      className="aspect-square w-full items-center justify-center overflow-hidden rounded-input bg-barcode-background web:[shape-rendering:crispEdges]"
      // Yoga applies the aspect ratio before maxWidth.
      style={{ minWidth: MIN_QR_SIZE, maxWidth: maxSize, maxHeight: maxSize }}
    >
      <QRCode
        value={text}
        size={size}
        ecl={ERROR_CORRECTION_LEVEL}
        quietZone={(size / moduleCount) * QUIET_ZONE_MODULE_COUNT}
        color={colors.barcode}
        backgroundColor={colors.barcodeBackground}
      />
    </View>
  );
}
