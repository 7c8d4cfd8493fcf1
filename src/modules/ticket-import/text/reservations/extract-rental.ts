import { findValue } from '@/lib/find-value';
import { createManualPlace, placeInputSchema, type PlaceInput } from '../../../places/place';
import { findCompany, findPhone } from '../fields/details';
import {
  listTextsBefore,
  readFreeText,
  readLeadingName,
  readTrailingName,
  readWholeName,
} from '../fields/names';
import type { LabelRole } from '../languages/language-table';
import { includesConcept } from '../languages/vocabulary';
import { hasRole, listColumnCells, listTexts, type Passage, type Token } from '../tokens/token';
import { isAddressCell, isAddressText, readAddress } from '../fields/address';
import type { Reservation } from './extract-reservations';
import { findPeriod, type PeriodRoles } from './period';

export const RENTAL_ROLES: PeriodRoles = {
  start: ['pickUp', 'start', 'departure'],
  end: ['dropOff', 'return', 'end'],
};

/** The branch is the name under the phase's label, or else the line below its date. */
function findBranch(
  { tokens, vocabulary }: Passage,
  roles: LabelRole[],
  date: Token | undefined,
): PlaceInput | undefined {
  const labelledTokens = tokens.filter(
    ({ phase, cell }) => hasRole(phase, roles) && (!cell.isProse || cell === date?.cell),
  );
  const phrase = date?.cell.isProse ? date.cell.tokens[date.cell.tokens.indexOf(date) - 1] : undefined;
  const phraseName = phrase?.kind === 'text' ? readTrailingName(phrase.text, vocabulary) : undefined;
  if (phraseName) return createManualPlace(phraseName);
  const tokensBelow = date
    ? listColumnCells(date.cell, 'below', 1).flatMap((cell) => cell.tokens.filter(({ label }) => !label))
    : [];
  return findValue([...labelledTokens, ...tokensBelow], ({ kind, text, label, cell }) => {
    const printedName = kind === 'text' && (label ? readLeadingName : readWholeName)(text, vocabulary);
    const isCompany = !label && includesConcept(cell.words, 'rentalTopic');
    if (!printedName || isCompany) return undefined;
    const [name, ...parts] = text.split(', ');
    if (isAddressText(parts.join(', '), vocabulary))
      return placeInputSchema.safeParse({ name, address: parts.join(', ') }).data;
    const { below } = cell;
    const address =
      below && isAddressCell(below, vocabulary) ? readAddress(below.text, below, vocabulary) : undefined;
    return placeInputSchema.safeParse({ name: printedName, address }).data;
  });
}

export function extractRental(passage: Passage): Reservation {
  const { start, end, startToken, endToken } = findPeriod(passage, RENTAL_ROLES);
  const vehicleTexts = [...listTextsBefore(passage, 'afterVehicle'), ...listTexts(passage, 'vehicle')];
  // "Pick-up and return location" has the role of neither.
  const commonName = findValue(listTexts(passage, 'date', 'venue', 'stop'), (text) =>
    readWholeName(text, passage.vocabulary),
  );
  const commonPlace = placeInputSchema.safeParse({ name: commonName }).data;
  const place = findBranch(passage, RENTAL_ROLES.start, startToken);
  return {
    company: findCompany(passage),
    start: { ...start, place: place ?? commonPlace },
    end: { ...end, place: findBranch(passage, RENTAL_ROLES.end, endToken) },
    typeSpecificFields: { vehicle: findValue(vehicleTexts, readFreeText), phone: findPhone(passage) },
  };
}
