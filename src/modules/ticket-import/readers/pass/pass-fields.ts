import type { PlainDate } from '@/lib/plain-date';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import type { ExtractedEndpoint } from '../../extracted-booking';
import { classifyLabel, findDatesAndTimes, type Label } from '../../text/short-text';
import { parseIsoDateTime } from '../../localize-booking';
import type { PassDocumentField } from './pass-document';

export type FieldRole = Label | 'boarding';

export interface PassField extends PassDocumentField {
  /** The value on one line. It is absent for a placeholder or a long text. */
  text?: string;
  role?: FieldRole;
  isOnBack: boolean;
}

type RolePattern = [pattern: RegExp, role: FieldRole];

/** Distinctions that the text rules do not make. */
const OVERRIDING_PATTERNS: RolePattern[] = [
  [
    /^(?=.*(?:arriv|\barr\b|dest|прил|приб|ankunft))(?=.*(?:terminal|gate|platform|терминал|gleis))/,
    'ignored',
  ],
  [
    /\bbag|luggage|frequent|loyalty|member|sequence|\bseq\b|\bgroup\b|\bzone\b|(?:seat|passenger|pax) (?:type|class|count|status)/,
    'other',
  ],
  [/^(?!.*(?:clos|open|time)).*\bgate\b|выход на посадку/, 'gate'],
  [
    /\bboard(?:ing|s)?\b(?! (?:pass|point|station|stop))|посадка|время посадки|einstieg|embarque|imbarco/,
    'boarding',
  ],
];
/** Abbreviations in keys, and labels in languages that the text rules do not cover. */
const FALLBACK_PATTERNS: RolePattern[] = [
  [/\b(?:rec ?loc|localizador|dossier|prenotazione)\b/, 'code'],
  [/\b(?:std|etd|départ|salida|partenza)\b/, 'departure'],
  [/\b(?:sta|eta|llegada)\b/, 'arrival'],
  [/\b(?:pax|pasajero|passager|passeggero|(?:ticket )?holder)\b/, 'passenger'],
  [/\b(?:siège|asiento|plaza|posto)\b/, 'seat'],
  [/\b(?:wagon|voiture|coche|carrozza)\b/, 'coach'],
  [/\b(?:vol|vuelo|volo|tren|treno)\b/, 'service'],
  [/\b(?:fecha|heure|hora)\b/, 'date'],
  [/\b(?:dest|destino)\b/, 'destination'],
  [/\b(?:orig|origen)\b/, 'origin'],
];
/** A label such as "Time" says less than a key such as `arrivalTime`. */
const VAGUE_ROLES: (FieldRole | undefined)[] = ['date', 'stop', 'name', undefined];

export function findFieldRole({ key = '', label = '' }: Partial<PassDocumentField>): FieldRole | undefined {
  const [keyName = '', labelName = ''] = [key, label].map((name) =>
    name
      .slice(0, MAX_FIELD_LENGTH)
      .replace(/([a-z])([A-Z\d])/g, '$1 $2')
      .toLowerCase()
      .replace(/[-_.]/g, ' ')
      .replace(/\b(check|pick|drop) (in|out|up|off)\b/g, '$1$2'),
  );
  const matchRole = (patterns: RolePattern[]) =>
    patterns.find(([pattern]) => pattern.test(`${keyName} ${labelName}`))?.[1];
  const roles = [
    matchRole(OVERRIDING_PATTERNS),
    classifyLabel(labelName),
    classifyLabel(keyName),
    matchRole(FALLBACK_PATTERNS),
  ];
  return roles.find((role) => !VAGUE_ROLES.includes(role)) ?? roles.find(Boolean);
}

export function filterByRole(fields: PassField[], roles: (FieldRole | undefined)[]): PassField[] {
  return roles.flatMap((role) => fields.filter((field) => field.role === role));
}

/** Returns the first value that matches `pattern`. `roles` are in order of preference. */
export function findFieldText(fields: PassField[], roles: FieldRole[], pattern = /./): string | undefined {
  return filterByRole(fields, roles).find(({ text = '' }) => pattern.test(text))?.text;
}

export interface DateHints {
  referenceDate: PlainDate;
  /** A date that the pass states in full, which tells the order of day and month in the others. */
  knownDate?: PlainDate;
}

/** Returns the dates and times that `field` shows: two for a range, and none for any other value. */
export function readFieldTimes(
  field: PassField,
  { referenceDate, knownDate = '' }: DateHints,
  timeZone?: string,
): ExtractedEndpoint[] {
  const { text = '', dateStyle, timeStyle, ignoresTimeZone } = field;
  const stated = parseIsoDateTime(ignoresTimeZone ? text.slice(0, 16) : text, timeZone);
  if (stated.date) {
    const isShown = (style?: string) => Boolean(style) && style !== 'PKDateStyleNone';
    // The time of a date-only field is arbitrary, and often midnight in the issuer's zone.
    return [
      isShown(dateStyle) && !isShown(timeStyle)
        ? { date: text.includes('T00:00') ? text.slice(0, 10) : stated.date }
        : stated,
    ];
  }
  if (!/\d/.test(text)) return [];
  const { dates, times } = findDatesAndTimes(`${text}\n\n${knownDate}`, referenceDate);
  if (knownDate) dates.pop();
  const endpointCount = Math.max(dates.length, times.length);
  return Array.from({ length: endpointCount > 2 ? 0 : endpointCount }, (_, index) => ({
    date: dates[index],
    time: times[index],
  }));
}
