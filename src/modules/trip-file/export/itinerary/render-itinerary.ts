import { sumBy } from 'es-toolkit/math';
import { escape as escapeHtml } from 'es-toolkit/string';
import QRCode from 'qrcode';
import type { CoverDrawing } from '@/db/schema/trip-covers';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import type { PlainDate } from '@/lib/plain-date';
import { joinTextParts } from '@/lib/text';
import { listBookingFacts, type BookingFact } from '../../../bookings/presentation/booking-facts';
import { describeEndpointTime } from '../../../bookings/presentation/booking-times';
import { renderBannerSvg } from '../../../covers/cover-art';
import type { Idea } from '../../../ideas/idea';
import { groupNotesByDate } from '../../../plan/day-notes';
import { describeRowDetails, getRowTitle } from '../../../plan/describe-plan-row';
import type { PlanRow } from '../../../plan/plan-rows';
import { getDayNumber, isDateInTrip, type Trip } from '../../../trips/trip';
import type { StoredTripContents } from '../../sections/trip-contents';
import { createItemReporter, type TransferOptions } from '@/lib/transfer-progress';
import { listItineraryDays } from './itinerary-days';
import { buildItineraryStyles } from './itinerary-styles';

/** A reader decodes any of the eight masks, and scoring them takes most of the time to encode a symbol. */
const QR_MASK_PATTERN = 0;

/** All text enters the document through this function. */
function renderText(tagName: string, text: string, className?: string): string {
  return `<${tagName}${className ? ` class="${className}"` : ''}>${escapeHtml(text)}</${tagName}>`;
}

function renderFacts(facts: BookingFact[]): string {
  if (facts.length === 0) return '';
  return `<dl>${facts.map(({ label, value }) => renderText('dt', label) + renderText('dd', value)).join('')}</dl>`;
}

async function renderQrCode(code: string): Promise<string> {
  // Given a string, the encoder searches for the shortest mix of modes, which saves a short code nothing.
  const svg = await QRCode.toString([{ data: code }], { type: 'svg', maskPattern: QR_MASK_PATTERN });
  return `<figure>${svg}${renderText('figcaption', code)}</figure>`;
}

/** A booking's facts and QR code appear once, on its start row. */
async function renderRow(row: PlanRow, formatter: Formatter): Promise<string> {
  const { kind, booking } = row;
  const t = getTranslate(formatter.locale.language);
  const bookedDate = row.date === row.effectiveDate ? '' : `${formatter.formatDate(row.date, 'short')}, `;
  const time = renderText('time', bookedDate + (describeEndpointTime(booking, kind, formatter) ?? ''));
  if (booking.isCancelled) {
    const title = renderText('h3', t('changes.cancelledTitle', { title: booking.title }));
    const summary = renderText('p', joinTextParts(describeRowDetails(t, formatter, row), booking.code));
    return `<article class="muted cancelled">${time}<div class="details">${title}${summary}</div></article>`;
  }
  const facts = kind === 'start' ? listBookingFacts(booking, formatter) : [];
  // An article stays on one page, so text that can fill a page follows it.
  const longTextIndex = facts.findIndex(({ key }) => key === 'accessDetails' || key === 'notes');
  const trailingFacts = longTextIndex < 0 ? [] : facts.splice(longTextIndex);
  const details = renderFacts(facts) || renderText('p', describeRowDetails(t, formatter, row), 'muted');
  const qrCode = kind === 'start' && booking.code ? await renderQrCode(booking.code) : '';
  const article = `<article>${time}<div class="details">${renderText('h3', getRowTitle(row))}${details}</div>${qrCode}</article>`;
  return article + renderFacts(trailingFacts);
}

function renderIdea({ type, title, place, notes }: Idea, { locale }: Formatter): string {
  const t = getTranslate(locale.language);
  const summary = joinTextParts(
    t(`bookingTypes.${type}.name`),
    place?.name !== title && place?.name,
    place?.address,
  );
  const details = renderText('h3', title) + renderText('p', summary, 'muted');
  return `<article><div class="details">${details}</div></article>${notes ? renderText('p', notes, 'note') : ''}`;
}

function describeDay(trip: Trip, date: PlainDate, { locale, formatDate }: Formatter): string {
  const t = getTranslate(locale.language);
  return isDateInTrip(trip, date)
    ? t('plan.dayHeading', { dayNumber: getDayNumber(trip, date), date: formatDate(date, 'full') })
    : joinTextParts(t('plan.outsideTrip'), formatDate(date, 'longWithYear'));
}

/** Returns the day plan as a self-contained HTML document, with a QR code for each booking code. */
export async function renderItinerary(
  { trip, bookings, ideas, dayNotes }: StoredTripContents,
  formatter: Formatter,
  { cover = null, ...options }: TransferOptions & { cover?: CoverDrawing | null } = {},
): Promise<string> {
  const { language } = formatter.locale;
  const t = getTranslate(language);
  const notesByDate = groupNotesByDate(dayNotes);
  const days = await listItineraryDays(trip, bookings, Object.keys(notesByDate));
  const reportProgress = createItemReporter(options, sumBy(days, ({ rows }) => rows.length) + ideas.length);
  const blocks: string[] = [];
  for (const { date, rows } of days) {
    const dayBlocks = [renderText('h2', describeDay(trip, date, formatter))];
    for (const { text } of notesByDate[date] ?? []) dayBlocks.push(renderText('p', text, 'note'));
    if (rows.length === 0) dayBlocks.push(renderText('p', t('plan.freeDay'), 'muted free-day'));
    for (const row of rows) {
      dayBlocks.push(await renderRow(row, formatter));
      await reportProgress(1);
    }
    // Joining frees the many fragments of each QR code's path, which would lengthen every garbage collection.
    blocks.push(dayBlocks.join('\n'));
  }
  if (ideas.length > 0) blocks.push(renderText('h2', t('ideas.title')));
  for (const idea of ideas) {
    blocks.push(renderIdea(idea, formatter));
    await reportProgress(1);
  }
  const subtitle = joinTextParts(trip.destination, formatter.formatDateRange(trip.startDate, trip.endDate));
  return `<!doctype html>
    <html lang="${language}">
      <head>
        <meta charset="utf-8">
        <meta name="viewport" content="width=device-width, initial-scale=1">
        ${renderText('title', trip.name)}
        <style>${buildItineraryStyles(trip.color)}</style>
      </head>
      <body>
        <header>${renderBannerSvg(cover, trip.color)}${renderText('h1', trip.name)}${renderText('p', subtitle, 'muted')}</header>
        ${blocks.join('\n')}
        ${renderText('footer', t('sharing.itineraryFootnote'))}
      </body>
    </html>`;
}
