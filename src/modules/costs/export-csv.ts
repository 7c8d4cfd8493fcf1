import Papa from 'papaparse';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { sanitizeFileName } from '@/lib/file-name';
import { COST_CATEGORIES } from '@/lib/organiser-kinds';
import { writeFileBytes } from '@/services/file-store';
import type { Services } from '@/services/services';
import type { CostEntry } from './cost-totals';
import { formatPlainAmount, getDecimalMark, sumInCurrency, type Rate } from './money';

/** Without it, Excel decodes the file in the system's legacy code page. */
const BYTE_ORDER_MARK = '\ufeff';

/** Papa Parse's own pattern misses a formula that spans lines. */
const FORMULA_PATTERN = /^[=+\-@\t\r]/;

const COLUMN_NAMES = ['date', 'title', 'category', 'amount', 'currency', 'status'] as const;

/** Adds a column with each amount in `currency`. */
interface Conversion {
  currency: string;
  rates: Rate[];
}

/** Lists the counted `entries`, earliest first. Spreadsheets expect semicolons where the decimal mark is a comma. */
export function encodeCostsCsv(
  entries: CostEntry[],
  formatter: Formatter,
  conversion?: Conversion | null,
): string {
  const t = getTranslate(formatter.locale.language);
  const decimalMark = getDecimalMark(formatter);
  const categoryLabels = new Map(COST_CATEGORIES.map((name) => [name, t(`costs.categories.${name}`)]));
  const [paidLabel, unpaidLabel] = [t('costs.paid'), t('costs.unpaid')];
  function listConvertedCells(entry: CostEntry): string[] {
    const converted = conversion && sumInCurrency([entry], conversion.rates, conversion.currency);
    return converted ? [formatPlainAmount(converted, decimalMark)] : [];
  }
  const data = entries
    .filter(({ isCounted }) => isCounted)
    .reverse()
    .map((entry) => [
      entry.date,
      entry.title,
      categoryLabels.get(entry.category),
      formatPlainAmount(entry, decimalMark),
      entry.currency,
      entry.isPaid ? paidLabel : unpaidLabel,
      ...listConvertedCells(entry),
    ]);
  const fields: string[] = COLUMN_NAMES.map((name) => t(`costs.fields.${name}`));
  if (conversion) fields.push(`${t('costs.fields.amount')} (${conversion.currency})`);
  const options = { delimiter: decimalMark === ',' ? ';' : ',', escapeFormulae: FORMULA_PATTERN };
  return BYTE_ORDER_MARK + Papa.unparse({ fields, data }, options);
}

export async function shareCostsCsv(
  { fileStore, fileSharing, writeOutgoingFile }: Services,
  baseName: string,
  entries: CostEntry[],
  formatter: Formatter,
  conversion: Conversion | null,
): Promise<void> {
  const bytes = new TextEncoder().encode(encodeCostsCsv(entries, formatter, conversion));
  const file = { fileName: sanitizeFileName(baseName, 'csv'), mimeType: 'text/csv' };
  await fileSharing.shareFile(
    await writeOutgoingFile(file, (path) => writeFileBytes(fileStore, path, bytes)),
  );
}
