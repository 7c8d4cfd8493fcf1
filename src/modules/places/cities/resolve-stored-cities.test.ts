import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { nodeAssetReader } from '../../../../test/support/node-asset-reader';
import { createTestServices, restartServices } from '../../../../test/support/test-services';
import { selectTripBookings, tripBookingsQuery } from '../../bookings/booking-queries';
import { upsertBooking } from '../../bookings/booking-writes';
import { selectTrip, updateTrip } from '../../trips/trip-repository';
import { createManualPlace, getPlacePosition } from '../place';
import { resolveStoredCities, startCityResolution } from './resolve-stored-cities';

async function createTrip(destination, placeNames) {
  const readAsset = jest.fn(nodeAssetReader.readAsset);
  const services = await createTestServices({ assets: { readAsset } });
  const { trip, bookings } = await insertTripFixture(services, {
    name: 'Trip',
    destination,
    startDate: '2027-06-10',
    endDate: '2027-06-20',
    bookings: placeNames.map((name, index) => ({
      type: 'train',
      title: name,
      start: `2027-06-1${index} 10:00`,
      place: { name },
    })),
  });
  const selectPlaces = async () =>
    (await services.database.read((orm) => selectTripBookings(orm, trip.id))).map(({ place }) => place);
  const selectTimeZones = async () => (await selectPlaces()).map((place) => place.resolvedCity?.timeZone);
  return { services, readAsset, trip, bookings, selectPlaces, selectTimeZones };
}

test('stores the cities of places and of the destination, and changes nothing that was entered', async () => {
  const { services, trip, bookings, selectPlaces } = await createTrip('Istanbul, Rome and Tuscany', [
    'Firenze S.M.N.',
    'Platform 2',
  ]);
  await resolveStoredCities(services);

  const [station, platform] = await selectPlaces();
  expect(station).toEqual({
    ...bookings[0].place,
    resolvedCity: expect.objectContaining({ name: { en: 'Florence', ru: 'Флоренция' } }),
  });
  expect(getPlacePosition(station)).toMatchObject({ precision: 'city' });
  expect(getPlacePosition(platform)).toBeNull();
  expect(await services.database.read((orm) => selectTrip(orm, trip.id))).toMatchObject({
    ...trip,
    destinationCities: [{ name: { en: 'Istanbul' } }, { name: { en: 'Rome' } }],
    destinationRegions: [{ countryCode: 'IT' }],
  });
});

test('a launch with nothing to resolve neither reads the table nor writes', async () => {
  const { services, readAsset } = await createTrip('Nowhere', ['Roma Termini', 'Platform 2']);
  await resolveStoredCities(services);
  const restarted = restartServices(services);
  const write = jest.spyOn(restarted.database, 'write');
  await resolveStoredCities(restarted);
  expect(readAsset).toHaveBeenCalledTimes(1);
  expect(write).not.toHaveBeenCalled();
});

test('a changed destination decides among namesakes again', async () => {
  const { services, trip, selectTimeZones } = await createTrip('Madrid', ['Toledo']);
  await resolveStoredCities(services);
  expect(await selectTimeZones()).toEqual(['Europe/Madrid']);
  await services.database.write((transaction) =>
    updateTrip(transaction, trip.id, { destination: 'Detroit' }, 0),
  );
  await resolveStoredCities(services);
  expect(await selectTimeZones()).toEqual(['America/New_York']);
});

test('a commit resolves the new place and an ambiguous earlier one, and live queries follow', async () => {
  const { services, trip, bookings, selectTimeZones } = await createTrip('', ['Toledo', 'Platform 2']);
  const stopResolution = startCityResolution(services);
  const query = tripBookingsQuery(services.database, trip.id);
  query.subscribe(() => {});
  await services.cityResolutionMutex.waitForUnlock();
  expect(await selectTimeZones()).toEqual([undefined, undefined]);

  await services.database.write((transaction) =>
    upsertBooking(transaction, { ...bookings[1], place: createManualPlace('Madrid Atocha') }),
  );
  await services.cityResolutionMutex.waitForUnlock();
  expect(query.store.getState().data.map(({ place }) => place.resolvedCity.countryCode)).toEqual([
    'ES',
    'ES',
  ]);
  stopResolution();
});

test('a run that cannot read the table is completed by the next', async () => {
  const { services, readAsset, selectTimeZones } = await createTrip('', ['München Hbf']);
  readAsset.mockRejectedValueOnce(new Error('ENOSPC'));
  await expect(resolveStoredCities(services)).rejects.toThrow('ENOSPC');
  await resolveStoredCities(services);
  expect(await selectTimeZones()).toEqual(['Europe/Berlin']);
});
