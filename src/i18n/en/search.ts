export default {
  title: 'Search',
  label: 'Search bookings and trips',
  placeholder: 'Title, code, place or note',
  prompt: 'Find any booking',
  promptHint:
    'Search all your trips by title, code, place, note or any word of a confirmation. No connection needed.',
  noResults: 'Nothing found',
  noResultsHint: 'Check the spelling, or try fewer words.',
  documentMatch: 'Found in its confirmation or file',
  trips: 'Trips',
  truncated: 'Showing the first {{shownCount}}. Add a word to narrow the search.',
};
