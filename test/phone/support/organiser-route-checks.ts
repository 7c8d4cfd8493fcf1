import { expectTexts, openRoute, pressControl, settleScreen } from './launch-app';
import { authenticateAsync } from 'expo-local-authentication';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { mapValues } from 'es-toolkit/object';
import { routes } from '@/lib/routes';
import { documentRepository } from '@/modules/documents/document-repository';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { ORGANISER_TRIP, PASSPORT } from '../../support/organiser-trip';

/** `getContent` must find nothing until the lock is passed. */
async function openLockedRoute(route, getContent) {
  authenticateAsync.mockResolvedValueOnce({ success: false, error: 'user_cancel' });
  await openRoute(route);
  expect(getContent()).toBeNull();
  await pressControl('Unlock');
  expect(getContent()).not.toBeNull();
}

const CHECKS = {
  async 'trips/[tripId]/documents/index'(tripId) {
    await openRoute(routes.documents(tripId));
    expectTexts('TR-440918', 'Expires 2 months after this trip');
  },
  async 'trips/[tripId]/documents/new'(tripId) {
    await openRoute(routes.newDocument(tripId));
    expectTexts('Personal document');
  },
  'trips/[tripId]/documents/[documentId]/index': (tripId, { id }) =>
    openLockedRoute(routes.document(tripId, id), () => screen.queryByText(PASSPORT.number)),
  'trips/[tripId]/documents/[documentId]/edit': (tripId, { id }) =>
    openLockedRoute(routes.editDocument(tripId, id), () => screen.queryByDisplayValue(PASSPORT.number)),
  'trips/[tripId]/documents/[documentId]/files': (tripId, { id, attachments }) =>
    openLockedRoute(routes.documentFiles(tripId, id, attachments[0].id), () =>
      screen.UNSAFE_queryByType('RNPDFPdfView'),
    ),
  async 'trips/[tripId]/checklist'(tripId) {
    await openRoute(routes.checklist(tripId));
    fireEvent(screen.getByLabelText('New item'), 'submitEditing', { nativeEvent: { text: 'Hat' } });
    await settleScreen();
    expectTexts('2 of 6');
    // The row follows in the next frame.
    await settleScreen();
    expectTexts('Hat');
  },
  async 'trips/[tripId]/costs/index'(tripId) {
    await openRoute(routes.costs(tripId));
    expectTexts('€469.50', 'Lunch');
  },
  async 'trips/[tripId]/costs/edit'(tripId) {
    await openRoute(routes.costEditor(tripId));
    await pressControl('Save');
    expectTexts('Enter an amount, such as 124.50');
  },
  async 'trips/[tripId]/costs/rates'(tripId) {
    await openRoute(routes.rates(tripId));
    expectTexts('Your currency');
  },
};

export const ORGANISER_ROUTE_CHECKS = mapValues(CHECKS, (runCheck) => async ({ services }) => {
  const { trip } = await act(() =>
    insertTripFixture(services, { ...ORGANISER_TRIP, personalDocuments: [PASSPORT] }),
  );
  const personal = await services.database.read((orm) => documentRepository.selectTripRecords(orm, null));
  await runCheck(
    trip.id,
    personal.find(({ number }) => number === PASSPORT.number),
  );
});
