import { create as createQrSymbol } from 'qrcode';
import { useMemo } from 'react';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { useTheme } from '@/theme/theme-provider';

const MIN_QR_SIZE = 240;
const QUIET_ZONE_MODULE_COUNT = 4;

/** Returns SVG path data and its view box, in modules. */
function drawQrCode(text: string) {
  const { size, data } = createQrSymbol(text, { errorCorrectionLevel: 'M' }).modules;
  const squares = Array.from(data, (isDark, index) =>
    isDark ? `M${index % size} ${Math.floor(index / size)}h1v1h-1z` : '',
  );
  const [origin, extent] = [-QUIET_ZONE_MODULE_COUNT, size + 2 * QUIET_ZONE_MODULE_COUNT];
  return { path: squares.join(''), viewBox: `${origin} ${origin} ${extent} ${extent}` };
}

/** A black-on-white QR code of `text`, as wide as its parent allows up to `maxSize`. */
export function QrCode({ text, maxSize }: { text: string; maxSize: number }) {
  const { colors } = useTheme();
  const { path, viewBox } = useMemo(() => drawQrCode(text), [text]);
  return (
    <View
      aria-hidden
      className="aspect-square w-full overflow-hidden rounded-input bg-barcode-background web:[shape-rendering:crispEdges]"
      // Yoga applies the aspect ratio before maxWidth.
      style={{ minWidth: MIN_QR_SIZE, minHeight: MIN_QR_SIZE, maxWidth: maxSize, maxHeight: maxSize }}
    >
      <Svg width="100%" height="100%" viewBox={viewBox}>
        <Path d={path} fill={colors.barcode} />
      </Svg>
    </View>
  );
}
