/** Comma-separated phrases in lower case, with `е` for `ё`. A word that ends in `*` is a stem. */
export interface ChangePhrases {
  // What a message announces.
  cancelled: string;
  delayed: string;
  rebooked: string;
  updated: string;
  /** Before an announcing phrase in its sentence, these make it a condition. With `future`, also after it. */
  condition: string;
  future: string;
  /** Denies an announcing phrase that follows closely. */
  negation: string;
  /** Adds a delay to the previous one. */
  further: string;
  /** The cause of a rebooking, like `delayed` but announcing nothing, and its effect. */
  lateness: string;
  missedConnection: string;
  // What it is about.
  flight: string;
  train: string;
  bus: string;
  booking: string;
  /** What can be cancelled or late while the booking itself stands. */
  extra: string;
  /** Names an insurance policy, whose delays and cancellations are what it covers. */
  policy: string;
  // Which values hold now, and which did before. `to` and `from` count only directly before a value.
  current: string;
  previous: string;
  to: string;
  from: string;
  // What the next time is.
  departure: string;
  arrival: string;
  boarding: string;
  otherTime: string;
  // What the next short code is.
  gate: string;
  terminal: string;
  platform: string;
  // Durations in words, then units.
  ninetyMinutes: string;
  halfHour: string;
  oneHour: string;
  hours: string;
  minutes: string;
}

const ENGLISH: ChangePhrases = {
  cancelled:
    'cancelled, canceled, cancellation confirm*, confirm the cancellation, flight cancellation, cancellation of your, had to cancel, will not operate, will not run',
  delayed:
    'delayed, running late, minutes late, min late, hour late, hours late, behind schedule, a delay of, flight delay',
  rebooked:
    'rebooked, re-booked, booked you on*, moved you, transferred, reaccommodated, new flight, new train, replaced by, replaced with',
  updated:
    'changed, rescheduled, retimed, moved, postponed, brought forward, schedule change, time change, gate change, platform change, new departure, new gate, now depart*, now leav*, now boarding',
  condition:
    'if, unless, should, when, in case, in the event, may be, might be, can be, could be, cannot, will be automatically',
  future: 'will be, would be',
  negation: "not, never, no longer, isn't, aren't, wasn't, hasn't, haven't, won't, can't",
  further: 'a further, by another, an additional',
  lateness: 'delay, late',
  missedConnection: 'connection, connecting, onward, next flight, next train',
  flight: 'flight',
  train: 'train',
  bus: 'bus',
  booking:
    'booking, reservation, your flights, ticket, stay, order, service, trip, journey, departure, gate, platform, event, tour',
  extra: 'seat, seats, check-in, upgrade, meal, bag, bags, baggage, luggage, insurance, refund, payment',
  policy:
    'insurance polic*, insurance certificate, certificate of insurance, policy number, policy schedule, policyholder',
  current: 'new, now, revised, estimated, expected, updated',
  previous: 'instead of, rather than, was, previous*, original*, old, scheduled, planned',
  to: 'to, until, till, for',
  from: 'from',
  departure: 'depart*, dep, etd, leav*, take-off',
  arrival: 'arriv*, arr, eta, land*',
  boarding: 'boarding, boards',
  otherTime: 'check-in, check in, bag drop, clos*, open*, next update, next information, sent, call*, valid',
  gate: 'gate',
  terminal: 'terminal',
  platform: 'platform, track',
  ninetyMinutes: 'an hour and a half, one and a half hours',
  halfHour: 'half an hour',
  oneHour: 'an hour, one hour',
  hours: 'h, hr, hrs, hour, hours',
  minutes: 'm, min, mins, minute, minutes',
};

const RUSSIAN: ChangePhrases = {
  cancelled:
    'отменен, отменена, отменено, отменены, отменили, отменяется, отмена рейса, отмена поезда, вынуждены отменить, аннулирован*',
  delayed: 'задержан*, задержива*, задержк*, опаздыва*, с опозданием, отложен*, откладыва*',
  rebooked:
    'перебронирова*, переоформ*, пересажен*, пересадили, переведен*, перевели, заменен*, новый рейс, новый поезд',
  updated:
    'изменен, изменена, изменено, изменены, изменил*, изменение расписания, изменение времени, перенесен*, перенесли, переносится, новое время, новый выход',
  condition: 'если, в случае, при, может, могут, будет автоматически',
  future: 'будет, будут',
  negation: 'не',
  further: 'еще на',
  lateness: 'опоздани*, опоздал*, позднего прибытия, поздним прибытием',
  missedConnection: 'стыков*, пересадк*',
  flight: 'авиарейс*, перелет*, вылет*',
  train: 'поезд, поезда, поездом',
  bus: 'автобус*',
  booking:
    'рейс, рейса, рейсом, бронь, брони, бронирование, билет, заказ, поездка, отправлени*, выход, экскурсия, концерт',
  extra: 'регистрация, выбор места, услуга, питание, багаж, страховка, возврат, платеж',
  policy: 'полис, страхователь, застрахованн*',
  current: 'новое, новая, новый, теперь, ожидаем*, расчетн*, ориентировочн*',
  previous: 'вместо, было, ранее, прежн*, первоначальн*, по расписанию, планов*',
  to: 'на, до',
  from: 'с',
  departure: 'вылет*, отправ*',
  arrival: 'прилет*, прибы*',
  boarding: 'посадка, посадки',
  otherTime: 'регистрац*, закрыва*, заканчива*, окончани*, звоните',
  gate: 'выход, выхода, гейт',
  terminal: 'терминал*',
  platform: 'платформ*, путь, пути',
  ninetyMinutes: 'полтора часа',
  halfHour: 'полчаса',
  oneHour: 'на час, один час',
  hours: 'ч, час*',
  minutes: 'мин*',
};

export const CHANGE_PHRASES = [ENGLISH, RUSSIAN];
