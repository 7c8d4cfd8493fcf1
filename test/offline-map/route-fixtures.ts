export const createStop = (name, city, lat, lon) => ({ type: 'sight', place: { name, city, lat, lon } });
export const createStay = (...parameters) => ({ ...createStop(...parameters), type: 'hotel' });

/** Returns a `TripFixture` with one booking a day. */
export function buildRouteFixture(stops) {
  return {
    name: 'Route',
    startDate: '2027-06-10',
    endDate: '2027-06-20',
    bookings: stops.map((stop, index) => ({
      ...stop,
      title: stop.place.name,
      start: `2027-06-${10 + index} 15:00`,
    })),
  };
}

export const ROUTES = {
  'London–Berlin': [
    createStop('British Museum', 'London', 51.5194, -0.127),
    createStay('Bloomsbury Inn', 'London', 51.522, -0.124),
    createStop('Heathrow Airport', 'London', 51.47, -0.4543),
    createStop('Brandenburg Airport', 'Berlin', 52.3667, 13.5033),
    createStay('Hotel Mitte', 'Berlin', 52.52, 13.405),
  ],
  'Moscow–St Petersburg': [
    createStop('Шереметьево', 'Москва', 55.9726, 37.4146),
    createStay('Арбат', 'Москва', 55.751, 37.597),
    createStop('Ленинградский вокзал', 'Москва', 55.7765, 37.655),
    createStop('Московский вокзал', 'Санкт-Петербург', 59.9298, 30.362),
    createStay('Невский', 'Санкт-Петербург', 59.935, 30.327),
    createStop('Петергоф', 'Петергоф', 59.8845, 29.908),
  ],
  'Tokyo–Kyoto–Hiroshima': [
    createStop('Narita Airport', 'Tokyo', 35.772, 140.3929),
    createStay('Shinjuku Hotel', 'Tokyo', 35.6938, 139.7034),
    createStay('Gion Ryokan', 'Kyoto', 35.0037, 135.7788),
    createStay('Peace Hotel', 'Hiroshima', 34.3915, 132.4531),
    createStop('Itsukushima Shrine', 'Hatsukaichi', 34.296, 132.3198),
  ],
  'one place': [createStop('Belém Tower', 'Lisbon', 38.6916, -9.216)],
  'across the 180th meridian': [
    createStay('Taveuni Lodge', 'Taveuni', -16.8, 179.98),
    createStop('Bouma Falls', 'Taveuni', -16.83, -179.88),
  ],
  'Fiji–Samoa': [
    createStay('Suva Hotel', 'Suva', -18.14, 178.44),
    createStay('Apia Hotel', 'Apia', -13.83, -171.76),
  ],
};

export const BERLIN_STAY = createStay('Hotel Mitte', 'Berlin', 52.52, 13.405);
export const EAST_BERLIN_STAY = createStay('Hotel Ost', 'Berlin', 52.51, 13.5);
export const POTSDAM_STOP = createStop('Sanssouci', 'Potsdam', 52.404, 13.038);
