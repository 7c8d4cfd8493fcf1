// IATA Resolution 792, the bar-coded boarding pass. Its fields have fixed widths.
import { decodeBarcodePayload } from '@/lib/barcode-payload';
import { capitalize } from 'es-toolkit/string';
import { removeTrailingTitle } from '@/lib/passenger-titles';

export interface BoardingPassLeg {
  code: string;
  originCode: string;
  destinationCode: string;
  /** With the airline's designator and no leading zeros: `LH489`. */
  flightNumber: string;
  /** 1 for 1 January. The barcode holds neither the flight's year nor its time. */
  dayOfYear: number | null;
  seat: string | null;
  /** The position among the flight's check-ins. */
  sequenceNumber: number | null;
  ticketNumber: string | null;
}

export interface BoardingPass {
  passengerName: string | null;
  /** The name fills its field, so its end may be missing. */
  isNameTruncated: boolean;
  issueDate: { lastYearDigit: number; dayOfYear: number } | null;
  legs: BoardingPassLeg[];
}

const HEADER_LENGTH = 23;
const LEG_LENGTH = 37;
const HEADER_PATTERN = /^M([1-9])(.{20})/;
const LEG_PATTERN =
  /^(.{7})([A-Z]{3})([A-Z]{3})([A-Z\d]{2}[A-Z\d ])([\d ]{4}[A-Z\d ])([\d ]{3}).?(.{0,4})(.{0,4})/;
const ISSUE_DATE_PATTERN = /^>.([\dA-F]{2}).{3}(\d)(\d{3})/i;
const ISSUE_DATE_END_OFFSET = 7;
const UNIQUE_SECTION_PATTERN = /^>.([\dA-F]{2})/i;
const TICKET_NUMBER_PATTERN = /^[\dA-F]{2}(\d{3}(?!0{10})\d{10})/i;

function parseDayOfYear(text = ''): number | null {
  const dayOfYear = Number(text);
  return dayOfYear >= 1 && dayOfYear <= 366 ? dayOfYear : null;
}

const removePadding = (text: string) => text.trim().replace(/^0+(?=\d)/, '');

/** A name field that is full may end in part of MISS or MSTR. */
const CUT_TITLE_PATTERN = /^(?=.{20}$)(.+\/.+) M(?:I|IS|ST)$/;

/** Turns `DOE/JOHN MR` into `John Doe`. */
export function formatAirlineName(text: string): string {
  const [familyName = '', givenName = ''] = text.toUpperCase().replace(CUT_TITLE_PATTERN, '$1').split('/');
  return `${removeTrailingTitle(givenName.trim())} ${familyName.trim()}`
    .trim()
    .replace(/[^\s'-]+/g, (word) => capitalize(word));
}

/** The ticket number opens a leg's own section, which on the first leg follows the section for the whole pass. */
function parseTicketNumber(conditionalText: string): string | null {
  const [header = '', sectionLength = '0'] = UNIQUE_SECTION_PATTERN.exec(conditionalText) ?? [];
  return (
    TICKET_NUMBER_PATTERN.exec(conditionalText.slice(header.length + parseInt(sectionLength, 16)))?.[1] ??
    null
  );
}

function parseLeg(text: string): BoardingPassLeg | null {
  const [
    ,
    code = '',
    originCode,
    destinationCode,
    carrier = '',
    number = '',
    day,
    seat = '',
    sequenceNumber,
  ] = LEG_PATTERN.exec(text) ?? [];
  if (!originCode || !destinationCode || !/\d/.test(number)) return null;
  return {
    code: code.trim(),
    originCode,
    destinationCode,
    flightNumber: carrier.trim() + removePadding(number),
    dayOfYear: parseDayOfYear(day),
    // Without a seat the field holds a word such as GATE or INF, or zeros.
    seat: /^[1-9]\d*[A-Z]$/.exec(removePadding(seat))?.[0] ?? null,
    sequenceNumber: Number(sequenceNumber) || null,
    ticketNumber: parseTicketNumber(text.slice(LEG_LENGTH)),
  };
}

function parseIssueDate(conditionalText: string): BoardingPass['issueDate'] {
  const [, sectionLength = '', lastYearDigit, day] = ISSUE_DATE_PATTERN.exec(conditionalText) ?? [];
  const dayOfYear = parseDayOfYear(day);
  return dayOfYear && parseInt(sectionLength, 16) >= ISSUE_DATE_END_OFFSET
    ? { lastYearDigit: Number(lastYearDigit), dayOfYear }
    : null;
}

/** Returns null when the payload is not a boarding pass. */
export function decodeBoardingPass(payloadBase64: string): BoardingPass | null {
  const text = decodeBarcodePayload(payloadBase64);
  const [, legCount, name = ''] = HEADER_PATTERN.exec(text) ?? [];
  const pass: BoardingPass = {
    passengerName: formatAirlineName(name) || null,
    isNameTruncated: !name.endsWith(' ') && removeTrailingTitle(name) === name,
    issueDate: null,
    legs: [],
  };
  let remainingText = text.slice(HEADER_LENGTH);
  while (pass.legs.length < Number(legCount)) {
    const legLength = LEG_LENGTH + (parseInt(remainingText.slice(LEG_LENGTH - 2, LEG_LENGTH), 16) || 0);
    const leg = parseLeg(remainingText.slice(0, legLength));
    if (!leg) break;
    pass.issueDate ??= parseIssueDate(remainingText.slice(LEG_LENGTH, legLength));
    pass.legs.push(leg);
    remainingText = remainingText.slice(legLength);
  }
  return pass.legs.length > 0 ? pass : null;
}
