import { encode } from 'bcbp';
import JSZip from 'jszip';
import { tableServices } from './table-services';

export const CONTEXT = { referenceDate: '2027-06-01', language: 'en', services: tableServices };

/** Encodes with a second implementation of the format. Each leg is `'FRA NQZ KC922 2027-06-10 14A'`. */
export function encodeBoardingPass(
  legs,
  { name = 'WEBER/ANNA MS', code = 'X7K2QP', issueDate = undefined } = {},
) {
  const encodedLegs = legs.map((leg) => {
    const [departureAirport, arrivalAirport, flight, date, seat] = leg.split(' ');
    return {
      operatingCarrierPNR: code,
      departureAirport,
      arrivalAirport,
      operatingCarrierDesignator: flight.slice(0, 2),
      flightNumber: flight.slice(2).padStart(4, '0'),
      flightDate: new Date(`${date}T12:00:00Z`),
      compartmentCode: 'Y',
      seatNumber: seat.padStart(4, '0'),
      checkInSequenceNumber: '0025',
      passengerStatus: '1',
    };
  });
  const issuanceDate = issueDate && new Date(`${issueDate}T12:00:00Z`);
  return encode({ data: { passengerName: name, legs: encodedLegs, issuanceDate } });
}

export const createBarcode = (text) => ({
  symbology: 'aztec',
  payloadBase64: Buffer.from(text, 'latin1').toString('base64'),
});

export function createZip(contentsByName) {
  const zip = new JSZip();
  for (const [name, content] of Object.entries(contentsByName)) zip.file(name, content);
  return zip.generateAsync({ type: 'nodebuffer', compression: 'DEFLATE' });
}

export const createPassFile = (pass, otherFiles = {}) =>
  createZip({ 'pass.json': JSON.stringify({ formatVersion: 1, ...pass }), ...otherFiles });

/** Each row is `[key, label, value, otherProperties]`. */
export const createPassFields = (...rows) =>
  rows.map(([key, label, value, others]) => ({ key, label, value, ...others }));

export function createFlightPass({
  name = 'WEBER/ANNA MS',
  code = 'X7K2QP',
  seat = '14A',
  fields = [],
} = {}) {
  const message = encodeBoardingPass([`FRA NQZ KC922 2027-06-10 ${seat}`], { name, code });
  return {
    organizationName: 'Steppe Air',
    relevantDate: '2027-06-10T07:15+02:00',
    barcodes: [{ format: 'PKBarcodeFormatAztec', messageEncoding: 'iso-8859-1', message }],
    boardingPass: {
      transitType: 'PKTransitTypeAir',
      headerFields: createPassFields(['boardingGate', 'GATE', 'B24']),
      primaryFields: createPassFields(['origin', 'FRANKFURT', 'FRA'], ['destination', 'ASTANA', 'NQZ']),
      auxiliaryFields: createPassFields(['boardingTime', 'BOARDING', '07:15'], ...fields),
    },
  };
}

/** Each event is a list of content lines. */
export function createCalendar(events, calendarLines = []) {
  const eventLines = events.flatMap((lines) => ['BEGIN:VEVENT', ...lines, 'END:VEVENT']);
  return ['BEGIN:VCALENDAR', 'VERSION:2.0', ...calendarLines, ...eventLines, 'END:VCALENDAR', ''].join(
    '\r\n',
  );
}

export const TWO_LEG_CALENDAR = createCalendar([
  [
    'SUMMARY:München Hbf -> Zürich HB',
    'DTSTART;TZID=Europe/Berlin:20270610T205000',
    'DTEND;TZID=Europe/Zurich:20270611T013500',
    'DESCRIPTION:Booking reference: Q4TR8Z\\n\\nab 20:50 München Hbf - Gleis 14 (ICE  590)\\nan 22:05 Ulm Hbf - Gleis 2',
    ' \\n\\nab 22:40 Ulm Hbf - Gleis 5 (EC 196)\\nan 01:35 Zürich HB',
  ],
]);

/** Reduces a booking to one line: type, code, then the place, date, time and zone of its start and end. */
export function describeBooking({ type, code, start, end }) {
  const describeEndpoint = ({ place, date, time, timeZone }) =>
    [place?.iataCode ?? place?.name, date, time, timeZone].filter(Boolean).join(' ');
  return [type, code, describeEndpoint(start), describeEndpoint(end)].map((part) => part || '-').join(' | ');
}
