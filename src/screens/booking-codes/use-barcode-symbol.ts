import { useEffect, useState } from 'react';
import type { BarcodeSymbol } from '@/modules/barcodes/symbols/barcode-symbol';
import { getBarcodeKey, type Barcode } from '@/modules/barcodes/barcode';
import { loadBarcodeSymbol } from '@/modules/barcodes/symbols/symbol-repository';
import { useServices } from '@/services/services-context';

/** Returns undefined while the symbol loads, and null when the payload cannot be encoded. */
export function useBarcodeSymbol({ symbology, payloadBase64 }: Barcode): BarcodeSymbol | null | undefined {
  const { database } = useServices();
  const key = getBarcodeKey({ symbology, payloadBase64 });
  const [loaded, setLoaded] = useState<{ key: string; symbol: BarcodeSymbol | null }>();
  useEffect(() => {
    void loadBarcodeSymbol(database, { symbology, payloadBase64 })
      .catch(() => null)
      .then((symbol) => setLoaded({ key, symbol }));
  }, [database, key, symbology, payloadBase64]);
  return loaded?.key === key ? loaded.symbol : undefined;
}
