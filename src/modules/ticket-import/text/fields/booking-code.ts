import { sortBy, uniq } from 'es-toolkit/array';
import { compareIdentifiers } from '../../../bookings/compare-identifiers';
import { hasConcept, isUnknownWord } from '../languages/vocabulary';
import {
  CODE_ROLES,
  listScheduleValues,
  listValues,
  MAX_CANDIDATE_COUNT,
  type LabelledValue,
  type Passage,
} from '../tokens/token';

/** A reservation system prints its own name or the airline's before the code: `LH/X4HT9B`. */
const CODE_PATTERN =
  /^[[(]?(?:[#№] ?|[A-Za-z]+: |[A-Z\d]{2}\/(?=[A-Z\d]{6}\b))?(\d{2,4}(?: \d{3,4}){1,5}(?!\S*\w)|[A-ZА-Яa-z\d][A-ZА-Яa-z\d./_-]{2,38}[A-ZА-Яa-z\d])(?![^\s,.;:!)\]])/;
const RECORD_LOCATOR_PATTERN = /^(?!\d+$)[A-ZА-Я\d]{5,8}$/;
const UNLABELLED_LOCATOR_PATTERN = /^(?=.*\d)(?=.*[A-Z].*[A-Z])(?![A-Z\d]{2,3}\d{3,4}$)[A-Z\d]{6}$/;
const PHONE_PATTERN = /^0\d{2,4} \d/;

function readCode({ text, label, token }: LabelledValue, { vocabulary }: Passage): string | undefined {
  const isPhone = PHONE_PATTERN.test(text) && !(label.hasColon && hasConcept(label, 'identifier'));
  const code = token.kind === 'text' && !isPhone ? CODE_PATTERN.exec(text)?.[1] : undefined;
  if (!code) return undefined;
  if (/\d/.test(code)) return /^\d+-?[a-z]+$/.test(code) ? undefined : code;
  // In a heading such as "BOOKING OVERVIEW", capitals do not make a code.
  const isAnnounced =
    label.hasColon || hasConcept(label, 'identifier') || label.text !== label.text.toUpperCase();
  return isAnnounced &&
    vocabulary.splitWords(code).every(isUnknownWord) &&
    RECORD_LOCATOR_PATTERN.test(code) &&
    !/^ [A-Z]{2}/.test(token.text.slice(code.length))
    ? code
    : undefined;
}

/**
 * Lists the labelled codes, those with the most evidence first. A flight's code is the airline's record locator,
 * whatever other numbers an agency prints. Any other booking's is the one above its dates.
 */
function rankCodes(passage: Passage, isFlight: boolean) {
  const values = listValues(passage, ...CODE_ROLES).flatMap((value) => {
    const code = readCode(value, passage);
    return code ? { ...value, code } : [];
  });
  const fullText = values.length > 1 ? passage.cells.map(({ text }) => text).join('\n') : '';
  const firstDate = listScheduleValues(passage.tokens, 'date').find(({ cell }) => cell.pageIndex >= 0);
  const candidates = values.slice(0, MAX_CANDIDATE_COUNT).flatMap(({ code, label, token: { cell } }) => {
    const words = passage.vocabulary.splitWords(label.text);
    const keyword = words.find((word) => hasConcept(word, label.role));
    const [isGeneric, isPayment] = [hasConcept(keyword, 'genericCode'), hasConcept(keyword, 'purchase')];
    // As in "regulated under firm reference number 774120".
    const isOtherReference =
      cell.isSmallPrint && isGeneric && keyword === words[0] && !keyword?.isCapitalized;
    if (isOtherReference || (isFlight && label.role === 'ticketCode')) return [];
    const kind = [
      isFlight && !RECORD_LOCATOR_PATTERN.test(code),
      isPayment,
      CODE_ROLES.indexOf(label.role),
      isFlight && !hasConcept(label, 'company'),
      !label.hasColon && !hasConcept(label, 'identifier'),
      !isFlight && (isGeneric || cell.index > (firstDate?.cell.index ?? Infinity)),
    ];
    const isPrintedOnce = fullText.indexOf(code) === fullText.lastIndexOf(code);
    const rank = [...kind, !hasConcept(label, 'carrierCode'), isPrintedOnce, isGeneric, cell.isSmallPrint];
    return { code, label, cell, isPayment, kind: kind.join(), rank: rank.join() };
  });
  return sortBy(candidates, ['rank']);
}

/** Returns undefined when two labels of equal rank give different codes. One label may repeat for each room or ticket. */
function chooseCode([best, ...others]: ReturnType<typeof rankCodes>): string | undefined {
  const hasRival = others.some(
    ({ code, label, rank }) =>
      rank === best?.rank && label.text !== best.label.text && !compareIdentifiers(code, best.code),
  );
  return hasRival ? undefined : best?.code;
}

export function findBookingCode(passage: Passage): string | undefined {
  return chooseCode(rankCodes(passage, false));
}

/** Returns the code of the leg at each of `legRows`. Codes of one kind may stand above each journey, or below each. */
export function listLegCodes(passage: Passage, isFlight: boolean, legRows: number[]) {
  const candidates = rankCodes(passage, isFlight);
  const [best] = candidates;
  if (!best) {
    const locators = uniq(passage.cells.flatMap(({ text }) => UNLABELLED_LOCATOR_PATTERN.exec(text) ?? []));
    return legRows.map(() => (isFlight && locators.length === 1 ? locators[0] : undefined));
  }
  const peers = candidates.filter(
    ({ label, kind, cell }) =>
      (label.text === best.label.text || kind === best.kind) &&
      label.role !== 'ticketCode' &&
      cell.pageIndex >= 0,
  );
  // The code above each leg, and then the one below the last.
  const gaps = [...legRows, Infinity].map((endRow, index) =>
    peers.find(({ cell }) => cell.rowIndex > (legRows[index - 1] ?? -1) && cell.rowIndex <= endRow),
  );
  const isPerJourney = gaps.slice(1, -1).some(Boolean);
  const isBelow = gaps.at(-1) && gaps.at(-1)?.code !== gaps[0]?.code;
  return legRows.map((_, index) => {
    const nearest = isBelow
      ? gaps.slice(index + 1).find(Boolean)
      : gaps.slice(0, index + 1).findLast(Boolean);
    return isPerJourney && nearest ? nearest.code : chooseCode(candidates);
  });
}

/** An order's number covers all of its bookings, while another code may be one supplier's. */
export function findCommonCode(passage: Passage): string | undefined {
  const candidates = rankCodes(passage, false).filter(({ label }) => !hasConcept(label, 'company'));
  const order = candidates.find(({ label, isPayment }) => label.role === 'orderCode' && !isPayment);
  return order?.code ?? chooseCode(candidates);
}
