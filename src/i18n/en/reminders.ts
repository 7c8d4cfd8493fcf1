export default {
  title: 'Reminders',
  lead: {
    tripEve: 'Starts tomorrow',
    tomorrow: 'Tomorrow',
    oneDay: 'In 24 hours',
    threeHours: 'In 3 hours',
    check_out: 'Time to pack',
    drop_off: 'Return the car in 3 hours',
    cancellation: 'Free cancellation ends soon',
  },
  localTime: 'local time',
  tripEve: {
    checkTickets: 'Check your tickets and the plan for the first day.',
    mapMissing: 'The offline map is not downloaded yet. Get it while you have Wi-Fi.',
    mapPartial: 'Part of the offline map is not downloaded yet. Get it while you have Wi-Fi.',
  },
  kinds: {
    day_before: 'A day before',
    three_hours: '3 hours before',
    check_out: 'Before check-out',
    drop_off: '3 hours before drop-off',
    cancellation: 'Before free cancellation ends',
  },
  remindMe: 'Remind me about this',
  merged_one: '{{count}} reminder',
  merged_other: '{{count}} reminders',
  permissionDenied: 'Notifications are off, so reminders will not appear.',
};
