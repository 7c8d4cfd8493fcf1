// Recognition confuses some characters in a way that the rest of their word reveals.

const CORRECTIONS: [pattern: RegExp, replace: (match: string) => string][] = [
  // A J that descends below the line, in a booking code: `RHX4NE]`.
  [/^(?=(?:.*[A-Z]){2})[A-Z\d]*\][A-Z\d]*$/, (word) => word.replace(']', 'J')],
  // A time or a numeric date: `1O:O5`, `O3.O4.2027`.
  [
    /\b(?=[OolI.:/]*\d)[\dOolI]{1,4}(?:[.:/][\dOolI]{2,4}){1,2}\b/,
    (digits) => digits.replace(/o/gi, '0').replace(/[lI]/g, '1'),
  ],
  // An airline's date: `O3APR27`, `100CT`.
  [/^(?:O\d|[1-3]O)(?=[A-Z]{3}(?:\d\d)?$)/, (day) => day.replace('O', '0')],
  [/(?<=^\d{0,2})0(?=[ck]t(?:[o.,]|\d*$))/i, () => 'O'],
  // An arrow, for which the models have no character.
  [/^(?:[-—–=~]+[>»›]+|[>»])$/, () => '→'],
];

export function correctWord(word: string): string {
  return CORRECTIONS.reduce((text, [pattern, replace]) => text.replace(pattern, replace), word);
}
