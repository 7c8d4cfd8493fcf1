import type { Formatter } from '@/i18n/formatter';
import { getInstant } from '@/lib/offset-date-time';
import { joinTextParts } from '@/lib/text';
import { resolveLocalTime } from '@/lib/time-zone';
import type { CancellationDeadline } from '../booking';

/** A short label, then a colon that belongs to neither a time nor a URL, then at most three words. */
const LABELLED_VALUE_PATTERN = /^([^:]{1,40}):\s+(\S+(?: \S+){0,2})$/;

/** Returns each line of `accessDetails`. One such as "Door code: 4821#" is split, so that its value can be copied. */
export function splitAccessDetails(accessDetails: string): { label?: string; value: string }[] {
  return (accessDetails.match(/\S.*/g) ?? []).map((line) => {
    const [, label, value] = LABELLED_VALUE_PATTERN.exec(line.trim()) ?? [];
    return value && !value.includes(': ') ? { label: label?.trim(), value } : { value: line.trim() };
  });
}

export function formatDeadline({ date, time }: CancellationDeadline, formatter: Formatter): string {
  return joinTextParts(formatter.formatDate(date, 'longWithYear'), time && formatter.formatTime(time));
}

/** A deadline with no time lasts to the end of its day in `timeZone`. */
export function getDeadlineInstant({ date, time }: CancellationDeadline, timeZone: string): number {
  return getInstant(resolveLocalTime(date, time ?? '23:59', timeZone));
}

export function hasDeadlinePassed(deadline: CancellationDeadline, timeZone: string, now: number) {
  return now > getDeadlineInstant(deadline, timeZone);
}
