import { readFileSync } from 'node:fs';
import { writeFileBytes } from '@/services/file-store';
import { TWO_LEG_CALENDAR, createPassFile, createZip } from '../../../../test/support/structured-tickets';
import { createTestServices } from '../../../../test/support/test-services';
import { detectTicketFormat } from './ticket-readers';

test.each([
  ['document', null, () => '%PDF-1.7'],
  ['calendar', 'trip.tripfolder', () => TWO_LEG_CALENDAR],
  ['calendar', null, () => Buffer.from(`\ufeff${TWO_LEG_CALENDAR}`, 'utf16le')],
  ['calendar', null, () => TWO_LEG_CALENDAR.replace('VERSION', 'X-WR-CALNAME:Trips\r\nVERSION')],
  ['pass', null, () => createPassFile({})],
  ['pass', null, () => createZip({ 'a.pkpass': createPassFile({}) })],
  ['pass', 'Damaged.PKPASS', () => 'PK\x03\x04'],
  [null, 'trip.pkpass', () => readFileSync('test/fixtures/trip-file-v1/trip.tripfolder')],
  ['email', null, () => `MIME-Version: 1.0\r\nContent-Type: text/calendar\r\n\r\n${TWO_LEG_CALENDAR}`],
  ['email', null, () => 'From ann@example.com Mon Jun  7 2027\nReceived: by example.com\n\nHello'],
  ['email', 'Booking.EML', () => 'Subject: Hello\n\nHello'],
  ['webPage', null, () => Buffer.from('\ufeff\n<!-- saved -->\n<!DOCTYPE html><p>Hello', 'utf16le')],
  ['text', null, () => 'Бронь № 4471'],
  ['text', 'ticket.txt', () => 'From: Rome\nTo: Milan\nDate: 10 June 2027'],
  [null, 'notes.docx', () => 'Milk, eggs'],
  [null, null, () => '<svg xmlns="http://www.w3.org/2000/svg"/>'],
  [null, null, () => ''],
])('detects %s in a file named %s', async (expectedFormat, name, createContent) => {
  const { fileStore } = await createTestServices();
  await writeFileBytes(fileStore, 'tmp/file', Buffer.from(await createContent()));
  expect(await detectTicketFormat(fileStore, { path: 'tmp/file', name })).toBe(expectedFormat);
});
