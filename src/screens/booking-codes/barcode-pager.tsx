import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Pager } from '@/components/ticket/pager';

interface BarcodePagerProps<Code> {
  codes: Code[];
  children(code: Code): ReactNode;
}

/** Renders one of `codes` at a time, so that the tickets of a group take no more room than one. */
export function BarcodePager<Code>({ codes, children: renderCode }: BarcodePagerProps<Code>) {
  const { t } = useTranslation();
  const [selectedIndex, setSelectedIndex] = useState(0);
  const index = Math.min(selectedIndex, codes.length - 1);
  const code = codes[index];
  return (
    <>
      {codes.length > 1 && (
        <Pager
          index={index}
          count={codes.length}
          labels={{
            position: t('barcodes.position', { position: index + 1, total: codes.length }),
            previous: t('barcodes.previous'),
            next: t('barcodes.next'),
          }}
          onChange={setSelectedIndex}
          className="self-stretch px-2"
        />
      )}
      {code && renderCode(code)}
    </>
  );
}
