import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, PixelRatio, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Banner } from '@/components/banner';
import { fitBarcode } from '@/modules/barcodes/symbols/barcode-layout';
import { isLinearSymbology } from '@/lib/booking-kinds';
import type { Barcode } from '@/modules/barcodes/barcode';
import { useTheme } from '@/theme/theme-provider';
import { useBarcodeSymbol } from './use-barcode-symbol';

const WIDE_ASPECT_RATIO = 3;

const isWideBarcode = ({ symbology }: Barcode) => symbology === 'pdf417' || isLinearSymbology(symbology);

interface BarcodeImageProps {
  barcode: Barcode;
  label: string;
  maxWidth: number;
  /** Defaults to the width, which keeps a wide barcode upright. */
  maxHeight?: number;
}

/** A black-on-white barcode of exactly the payload's bytes, as large as its parent and the maximums allow. */
export function BarcodeImage({ barcode, label, maxWidth, maxHeight }: BarcodeImageProps) {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const [width, setWidth] = useState(0);
  const symbol = useBarcodeSymbol(barcode);
  if (symbol === null)
    return <Banner variant="warning" message={t('barcodes.cannotDraw')} className="mx-3 self-stretch" />;
  const layout =
    symbol && width > 0 && fitBarcode(symbol, { width, height: maxHeight ?? width }, PixelRatio.get());

  return (
    <View
      accessible
      role="img"
      aria-label={label}
      aria-busy={!layout}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      className="w-full items-center overflow-hidden rounded-input bg-barcode-background py-2 web:[shape-rendering:crispEdges]"
      style={{ maxWidth }}
    >
      {layout ? (
        <Svg width={layout.width} height={layout.height} viewBox={layout.viewBox}>
          <Path
            d={symbol.path}
            fill={colors.barcode}
            fillRule="evenodd"
            transform={`rotate(${layout.rotationDegrees})`}
          />
        </Svg>
      ) : (
        <View
          className="w-full justify-center"
          style={{
            aspectRatio: isWideBarcode(barcode) ? WIDE_ASPECT_RATIO : 1,
            maxHeight,
          }}
        >
          <ActivityIndicator aria-hidden color={colors.barcode} />
        </View>
      )}
    </View>
  );
}
