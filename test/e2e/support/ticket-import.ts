import { readFileSync } from 'node:fs';
import path from 'node:path';
import { createTicketPdf } from '../../../dev/server/sample-files/ticket-pdf';
import { encodeBoardingPass } from '../../support/structured-tickets';

export const OUTBOUND_PASS = encodeBoardingPass(['FRA NQZ KC922 2027-06-10 14A']);
export const RETURN_PASS = encodeBoardingPass(['NQZ FRA KC921 2027-06-12 9F']);

export const HOTEL_CONFIRMATION = [
  'Your booking is confirmed: https://hotel.example/manage',
  'Hotel: Kranich Hof',
  'Address: Lindenallee 4, Hamburg',
  'Confirmation number: 4471902',
  'Check-in: 10 June 2027, from 14:00',
  'Check-out: 12 June 2027, until 10:30',
].join('\n');

/** The return's page prints no departure time. */
export const createReturnFlightPdf = () =>
  createTicketPdf([
    {
      heading: 'Boarding pass',
      lines: [
        'Flight: KC 922',
        'From: Frankfurt (FRA)',
        'To: Astana (NQZ)',
        'Date: 10 June 2027',
        'Boarding: 07:15',
        'Departure: 07:55',
        'Arrival: 17:25',
      ],
      barcode: { bcid: 'azteccode', text: OUTBOUND_PASS },
    },
    {
      heading: 'Boarding pass',
      lines: [
        'Flight: KC 921',
        'From: Astana (NQZ)',
        'To: Frankfurt (FRA)',
        'Date: 12 June 2027',
        'Boarding: 18:00',
      ],
      barcode: { bcid: 'pdf417', text: RETURN_PASS },
    },
  ]);

export const buildUpload = (name, content) => ({
  name,
  mimeType: 'application/octet-stream',
  buffer: Buffer.from(content),
});

export async function openTicketImport(app) {
  await app.pressButton('Add to plan');
  await app.pressButton('From a ticket');
}

/** `fixturePath` is relative to test/fixtures. */
export const loadUpload = (fixturePath) =>
  buildUpload(path.basename(fixturePath), readFileSync(`test/fixtures/${fixturePath}`));

export const chooseTicketFiles = (app, uploads) =>
  app.chooseFiles(() => app.page.getByRole('button', { name: /^Choose a file/ }).click(), uploads);

export const chooseTicketFile = (app, name, content) => chooseTicketFiles(app, [buildUpload(name, content)]);

export async function pasteConfirmation(app, text) {
  await app.pressButton('Add to plan');
  await app.pressButton('Paste text');
  await app.getField('Confirmation text').fill(text);
  await app.pressButton('Continue');
}
