/** What a committed transaction changed. Queries and background tasks update from these. */
export type Change =
  /** The trip's own row was inserted, updated or deleted. */
  | { kind: 'trip'; tripId: string }
  /** Bookings with their places, attachments or barcodes. Without `bookingIds`, all of the trip's. */
  | { kind: 'bookings'; tripId: string; bookingIds?: string[] }
  /** A file was staged, or got its preview. */
  | { kind: 'file'; localPath: string }
  | { kind: 'map-pack'; tripId: string }
  | { kind: 'reminders' }
  | { kind: 'drafts' }
  | { kind: 'settings' };
