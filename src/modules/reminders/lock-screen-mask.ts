import { and, or, sql } from 'drizzle-orm';
import { uniq } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { bookings } from '@/db/schema/bookings';
import type { Booking } from '../bookings/booking';
import { selectBookings } from '../bookings/booking-queries';
import { listBookingSecrets } from '../bookings/secrets/booking-secrets';
import { MIN_CODE_PART_LENGTH, createCodeIndex, splitCodeParts } from '../bookings/secrets/code-index';
import { maskRanges } from '../bookings/secrets/mask-ranges';

/** Returns a function that masks the codes of `codeOwners`. People also type them into titles and place names. */
export function createCodeMasker(codeOwners: Booking[]): (text: string) => string {
  const { addCode, findCodes } = createCodeIndex();
  for (const booking of codeOwners) listBookingSecrets(booking).codes.forEach(addCode);
  return (text) => maskRanges(text, findCodes(text));
}

/** Returns the bookings of `tripIds` whose codes contain a word of `texts` that has a digit or is in upper case. */
export function selectCodeOwners(orm: Orm, tripIds: string[], texts: (string | null | undefined)[]) {
  const text = texts.join(' ');
  const words = uniq([...splitCodeParts(text), ...(text.match(/\d+/g) ?? [])]).filter(
    (word) => word.length >= MIN_CODE_PART_LENGTH && (/\d/.test(word) || word === word.toUpperCase()),
  );
  // SQLite's `upper` converts only ASCII.
  const wordsJson = JSON.stringify(uniq(words.flatMap((word) => [word, word.toUpperCase()])));
  const passengerCodes = sql`(select group_concat(atom) from json_tree(${bookings.passengers})
    where key in ('code', 'ticketNumber'))`;
  const conditions = [bookings.code, bookings.pin, bookings.accessDetails, passengerCodes].map(
    (codes) => sql`(${codes} is not null and exists (select 1 from json_each(${wordsJson}) as word where
      instr(upper(replace(replace(replace(${codes}, ' ', ''), '.', ''), '-', '')), upper(word.value))))`,
  );
  return selectBookings(orm, and(matchAny(bookings.tripId, tripIds), or(...conditions)));
}
