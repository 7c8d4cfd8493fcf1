import { LABEL_ROLES, type Concept, type LabelRole } from './language-table';
import { hasConcept, includesConcept, type Word } from './vocabulary';

const ROLES = new Set<Concept>(LABEL_ROLES);
const OPPOSITE_ROLES: [LabelRole, LabelRole][] = [
  ['departure', 'arrival'],
  ['checkIn', 'checkOut'],
  ['pickUp', 'dropOff'],
  ['pickUp', 'return'],
];

const isRole = (concept: Concept): concept is LabelRole => ROLES.has(concept);

/** A phrase overrules its words: "boarding point" is no boarding time. */
export function listWordRoles({ concepts, phraseConcepts }: Word): LabelRole[] {
  return (phraseConcepts.some(isRole) ? phraseConcepts : concepts).filter(isRole);
}

export function isLabelWord({ concepts }: Word): boolean {
  return concepts.some(
    (concept) =>
      ROLES.has(concept) || concept === 'filler' || concept === 'identifier' || concept === 'travel',
  );
}

/** Returns what `words` mean as a label. Words that are not keywords do not count. */
export function findLabelRole(words: Word[]): LabelRole | undefined {
  const roles = words.flatMap(listWordRoles);
  // "Collection number".
  if (
    roles.includes('pickUp') &&
    includesConcept(words, 'identifier') &&
    !roles.includes('phone') &&
    !roles.includes('service')
  )
    return 'code';
  if (roles.length <= 1) return roles[0];
  const role = LABEL_ROLES.find((candidate) => roles.includes(candidate));
  if (OPPOSITE_ROLES.some((pair) => pair[0] === role && roles.includes(pair[1])))
    return roles.includes('venue') || roles.includes('stop') ? 'stop' : 'date';
  // "Booking date" is when it was booked.
  if (role === 'date' && roles.some((other) => other === 'code' || other === 'orderCode')) return 'purchase';
  // "Booking code for check-in".
  if (
    roles.includes('code') &&
    includesConcept(words, 'identifier') &&
    (role === 'ignored' || role === 'checkIn' || role === 'direction')
  )
    return 'code';
  // "The purchase of ticket no.".
  const lastRole = roles.at(-1);
  if (
    role === 'purchase' &&
    (lastRole === 'ticketCode' || lastRole === 'orderCode') &&
    hasConcept(words.at(-1), 'identifier')
  )
    return lastRole;
  // "From station", "To date".
  const isQualified = (role === 'stop' || role === 'date') && words.length === 2;
  if (isQualified && hasConcept(words[0], 'origin')) return 'origin';
  if (isQualified && hasConcept(words[0], 'destination')) return 'destination';
  return role === 'origin' && words.length === 2 && includesConcept(words, 'destination') ? 'route' : role;
}

/** Returns the role of `words` if they are a label and nothing else. */
export function findWholeLabelRole(words: Word[]): LabelRole | undefined {
  return words.every(isLabelWord) ? findLabelRole(words) : undefined;
}
