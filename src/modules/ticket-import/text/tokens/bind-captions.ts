// A card may print each label below its value, side by side or stacked.
import { chunk, takeWhile } from 'es-toolkit/array';
import { applyLabel, getTrailingLabel, isLabelCell, SHORT_VALUE_ROLES } from './apply-label';
import { hasRole, isDateOrTime, listColumnCells, SCHEDULE_ROLES, type Cell } from './token';

const MAX_CAPTION_COUNT = 6;

/** Whether `value` has exactly the kind of value that the label in `caption` names. */
function matchesCaption(caption: Cell | undefined, value: Cell | undefined): boolean {
  const label = isLabelCell(caption) ? getTrailingLabel(caption) : undefined;
  if (!label || label.hasColon || !value?.tokens[0]) return false;
  if (hasRole(label, ['date', 'boarding', ...SCHEDULE_ROLES])) return isDateOrTime(value.tokens[0]);
  return hasRole(label, ['guestCount', ...SHORT_VALUE_ROLES]) && /^[A-Z-]*\d/.test(value.text);
}

const isCaption = (cell: Cell) => matchesCaption(cell, cell.above) && !cell.above?.tokens[0]?.label;

function listCaptions(row: Cell[]): Cell[] {
  const [first, second] = row;
  if (!first || second || !isCaption(first)) return row.filter(isCaption);
  const column = [first, ...listColumnCells(first, 'below', 2 * MAX_CAPTION_COUNT)];
  const alternateCells = chunk(column, 2).flatMap((pair) => pair.slice(0, 1));
  return takeWhile(alternateCells, (cell) => cell.row.length === 1 && isCaption(cell));
}

/** Binds the captions that start in `row` to the values above them, and returns them. Labels that also match the cells below are no captions. */
export function bindCaptions(row: Cell[]): Cell[] {
  const captions = listCaptions(row);
  const [last] = captions.slice(-1);
  if (captions.length < 2 || matchesCaption(last, last?.below)) return [];
  if (row.length > 1 && last?.below?.row.length === row.length) return [];
  for (const caption of captions) {
    const label = getTrailingLabel(caption);
    if (label && caption.above) applyLabel(label, caption.above);
  }
  return captions;
}
