/** What a label can say about its value. A label with several keywords takes the earliest role of this list. */
// prettier-ignore
export const LABEL_ROLES = [
  'cancellation', 'access', 'pin', 'total', 'purchase', 'ignored', 'policy', 'phone', 'terminal', 'gate', 'platform',
  'boarding', 'checkIn', 'checkOut', 'pickUp', 'dropOff', 'departure', 'arrival', 'seat', 'return', 'direction',
  'start', 'end', 'date', 'nights', 'coach', 'row', 'entrance', 'other', 'address', 'code', 'orderCode', 'ticketCode',
  'company', 'service', 'route', 'guestCount', 'passenger', 'room', 'vehicle', 'venue', 'event', 'stop', 'name',
  'origin', 'destination', 'limit',
] as const;

export type LabelRole = (typeof LABEL_ROLES)[number];

/** Words that tell what a document is about. */
// prettier-ignore
export const TOPICS = [
  'flightTopic', 'trainTopic', 'busTopic', 'ferryTopic', 'stayTopic', 'rentalTopic', 'eventTopic', 'restaurantTopic',
  'unrelatedTopic',
] as const;

export type Topic = (typeof TOPICS)[number];

/** Parts of proper names. They apply whatever the document's language: an English e-mail may name a `Rua`. */
// prettier-ignore
export const NAME_CONCEPTS = [
  'lodgingName', 'restaurantName', 'hallName', 'stationName', 'streetName', 'carrierName', 'trainCategory',
  'nameConnector', 'legalForm',
] as const;

export type Concept =
  | LabelRole
  | Topic
  | (typeof NAME_CONCEPTS)[number]
  /** Extends a label without being one: `your`, `of`. */
  | 'filler'
  /** A filler that announces a code: `number`. */
  | 'identifier'
  /** A word for a code that may as well be a payment's or an agent's: `reference`. */
  | 'genericCode'
  /** A word for the carrier's own code: `PNR`. */
  | 'carrierCode'
  /** A filler that ties a date to the journey: `travel`. */
  | 'travel'
  /** A frequent word that no name contains. */
  | 'prose'
  /** A verb that starts a button or a link, and never a name. */
  | 'action'
  /** Marks the number beside it as a time: `Uhr`. */
  | 'clock'
  | 'noon'
  /** Stands between two values of which one applies: `or`. */
  | 'alternative'
  /** Follows the number of a journey's changes: `1 stop`. */
  | 'stopCount'
  /** Precedes the intermediate stops of a journey. */
  | 'via'
  | 'beforeVenue'
  | 'afterVenue'
  | 'beforeTitle'
  | 'beforeCompany'
  /** Precedes the name of a venue, a route or a traveller alike: `confirmation for`. */
  | 'beforeName'
  | 'afterVehicle'
  | 'cabin'
  | 'host'
  | 'price'
  | 'paid'
  | 'unpaid'
  | 'voidNotice'
  | 'promotion'
  /** Opens a message about a booking that is over: `how was your stay`. */
  | 'feedback'
  /** Heads a list of other things to book. */
  | 'suggestion'
  /** Marks an offer's lowest price, where the word for an origin does not. */
  | 'beforePrice'
  /** Shows that a vehicle beside it is only the way to a venue: `nearest`. */
  | 'localTransport'
  /** Stands near the sender's own address. */
  | 'footer'
  /** Headings of the two halves of a schedule change. */
  | 'superseded'
  | 'replacement';

export interface LanguageTable {
  /** Comma-separated phrases. Case, accents and punctuation do not count. `*` stands for any ending or beginning. */
  keywords: Partial<Record<Concept, string>>;
  /** Comma-separated `name=English name`, for the cities whose airports the table lists under another name. */
  cities: string;
}
