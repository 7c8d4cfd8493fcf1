const DEADLINE_KIND = { settingKey: 'remindDeadlines', icon: 'hourglass-outline' } as const;

/** The setting that turns each kind on, and the kind's icon. */
export const REMINDER_KINDS = {
  trip_eve: { settingKey: 'remindTripEve', icon: 'moon-outline' },
  day_before: { settingKey: 'remindDayBefore', icon: 'calendar-outline' },
  three_hours: { settingKey: 'remindThreeHours', icon: 'alarm-outline' },
  check_out: DEADLINE_KIND,
  drop_off: DEADLINE_KIND,
  cancellation: DEADLINE_KIND,
} as const;
