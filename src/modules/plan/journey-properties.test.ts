import fc from 'fast-check';
import { MINUTE_MS } from '@/lib/offset-date-time';
import { buildResolvedTrip, journeyArbitrary } from '../../../test/support/journeys';
import { buildDayPlan } from './day-plan';
import { listPinnedItems } from './pinned-items';
import { isCheckInRow, listPlanRows } from './plan-rows';
import { getTripToday } from './trip-today';

test('with pins and arrival times missing, no check-in precedes the journey that leads to it', () => {
  fc.assert(
    fc.property(journeyArbitrary, ({ fixture, stages }) => {
      const { trip, bookings } = buildResolvedTrip(fixture);
      const startRows = listPlanRows(bookings).filter(({ kind }) => kind === 'start');
      const titles = startRows.map(({ booking }) => booking.title);

      for (const { legTitles, stayTitle } of stages) {
        const lastLegIndex = titles.indexOf(legTitles.at(-1));
        expect(titles.indexOf(stayTitle)).toBeGreaterThan(lastLegIndex);

        const { startInstant, endInstant } = startRows[lastLegIndex].booking;
        const lastInstant = endInstant === null ? startInstant + 15 * MINUTE_MS : endInstant - MINUTE_MS;
        for (const instant of [startInstant - MINUTE_MS, startInstant, lastInstant]) {
          const today = getTripToday(bookings, { instant, deviceTimeZone: 'UTC' });
          const checkIn = listPinnedItems(trip, bookings, { instant, today }).find(
            ({ row }) => isCheckInRow(row) && row.booking.title === stayTitle,
          );
          expect([undefined, 'then']).toContain(checkIn?.status);
        }
      }
    }),
    { seed: 1, numRuns: 1000 },
  );
});

test('a check-in for several nights precedes its check-out and the journey onwards', () => {
  fc.assert(
    fc.property(journeyArbitrary, ({ fixture, stages }) => {
      const labels = listPlanRows(buildResolvedTrip(fixture).bookings).map(
        ({ kind, booking }) => `${booking.title} ${kind}`,
      );
      stages.forEach(({ stayTitle, nightCount }, index) => {
        const laterLabels = labels.slice(labels.indexOf(`${stayTitle} start`));
        const onwardTitle = stages[index + 1]?.legTitles[0];
        expect(laterLabels).toContain(`${stayTitle} end`);
        if (onwardTitle && nightCount > 1) expect(laterLabels).toContain(`${onwardTitle} start`);
      });
    }),
    { seed: 2, numRuns: 500 },
  );
});

test('the days of the plan list a check-in after the departure and the arrival that lead to it', () => {
  fc.assert(
    fc.property(journeyArbitrary, ({ fixture, stages }) => {
      const { trip, bookings } = buildResolvedTrip(fixture);
      const titles = buildDayPlan(trip, bookings).days.flatMap(({ rows }) =>
        rows.map(({ booking }) => booking.title),
      );
      for (const { legTitles, stayTitle } of stages)
        expect(titles.indexOf(stayTitle)).toBeGreaterThan(titles.lastIndexOf(legTitles.at(-1)));
    }),
    { seed: 3, numRuns: 500 },
  );
});
