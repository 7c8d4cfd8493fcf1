import { TOPICS, type LabelRole } from '../languages/language-table';
import { hasConcept } from '../languages/vocabulary';
import {
  CODE_ROLES,
  hasRole,
  isDateOrTime,
  PHASE_ROLES,
  WEAK_PHASE_ROLES,
  type Cell,
  type Label,
  type Token,
} from './token';

const TEMPORAL_ROLES: LabelRole[] = [
  'cancellation',
  'purchase',
  'ignored',
  'policy',
  'boarding',
  'date',
  'limit',
];
// prettier-ignore
export const SHORT_VALUE_ROLES: LabelRole[] = [
  ...CODE_ROLES, 'pin', 'phone', 'terminal', 'gate', 'platform', 'seat', 'coach', 'row', 'nights', 'service', 'total',
];
/** Under a heading such as "Pick-up", these labels only name a part of it. */
export const PART_ROLES: LabelRole[] = [
  ...WEAK_PHASE_ROLES,
  'date',
  'venue',
  'stop',
  'address',
  'terminal',
  'platform',
];

export function getTrailingLabel(cell: Cell | undefined): Label | undefined {
  const token = cell?.tokens.at(-1);
  return token?.kind === 'label' ? token.label : undefined;
}

export const isLabelCell = (cell: Cell | undefined) =>
  cell?.tokens.length === 1 && getTrailingLabel(cell) !== undefined;

/** As in "Booking ref: Amadeus: X4HT9B". */
const isUnknownLabel = ({ label }: Token) => label?.concepts.length === 0;

export function acceptsCell(label: Label, cell: Cell): boolean {
  const { role } = label;
  const [first] = cell.tokens;
  const hasDateOrTime = cell.tokens.some(isDateOrTime);
  if (!first || isLabelCell(cell)) return false;
  if (first.kind === 'label')
    return hasDateOrTime
      ? hasRole(first.label, PART_ROLES) && (hasRole(label, PHASE_ROLES) || role === 'date')
      : hasRole(label, CODE_ROLES) && hasConcept(label, 'identifier') && isUnknownLabel(first);
  // "Cancel" and "Paid" are also a button and a status.
  if (role === 'policy' && !label.hasColon && !hasConcept(label, 'date', 'limit', 'destination', 'other'))
    return false;
  // "Reservation booked" is a heading, and the date below it is the reservation's.
  const isStatus =
    role === 'purchase' &&
    !label.hasColon &&
    !hasConcept(label, 'date') &&
    hasConcept(label, 'code', ...TOPICS) &&
    label.concepts.at(-1) === role;
  if (isStatus && cell.row[0] === cell) return false;
  if (TEMPORAL_ROLES.includes(role)) return hasDateOrTime && (first.kind !== 'text' || label.hasColon);
  if (SHORT_VALUE_ROLES.includes(role))
    return !isDateOrTime(first) && !cell.isProse && /\d|^[^a-zа-я]{1,8}$/.test(first.text);
  return PHASE_ROLES.includes(role) ? hasDateOrTime || !cell.isProse : !isDateOrTime(first);
}

export function applyPhase(label: Label, token: Token): void {
  if (!hasRole(label, PHASE_ROLES) || token.kind === 'label') return;
  const overrules =
    isDateOrTime(token) && hasRole(token.phase, WEAK_PHASE_ROLES) && !hasRole(label, WEAK_PHASE_ROLES);
  if (!token.phase || overrules) token.phase = label;
}

export function applyLabel(label: Label, cell: Cell): void {
  for (const token of cell.tokens) {
    if (isUnknownLabel(token)) token.label = label;
    else if (token.kind === 'label' && !hasRole(token.label, PART_ROLES)) return;
    token.label ??= label;
    applyPhase(label, token);
  }
}
