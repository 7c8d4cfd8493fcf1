import { sortBy, uniq } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import { compareIdentifiers } from '../../../bookings/compare-identifiers';
import { hasConcept } from '../languages/vocabulary';
import { CODE_ROLES, createPassage, listValues, type LabelledValue, type Passage } from '../tokens/token';

/** A reservation system prints its own name or the airline's before the code: `LH/X4HT9B`. */
const CODE_PATTERN =
  /^[[(]?(?:[#№] ?|[A-Za-z]+: |[A-Z\d]{2}\/(?=[A-Z\d]{6}\b))?(\d{2,4}(?: \d{3,4}){1,5}(?!\S*\w)|[A-ZА-Яa-z\d][A-ZА-Яa-z\d./_-]{2,38}[A-ZА-Яa-z\d])(?![^\s,.;:!)\]])/;
const RECORD_LOCATOR_PATTERN = /^(?!\d+$)[A-ZА-Я\d]{5,8}$/;
const UNLABELLED_LOCATOR_PATTERN = /^(?=.*\d)(?=.*[A-Z].*[A-Z])(?![A-Z\d]{2,3}\d{3,4}$)[A-Z\d]{6}$/;
const PHONE_PATTERN = /^0\d{2,4} \d/;

const MAX_CODE_COUNT = 20;

function readCode({ text, label, token }: LabelledValue, { vocabulary }: Passage): string | undefined {
  const isPhone = PHONE_PATTERN.test(text) && !(label.hasColon && hasConcept(label, 'identifier'));
  const code = token.kind === 'text' && !isPhone ? CODE_PATTERN.exec(text)?.[1] : undefined;
  if (!code) return undefined;
  if (/\d/.test(code)) return /^\d+-?[a-z]+$/.test(code) ? undefined : code;
  // In a heading such as "BOOKING OVERVIEW", capitals do not make a code.
  const isAnnounced =
    label.hasColon || hasConcept(label, 'identifier') || label.text !== label.text.toUpperCase();
  const isKeyword = vocabulary.splitWords(code).some(({ concepts }) => concepts.length > 0);
  return isAnnounced &&
    !isKeyword &&
    RECORD_LOCATOR_PATTERN.test(code) &&
    !/^ [A-Z]{2}/.test(token.text.slice(code.length))
    ? code
    : undefined;
}

/** As in "regulated under firm reference number 774120". */
function isOtherReference({ label, token: { cell, start } }: LabelledValue): boolean {
  const index = cell.words.findLastIndex((word) => word.start === cell.text.lastIndexOf(label.text, start));
  const [qualifier, word] = [cell.words[index - 1], cell.words[index]];
  return (
    cell.isSmallPrint &&
    hasConcept(word, 'genericCode') &&
    qualifier?.concepts.length === 0 &&
    qualifier.end + 1 === word?.start
  );
}

export function listCodes(passage: Passage): (LabelledValue & { code: string })[] {
  return listValues(passage, ...CODE_ROLES).flatMap((value) => {
    const code = readCode(value, passage);
    return code && !isOtherReference(value) ? { ...value, code } : [];
  });
}

/**
 * Returns the code with the most evidence, or undefined when two labels of equal rank give different ones. A flight's
 * code is the airline's record locator, whatever other numbers an agency prints.
 */
export function findBookingCode(passage: Passage, isFlight = false): string | undefined {
  const values = listCodes(passage);
  const fullText = values.length > 1 ? passage.cells.map(({ text }) => text).join('\n') : '';
  const candidates = values.slice(0, MAX_CODE_COUNT).map(({ code, label, token }) => ({
    code,
    label: label.text,
    rank: [
      isFlight && !RECORD_LOCATOR_PATTERN.test(code),
      hasConcept(label, 'purchase') && label.role === 'orderCode',
      CODE_ROLES.indexOf(label.role),
      isFlight && !hasConcept(label, 'company'),
      !label.hasColon && !hasConcept(label, 'identifier'),
      !hasConcept(label, 'carrierCode'),
      fullText.indexOf(code) === fullText.lastIndexOf(code),
      hasConcept(
        passage.vocabulary.splitWords(label.text).find((word) => hasConcept(word, 'code')),
        'genericCode',
      ),
      token.cell.isSmallPrint,
    ]
      .map(Number)
      .join(),
    isTicketNumber: label.role === 'ticketCode',
  }));
  const [best, ...others] = sortBy(candidates, ['rank']);
  if (best && !(isFlight && best.isTicketNumber)) {
    // One label may repeat for each room or ticket.
    const hasRival = others.some(
      ({ code, label, rank }) =>
        rank === best.rank && label !== best.label && !compareIdentifiers(code, best.code),
    );
    return hasRival ? undefined : best.code;
  }
  const locators = uniq(
    passage.cells.map(({ text }) => text).filter((text) => UNLABELLED_LOCATOR_PATTERN.test(text)),
  );
  return isFlight && locators.length === 1 ? locators[0] : undefined;
}

/** Returns the code for each of `legRows`. The label of `code` may repeat above each journey, or below each. */
export function listLegCodes(passage: Passage, code: string | undefined, legRows: number[]) {
  const values = listCodes(passage);
  const labels = values.filter((value) => value.code === code).map(({ label }) => label.text);
  const repeats = values
    .filter(({ label }) => labels.includes(label.text) && label.role !== 'ticketCode')
    .map((value) => ({ code: value.code, row: value.token.cell.rowIndex }));
  const laterRepeats = repeats.filter(({ row }) => row > (legRows[0] ?? Infinity));
  const isBelow = laterRepeats.length === repeats.length;
  return legRows.map(
    (legRow) =>
      (isBelow ? repeats.find(({ row }) => row > legRow) : laterRepeats.findLast(({ row }) => row <= legRow))
        ?.code ?? code,
  );
}

/** An order's number covers all of its bookings, while another code may be one supplier's. */
export function findCommonCode(passage: Passage): string | undefined {
  const commonCells = passage.cells.filter(
    ({ tokens }) => !tokens.some(({ label }) => hasConcept(label, 'company')),
  );
  return (
    findValue(listValues(passage, 'orderCode'), (value) =>
      hasConcept(value.label, 'purchase') ? undefined : readCode(value, passage),
    ) ?? findBookingCode(createPassage(commonCells, passage.vocabulary))
  );
}
