import { sql } from 'drizzle-orm';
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

/** Returns the bookings of `tripIds` whose codes contain a word of `texts`. */
export async function selectCodeOwners(orm: Orm, tripIds: string[], texts: (string | null | undefined)[]) {
  const text = texts.join(' ');
  const words = uniq([...splitCodeParts(text), ...(text.match(/\d+/g) ?? [])]).filter(
    (word) => word.length >= MIN_CODE_PART_LENGTH,
  );
  if (words.length === 0) return [];
  // SQLite's `upper` converts only ASCII.
  const wordsJson = JSON.stringify(uniq(words.flatMap((word) => [word, word.toUpperCase()])));
  // The substring tests spare most rows the JSON parser.
  const passengerCodes = sql`iif(instr(passengers, '"code"') or instr(passengers, '"ticketNumber"'),
    (select group_concat(atom) from json_tree(passengers) where key in ('code', 'ticketNumber')), null)`;
  const codes = sql`concat_ws(',', code, pin, access_details, ${passengerCodes})`;
  return selectBookings(
    orm,
    sql`${bookings.id} in (
      with words as materialized (select upper(value) as word from json_each(${wordsJson})),
      owners as materialized (
        select id, upper(replace(replace(replace(${codes}, ' ', ''), '.', ''), '-', '')) as codes
        from ${bookings} where ${matchAny(bookings.tripId, tripIds)})
      select id from owners cross join words where instr(codes, word))`,
  );
}
