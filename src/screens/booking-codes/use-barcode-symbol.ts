import { useQuery } from '@tanstack/react-query';
import type { BarcodeSymbol } from '@/modules/barcodes/symbols/barcode-symbol';
import type { Barcode } from '@/modules/barcodes/barcode';
import { loadBarcodeSymbol } from '@/modules/barcodes/symbols/symbol-repository';
import { useServices } from '@/services/services-context';

/** Returns undefined while the symbol loads, and null when the payload cannot be encoded. */
export function useBarcodeSymbol({ symbology, payloadBase64 }: Barcode): BarcodeSymbol | null | undefined {
  const services = useServices();
  const { data, isError } = useQuery({
    queryKey: ['barcodeSymbol', symbology, payloadBase64],
    queryFn: () => loadBarcodeSymbol(services, { symbology, payloadBase64 }),
    staleTime: Infinity,
  });
  return isError ? null : data;
}
