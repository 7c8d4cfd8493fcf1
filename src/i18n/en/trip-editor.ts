export default {
  newTitle: 'New trip',
  previewName: 'Your trip',
  name: 'Name',
  namePlaceholder: 'For example, Summer in Italy',
  startDate: 'First day',
  endDate: 'Last day',
  bookingsOutside_one:
    '{{count}} booking is outside these dates. It stays in the plan, under “Outside trip”.',
  bookingsOutside_other:
    '{{count}} bookings are outside these dates. They stay in the plan, under “Outside trip”.',
  destination: 'Destination',
  destinationPlaceholder: 'City, region or country',
  center: 'Map centre',
  centerPlaceholder: 'Choose a place',
  centerHint: 'Optional. The map and place search start here.',
  color: 'Cover colour',
  colors: {
    flight: 'Blue',
    train: 'Violet',
    bus: 'Sea blue',
    car_rental: 'Slate',
    hotel: 'Amber',
    event: 'Raspberry',
    restaurant: 'Red',
    sight: 'Teal',
    walk: 'Green',
  },
  saveFailed: 'Could not save the trip. What you entered is still here: try again.',
  delete: 'Delete trip',
  deleteTitle: 'Delete “{{name}}”?',
  deleteMessage:
    'Its bookings, files, documents, checklist, costs, offline map and reminders will be removed from this phone. Personal documents stay. This cannot be undone.',
};
