import { compact, difference, uniq } from 'es-toolkit/array';
import { listColumnCells, type Cell, type Passage, type Token } from '../tokens/token';
import { readNameCell } from './venue';

/** A number before a comma shows an address in any language. */
const isNameLine = ({ row, pageIndex, isProse, text }: Cell) =>
  row.length === 1 && pageIndex >= 0 && !isProse && !/\d.*,/.test(text);

/** Position alone names a venue only when no other name within `rowCount` rows above `date` competes. */
export function findNameAboveDate(
  { tokens, vocabulary }: Passage,
  date: Token | undefined,
  rowCount: number,
  excludedNames: string[],
): { name?: string; isAmbiguous: boolean } {
  const isInSubject = date && date.cell.pageIndex < 0;
  const bodyDate = isInSubject
    ? tokens.find(({ value, cell }) => value === date.value && cell.pageIndex >= 0)
    : date;
  const [firstCell] = bodyDate?.cell.row ?? [];
  const cells = firstCell ? listColumnCells(firstCell, 'above', rowCount).filter(isNameLine) : [];
  const names = difference(uniq(compact(cells.map((cell) => readNameCell(cell, vocabulary)))), excludedNames);
  return { name: names.length === 1 ? names[0] : undefined, isAmbiguous: names.length > 1 };
}
