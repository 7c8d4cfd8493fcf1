import { maxBy, sortBy } from 'es-toolkit/array';
import { pick } from 'es-toolkit/object';
import fc from 'fast-check';
import { getTranslate } from '@/i18n/i18n';
import { createImportingTrip } from '../../../../test/support/changed-tickets';
import { CONTEXT, createBarcode } from '../../../../test/support/structured-tickets';
import { createTestServices } from '../../../../test/support/test-services';
import { barcodeSchema } from '../../barcodes/barcode';
import { formatAirlineName } from '../../barcodes/boarding-pass';
import { listBookingCodes } from '../../bookings/presentation/booking-codes';
import { localizeBooking } from '../localize-booking';
import { combineTickets } from '../merge-tickets';
import { readBoardingPass } from '../readers/boarding-pass/read-boarding-pass';
import { createTicket } from '../ticket';

const FAMILY = [
  'SMITH/JOHN MR',
  'SMITH/JOHN PAUL MSTR',
  'SMITH/MARY MRS',
  'SMITH/MARY ANN MISS',
  'PONOMARENKO/ALEKSANDR',
  'PONOMARENKO/ALEKSANDRA',
];

/** In order of issue. Each pass has a new seat, and may bring a new gate or a further hour of delay. */
const issuesArbitrary = fc
  .array(
    fc.record({ name: fc.constantFrom(...FAMILY), changesGate: fc.boolean(), addsDelay: fc.boolean() }),
    {
      minLength: 2,
      maxLength: 8,
    },
  )
  .map((steps) =>
    steps.map(({ name }, index) => {
      const countSteps = (key) => steps.slice(1, index + 1).filter((step) => step[key]).length;
      const seat = `${10 + index}A`;
      return {
        name,
        seat,
        sequenceNumber: index + 1,
        gate: `B${countSteps('changesGate') + 1}`,
        hour: 11 + countSteps('addsDelay'),
      };
    }),
  );

async function createPassTicket({ name, seat, sequenceNumber, gate, hour }) {
  const payload = `M1${name.padEnd(20).slice(0, 20)}EK7PQ2Z LHRLISBA 0502 161Y0${seat}000${sequenceNumber} 100`;
  const [leg] = await readBoardingPass(barcodeSchema.parse(createBarcode(payload)), CONTEXT, [], name);
  const booking = {
    ...leg,
    start: { ...leg.start, time: `${hour}:45` },
    boardingTime: `${hour}:05`,
    typeSpecificFields: { ...leg.typeSpecificFields, gate },
  };
  return createTicket({ bookings: [await localizeBooking(CONTEXT.services, booking)] });
}

test('in any order, in turn or at once, each traveller ends with their latest pass and the flight with the latest facts', async () => {
  const services = await createTestServices();
  const shuffledArbitrary = issuesArbitrary.chain((issues) =>
    fc.shuffledSubarray(issues, { minLength: issues.length }),
  );
  const property = fc.asyncProperty(shuffledArbitrary, fc.boolean(), async (issues, isOneImport) => {
    const phone = await createImportingTrip([], services);
    const tickets = await Promise.all(issues.map(createPassTicket));
    const [booking, ...others] = await phone.importTickets(
      ...(isOneImport ? [combineTickets(tickets)] : tickets),
    );

    const findLatest = (list) => maxBy(list, ({ sequenceNumber }) => sequenceNumber);
    const expected = FAMILY.flatMap(
      (name) => findLatest(issues.filter((issue) => issue.name === name)) ?? [],
    ).map(({ name, seat }) => ({ name: formatAirlineName(name), seat }));
    const normalizeTravellers = (list) =>
      sortBy(list, ['seat']).map((traveller) => pick(traveller, ['name', 'seat']));
    const passes = listBookingCodes(booking, getTranslate('en')).flatMap(({ traveller }) => traveller ?? []);
    expect(normalizeTravellers(passes)).toEqual(normalizeTravellers(expected));
    expect(normalizeTravellers(booking.passengers)).toEqual(normalizeTravellers(expected));
    expect([booking.barcodes.length, others]).toEqual([issues.length, []]);

    const { gate, hour } = findLatest(issues);
    expect(booking).toMatchObject({
      startAt: `2027-06-10T${hour}:45:00+01:00`,
      boardingTime: `${hour}:05`,
      typeSpecificFields: { gate },
    });
    if (!isOneImport) expect(booking.delayMinutes).toBe((hour - 11) * 60 || null);
  });
  await fc.assert(property, { seed: 16, numRuns: 60 });
});
