import { findValue } from '@/lib/find-value';
import type { ExtractedPrice } from '../../extracted-booking';
import { foldLetters } from '../languages/fold-letters';
import { hasConcept, includesConcept } from '../languages/vocabulary';
import { AMOUNT_PATTERN, scanPrices } from '../tokens/scan-prices';
import { listColumnCells, MAX_CANDIDATE_COUNT, type Cell, type Passage } from '../tokens/token';

const MAX_LABEL_WORD_COUNT = 14;
const PAYMENT_NOTE_ROW_COUNT = 2;

/** The currency and the amount may be cells of their own, beside the label or below it. */
function readPriceAfter(cell: Cell, offset: number) {
  const textAfter = cell.text.slice(offset);
  const cellLists = [cell.row.slice(cell.row.indexOf(cell) + 1), listColumnCells(cell, 'below', 2)];
  return findValue(cellLists, (cells): ExtractedPrice | undefined => {
    const text = foldLetters([textAfter, cells.map((other) => other.text).join(' ')].join(' | '));
    const [span] = scanPrices(text);
    if (!span) return undefined;
    const priceText = text.slice(span.start, span.end);
    const amountText = AMOUNT_PATTERN.exec(priceText)?.[0] ?? '';
    return span.value
      ? { amountText, currency: span.value }
      : { amountText, symbol: priceText.replace(amountText, '').trim() };
  });
}

function findPaymentStatus(cells: Cell[]): boolean | undefined {
  const words = cells.flatMap((cell) => cell.words);
  return includesConcept(words, 'unpaid') ? false : includesConcept(words, 'paid') || undefined;
}

/** As in "You'll pay when you stay". A single word such as "due" has other meanings. */
function isPaidLater(cells: Cell[]): boolean {
  const words = cells.slice(0, MAX_CANDIDATE_COUNT).flatMap((cell) => (cell.isSmallPrint ? [] : cell.words));
  // A phrase overrules its words: "to be paid", "will be charged".
  const isPaid = words.some(
    (word) => hasConcept(word, 'paid') && !hasConcept({ concepts: word.phraseConcepts }, 'unpaid', 'ignored'),
  );
  return !isPaid && words.some(({ phraseConcepts }) => phraseConcepts.includes('unpaid'));
}

/** Compares amounts of one document, whose decimals are either printed with two digits or left out. */
const estimateAmount = ({ amountText }: ExtractedPrice) => Number(amountText.replace(/[.,]\d\d?$|\D/g, ''));

/** Adds amounts that are printed with the same number of decimals. */
function addAmounts(amountTexts: string[]): string | undefined {
  const decimals = amountTexts.map((text) => /[.,](?=\d\d$)/.exec(text)?.[0]);
  const [separator] = decimals;
  if (decimals.some((other) => other !== separator)) return undefined;
  const total = amountTexts.reduce((sum, text) => sum + Number(text.replace(/\D/g, '')), 0);
  return separator ? (total / 100).toFixed(2).replace('.', separator) : String(total);
}

function listPrices(cells: Cell[], concept: 'total' | 'price') {
  const labels = cells.flatMap((cell) => {
    const word = cell.words.slice(0, MAX_LABEL_WORD_COUNT).find((other) => hasConcept(other, concept));
    // A payment that is still due is an instalment.
    return word && !(hasConcept(word, 'paid') && includesConcept(cell.words, 'unpaid')) ? { word, cell } : [];
  });
  return labels.slice(0, MAX_CANDIDATE_COUNT).flatMap(({ word, cell }) => {
    const price = readPriceAfter(cell, word.end);
    return price ? { price, cell } : [];
  });
}

/** Where the ticket, or each traveller's page, has one price and no total, that price is the total. */
function listTotals(cells: Cell[], travellerCount: number) {
  const totals = listPrices(cells, 'total');
  if (totals.length > 0) return totals;
  const prices = listPrices(cells, 'price');
  const isPerPage =
    travellerCount > 1 &&
    prices.length === travellerCount &&
    prices.every(({ cell }, index) => cell.pageIndex === index);
  // Any further word may make it a rate, as in "Price per night".
  const [price, otherPrice] = cells.filter(({ tokens }) => tokens.some(({ kind }) => kind === 'price'));
  const [label, , otherToken] = price?.row.flatMap(({ tokens }) => tokens) ?? [];
  const isOnlyPrice = !otherPrice && !otherToken && label?.kind === 'label' && !label.text.includes(' ');
  return isPerPage || isOnlyPrice ? prices : [];
}

/** Returns the largest of the printed totals. `travellerCount` pages that each have a total are added up. */
export function findPrice({ cells }: Passage, travellerCount: number): ExtractedPrice | undefined {
  const totals = listTotals(cells, travellerCount);
  const comparableTotals = totals.filter(({ price }) => price.currency === totals[0]?.price.currency);
  const maxAmount = Math.max(...comparableTotals.map(({ price }) => estimateAmount(price)));
  const total = comparableTotals.find(({ price }) => estimateAmount(price) === maxAmount);
  if (!total) return undefined;
  const pageCount = new Set(comparableTotals.map(({ cell }) => cell.pageIndex)).size;
  const isPerTraveller = pageCount > 1 && pageCount === travellerCount && pageCount === totals.length;
  // Equal amounts may as well be the order's total, repeated on each ticket.
  if (isPerTraveller && totals.every(({ price }) => price.amountText === total.price.amountText))
    return undefined;
  const amountText = isPerTraveller
    ? addAmounts(totals.map(({ price }) => price.amountText))
    : total.price.amountText;
  const isPaid =
    findPaymentStatus(total.cell.row) ??
    findPaymentStatus(
      cells.filter(({ rowIndex }) => Math.abs(rowIndex - total.cell.rowIndex) <= PAYMENT_NOTE_ROW_COUNT),
    ) ??
    (isPaidLater(cells) ? false : undefined);
  return amountText ? { ...total.price, amountText, ...(isPaid !== undefined && { isPaid }) } : undefined;
}
