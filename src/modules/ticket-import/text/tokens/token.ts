import { once } from 'es-toolkit/function';
import type { Concept, LabelRole } from '../languages/language-table';
import type { Vocabulary, Word } from '../languages/vocabulary';
import type { Box } from '../layout/row';

/** A date as printed. Its year may be missing, and its day and month may be interchangeable. */
export interface PrintedDate {
  day: number;
  month: number;
  year?: number;
  /** The readings of the weekday beside it. 0 is Sunday. */
  weekdays?: number[];
  isOrderUnknown?: boolean;
}

/** A range of a cell's text. */
export interface Span {
  kind: 'text' | 'label' | 'date' | 'time' | 'dayOffset' | 'price' | 'noise';
  start: number;
  end: number;
  /** The normalised date, time or day count, or a price's currency. A date that stays ambiguous has none. */
  value?: string;
  printedDate?: PrintedDate;
  /** What a label says, or for any other token the label that it is the value of. */
  label?: Label;
}

export interface Label {
  role: LabelRole;
  concepts: Concept[];
  text: string;
  hasColon: boolean;
}

export interface Token extends Span {
  text: string;
  cell: Cell;
  /** The label, heading or keyword that says which moment the token belongs to: departure, check-out, purchase. */
  phase?: Label;
}

export interface Cell extends Box {
  /** The position in the document's cells. */
  index: number;
  rowIndex: number;
  blockIndex: number;
  /** -1 for an e-mail's subject. */
  pageIndex: number;
  isPositioned: boolean;
  isProse: boolean;
  /** Whether it is a paragraph below the booking. It then names no venue, and its codes and topics rank last. */
  isSmallPrint: boolean;
  words: Word[];
  tokens: Token[];
  /** All cells of its row. */
  row: Cell[];
  above?: Cell;
  below?: Cell;
}

/** A document, or the part of it that describes one booking. */
export interface Passage {
  cells: Cell[];
  tokens: Token[];
  vocabulary: Vocabulary;
  getValuesByRole(): ValuesByRole;
}

type ValuesByRole = Partial<Record<LabelRole, LabelledValue[]>>;

export interface LabelledValue {
  /** Runs to the next label that has a colon. */
  text: string;
  label: Label;
  token: Token;
}

/** Bounds the work on legs and sections. It is twice the number of bookings above which a ticket is refused. */
export const MAX_CANDIDATE_COUNT = 100;
const MAX_OPENING_CELL_COUNT = 800;
const MAX_ROLE_VALUE_COUNT = 2 * MAX_CANDIDATE_COUNT;

/** The phases of dates and times that do not say when a booking takes place. */
export const INCIDENTAL_ROLES: LabelRole[] = [
  'cancellation',
  'purchase',
  'ignored',
  'policy',
  'total',
  'phone',
];
/** "From" and "to" give way to any other phase: "Check-out from 07:00". */
export const WEAK_PHASE_ROLES: LabelRole[] = ['origin', 'destination', 'limit'];
// prettier-ignore
export const SCHEDULE_ROLES: LabelRole[] = [
  'checkIn', 'checkOut', 'pickUp', 'dropOff', 'departure', 'arrival', 'return', 'start', 'end',
];
export const PHASE_ROLES: LabelRole[] = [
  ...INCIDENTAL_ROLES,
  ...SCHEDULE_ROLES,
  ...WEAK_PHASE_ROLES,
  'boarding',
];
/** In order of preference. */
export const CODE_ROLES: LabelRole[] = ['code', 'orderCode', 'ticketCode'];

export const isDateOrTime = ({ kind }: Span) => kind === 'date' || kind === 'time';

/** Orders by position in the document. */
export const compareTokens = (first: Token, second: Token) =>
  first.cell.index - second.cell.index || first.start - second.start;

export function hasRole(label: Label | undefined, roles: readonly LabelRole[]): boolean {
  return label !== undefined && roles.includes(label.role);
}

/** Whether the token's label may be a mere heading above it, such as "Itinerary" or "Economy class". */
export function hasLooseLabel({ label, cell }: Token): boolean {
  if (
    !label ||
    label.hasColon ||
    label.concepts.includes('identifier') ||
    hasRole(label, ['gate', 'seat', 'pin'])
  )
    return false;
  // A table's header row labels the columns below it.
  const headerRow = cell.above?.row.length === cell.row.length && cell.row.length > 2 ? cell.above.row : [];
  return ![...cell.row, ...headerRow].some(({ tokens }) =>
    tokens.some((other) => other.kind === 'label' && other.label === label),
  );
}

/** Whether `token` is a date or time that may say when the booking takes place. */
export function isScheduleValue(token: Token): boolean {
  return isDateOrTime(token) && !hasRole(token.phase, INCIDENTAL_ROLES);
}

export const listScheduleValues = (tokens: Token[], kind: 'date' | 'time', phases?: LabelRole[]) =>
  tokens.filter(
    (token) => token.kind === kind && (phases ? hasRole(token.phase, phases) : isScheduleValue(token)),
  );

export const listTokens = (cells: Cell[]) => cells.flatMap((cell) => cell.tokens);

function groupValuesByRole(tokens: Token[]): ValuesByRole {
  const valuesByRole: ValuesByRole = {};
  for (const token of tokens) {
    const { cell, label, kind, start } = token;
    if (!label || kind === 'label') continue;
    const values = (valuesByRole[label.role] ??= []);
    const previous = values.at(-1);
    if (values.length >= MAX_ROLE_VALUE_COUNT || (previous?.label === label && previous.token.cell === cell))
      continue;
    const nextLabel = cell.tokens.find(
      (other) => other.start > start && other.kind === 'label' && other.label?.hasColon,
    );
    values.push({ text: cell.text.slice(start, nextLabel?.start).trim(), label, token });
  }
  return valuesByRole;
}

/** The labels of `cells` must be bound already. */
export function createPassage(cells: Cell[], vocabulary: Vocabulary): Passage {
  const tokens = listTokens(cells);
  return { cells, tokens, vocabulary, getValuesByRole: once(() => groupValuesByRole(tokens)) };
}

/** Bounds the work on a long passage, whose later cells hold only further legs, guests and small print. */
export function takeOpening(passage: Passage): Passage {
  const { cells, vocabulary } = passage;
  return cells.length > MAX_OPENING_CELL_COUNT
    ? createPassage(cells.slice(0, MAX_OPENING_CELL_COUNT), vocabulary)
    : passage;
}

/** Returns up to `count` cells that follow `cell` in its column, or precede it, nearest first. */
export function listColumnCells(cell: Cell, direction: 'above' | 'below', count: number): Cell[] {
  const neighbor = count > 0 ? cell[direction] : undefined;
  return neighbor ? [neighbor, ...listColumnCells(neighbor, direction, count - 1)] : [];
}

/** Returns the values whose label has one of `roles`, in the order of `roles`. */
export function listValues({ getValuesByRole }: Passage, ...roles: LabelRole[]): LabelledValue[] {
  return roles.flatMap((role) => getValuesByRole()[role] ?? []);
}

/** Like `listValues`, for the values that are no date, time or price. */
export const listTexts = (passage: Passage, ...roles: LabelRole[]) =>
  listValues(passage, ...roles).flatMap(({ text, token }) => (token.kind === 'text' ? text : []));
