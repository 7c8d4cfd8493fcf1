import { groupBy, sortBy } from 'es-toolkit/array';
import { escape as escapeHtml } from 'es-toolkit/string';
import QRCode from 'qrcode';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '../../../bookings/booking';
import { listBookingFacts } from '../../../bookings/presentation/booking-facts';
import { describeEndpoints } from '../../../bookings/presentation/booking-times';
import { buildDayPlan } from '../../../plan/day-plan';
import { describeRowDetails } from '../../../plan/describe-plan-row';
import type { PlanRow } from '../../../plan/plan-rows';
import type { Trip } from '../../../trips/trip';
import type { StoredTripContents } from '../../sections/trip-contents';
import { createProgressReporter, type TransferOptions } from '@/lib/transfer-progress';
import { buildItineraryStyles } from './itinerary-styles';

/** All text enters the document through this function. */
function renderText(tagName: string, text: string, className?: string): string {
  return `<${tagName}${className ? ` class="${className}"` : ''}>${escapeHtml(text)}</${tagName}>`;
}

function renderFacts(booking: Booking, formatter: Formatter): string {
  const facts = listBookingFacts(booking, formatter);
  return `<dl>${facts.map(({ label, value }) => renderText('dt', label) + renderText('dd', value)).join('')}</dl>`;
}

async function renderQrCode(code: string): Promise<string> {
  return `<figure>${await QRCode.toString(code, { type: 'svg' })}${renderText('figcaption', code)}</figure>`;
}

/** A booking's facts and QR code appear once, on its start row. */
async function renderRow(row: PlanRow, formatter: Formatter): Promise<string> {
  const { kind, booking } = row;
  const t = getTranslate(formatter.locale.language);
  const bookedDate = row.date === row.effectiveDate ? '' : `${formatter.formatDate(row.date, 'short')}, `;
  const time = renderText('time', bookedDate + (describeEndpoints(booking, formatter)[kind].time ?? ''));
  if (booking.isCancelled) {
    const title = renderText('h3', t('changes.cancelledTitle', { title: booking.title }));
    const summary = renderText('p', joinTextParts(describeRowDetails(t, formatter, row), booking.code));
    return `<article class="muted cancelled">${time}<div class="details">${title}${summary}</div></article>`;
  }
  const details =
    kind === 'start'
      ? renderFacts(booking, formatter)
      : renderText('p', describeRowDetails(t, formatter, row), 'muted');
  const qrCode = kind === 'start' && booking.code ? await renderQrCode(booking.code) : '';
  return `<article>${time}<div class="details">${renderText('h3', booking.title)}${details}</div>${qrCode}</article>`;
}

/** Returns the trip's days, with a section in date order for each other date that has a row. */
function listSections(trip: Trip, bookings: Booking[], { locale, formatDate }: Formatter) {
  const t = getTranslate(locale.language);
  const { days, outsideRows } = buildDayPlan(trip, bookings);
  const tripSections = days.map(({ date, dayNumber, rows, cancelledRows }) => ({
    date,
    heading: t('plan.dayHeading', { dayNumber, date: formatDate(date, 'full') }),
    rows: [...rows, ...cancelledRows],
  }));
  const outsideSections = Object.entries(groupBy(outsideRows, (row) => row.effectiveDate)).map(
    ([date, rows]) => ({
      date,
      heading: joinTextParts(t('plan.outsideTrip'), formatDate(date, 'longWithYear')),
      rows,
    }),
  );
  return sortBy([...tripSections, ...outsideSections], ['date']);
}

/** Returns the day plan as a self-contained HTML document, with a QR code for each booking code. */
export async function renderItinerary(
  { trip, bookings }: StoredTripContents,
  formatter: Formatter,
  options: TransferOptions = {},
): Promise<string> {
  const { language } = formatter.locale;
  const t = getTranslate(language);
  const reportProgress = createProgressReporter(options);
  const blocks: string[] = [];
  for (const { heading, rows } of listSections(trip, bookings, formatter)) {
    blocks.push(renderText('h2', heading));
    if (rows.length === 0) blocks.push(renderText('p', t('plan.freeDay'), 'muted free-day'));
    for (const row of rows) {
      blocks.push(await renderRow(row, formatter));
      await reportProgress();
    }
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
        <header>${renderText('h1', trip.name)}${renderText('p', subtitle, 'muted')}</header>
        ${blocks.join('\n')}
        ${renderText('footer', t('sharing.itineraryFootnote'))}
      </body>
    </html>`;
}
