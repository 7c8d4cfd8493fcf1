import type { ExtractedEndpoint } from '../../extracted-booking';
import { UTC, parseIsoDateTime } from '../../localize-booking';

const HOUR_MS = 3_600_000;
const MIN_OFFSET_HOURS = -10;
const MAX_OFFSET_HOURS = 13;

const parseAsUtc = ({ date, time }: ExtractedEndpoint) => Date.parse(`${date}T${time}:00Z`);

/** Reads the ISO 8601 `text`, and corrects it by `printedEndpoints`, which the visible text gives in local time. */
export function readStatedTime(
  text: string | undefined,
  timeZone: string | null | undefined,
  printedEndpoints: ExtractedEndpoint[],
): ExtractedEndpoint {
  const converted = parseIsoDateTime(text, timeZone);
  const literal = parseIsoDateTime(text?.slice(0, 16), timeZone);
  const isPrinted = ({ time }: ExtractedEndpoint) =>
    time && printedEndpoints.some((other) => other.time === time);
  // Some issuers append `Z`, or their server's offset, to a local time.
  if (isPrinted(literal) && (!isPrinted(converted) || converted.timeZone === UTC)) return literal;
  if (converted.timeZone !== UTC) return converted;
  // The place has no known zone, so the local time is the only printed one that an offset from UTC can explain.
  const [local, otherLocal] = printedEndpoints.filter((printed) => {
    const offsetHours = (parseAsUtc(printed) - parseAsUtc(converted)) / HOUR_MS;
    return (
      Number.isInteger(offsetHours) && offsetHours >= MIN_OFFSET_HOURS && offsetHours <= MAX_OFFSET_HOURS
    );
  });
  return local && !otherLocal ? { date: local.date, time: local.time } : converted;
}
