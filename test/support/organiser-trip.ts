const createFile = (fileName, text) => ({
  fileName,
  bytes: new TextEncoder().encode(`%PDF-1.7 ${text}`.padEnd(600)),
});

export const PASSPORT = {
  category: 'passport',
  title: 'Reisepass',
  holderName: 'Jonas Vogel',
  number: 'C01X00T47',
  expiryDate: '2027-08-23',
  files: [createFile('Jonas-scan.pdf', 'P<D<<VOGEL<<JONAS')],
};

export const ORGANISER_TRIP = {
  name: 'Tyrol',
  startDate: '2027-06-10',
  endDate: '2027-06-15',
  bookings: [
    { type: 'flight', title: 'London → Innsbruck', start: '2027-06-10 07:55', code: 'X7K2QP' },
    {
      type: 'hotel',
      title: 'Hotel Nordkette',
      start: '2027-06-10 15:00',
      end: '2027-06-15 11:00',
      code: '4821903',
    },
    { type: 'flight', title: 'Innsbruck → London', start: '2027-06-15 17:20', code: 'X7K2QP' },
  ],
  documents: [
    {
      category: 'insurance',
      title: 'Travel insurance',
      number: 'TR-440918',
      phone: '+44 20 7946 0102',
      expiryDate: '2027-06-15',
      files: [createFile('Policy.pdf', 'policy')],
    },
  ],
  checklist:
    'Bag:\n[x] Hiking boots\nRain jacket\nSunscreen\nBefore leaving:\n[x] Check in online\nWater the plants',
  costs: [
    { bookingIndex: 0, amount: 32_000, currency: 'GBP' },
    { bookingIndex: 1, amount: 41_200, currency: 'EUR', isPaid: false },
    { title: 'Imperial Palace', category: 'sights', amount: 1900, currency: 'EUR', date: '2027-06-11' },
    { title: 'Lunch', category: 'food', amount: 3850, currency: 'EUR', date: '2027-06-11' },
  ],
  exchangeRates: [{ baseCurrency: 'GBP', quoteCurrency: 'EUR', rate: '1.18125' }],
};
