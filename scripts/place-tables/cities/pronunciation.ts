// Russian spells a foreign name by its sound. These rules are model-written, and apply in order to lower-case names.
type SpellingRule = [pattern: RegExp, sound: string];

// A sound is in upper case, so that no later rule matches it.
// prettier-ignore
const RULES_BY_COUNTRIES: [countryCodes: string, rules: SpellingRule[]][] = [
  ['IT SM', [
    [/sci(?=[aou])|sc(?=[eiè])/g, 'SH'], [/c?ci(?=[aou])|c?c(?=[eièì])/g, 'CH'], [/g?gi(?=[aou])|g?g(?=[eiè])/g, 'DZH'],
    [/ch/g, 'K'], [/gh/g, 'G'], [/qu/g, 'KV'], [/gli(?=o)/g, 'L'], [/gl(?=i)/g, 'L'], [/gn(?=[au])/g, 'NI'], [/gn/g, 'N'],
  ]],
  ['DE AT CH LI', [
    [/tsch/g, 'CH'], [/sch/g, 'SH'], [/chs/g, 'KS'], [/ch/g, 'KH'], [/e[iy]/g, 'AI'], [/[eä]u/g, 'OI'], [/ie/g, 'I'],
    [/(?<=[aeiouäöü])h(?![aeiouäöüAIO])/g, ''], [/ä/g, 'E'], [/ö/g, 'E'], [/ü/g, 'IU'], [/\bv/g, 'F'], [/qu/g, 'KV'],
  ]],
  ['ES', [
    [/ch/g, 'CH'], [/h/g, ''], [/j|g(?=[eiéí])/g, 'KH'], [/qu/g, 'K'], [/gu(?=[eiéí])/g, 'G'], [/ll(?=[auáú])/g, 'LI'],
    [/ñ(?=[auáú])/g, 'NI'],
  ]],
  ['FR', [
    [/ch/g, 'SH'], [/(?<![pt])h/g, ''], [/(?<=\p{L}{3})(?:es?|[dt]s?|[sx])(?!\p{L})/gu, ''], [/e?au/g, 'O'], [/ou/g, 'U'],
    [/o[iy]/g, 'UA'], [/[ae][iy]|eu|œu/g, 'E'], [/qu/g, 'K'], [/gu(?=[eiéè])/g, 'G'], [/j|g(?=[eiéè])/g, 'ZH'],
    [/gn/g, 'N'], [/u/g, 'IU'], [/ç/g, 'S'],
  ]],
  ['CZ SK PL HR SI BA ME RS', [
    [/ch/g, 'KH'], [/č|cz|ć/g, 'CH'], [/š|sz/g, 'SH'], [/ž|ż|rz/g, 'ZH'], [/ř/g, 'RZH'], [/c/g, 'TS'],
  ]],
  ['TR', [[/c/g, 'DZH'], [/ç/g, 'CH'], [/ö/g, 'E'], [/ü/g, 'IU']]],
];

/** Returns `name` in the spelling that romanised Russian would have, or null for a country with no rules. */
export function respellName(name: string, countryCode: string): string | null {
  const rules = RULES_BY_COUNTRIES.find(([countryCodes]) => countryCodes.includes(countryCode))?.[1];
  return rules?.reduce((text, [pattern, sound]) => text.replace(pattern, sound), name.toLowerCase()) ?? null;
}
