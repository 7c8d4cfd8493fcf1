// Generates the month and weekday names of ticket import from the Unicode CLDR data (Unicode-3.0) in Node's ICU.
import { writeFileSync } from 'node:fs';
import { uniq } from 'es-toolkit/array';
import { range } from 'es-toolkit/math';
import { mapValues } from 'es-toolkit/object';
import { LANGUAGE_TABLES } from '../src/modules/ticket-import/text/languages/language-tables';

const OUTPUT_PATH = 'src/modules/ticket-import/text/languages/calendar-names.generated.json';

/** Returns the full and abbreviated names, both as they stand alone and as they are inflected in a date. */
function listNames(language: string, field: 'month' | 'weekday', instant: number): string {
  const locales = language === 'en' ? ['en', 'en-GB'] : [language];
  const names = locales.flatMap((locale) =>
    ['long', 'short'].flatMap((width) =>
      ([undefined, 'numeric'] as const).flatMap((day) =>
        new Intl.DateTimeFormat(locale, { [field]: width, day, timeZone: 'UTC' })
          .formatToParts(instant)
          .flatMap(({ type, value }) =>
            type === field ? (value.toLowerCase().match(/^\p{L}+/u) ?? []) : [],
          ),
      ),
    ),
  );
  return uniq(names).join(' ');
}

const calendarNames = mapValues(LANGUAGE_TABLES, (_, language) => ({
  months: range(12).map((monthIndex) => listNames(language, 'month', Date.UTC(2023, monthIndex, 1))),
  // 1 January 2023 is a Sunday.
  weekdays: range(7).map((weekday) => listNames(language, 'weekday', Date.UTC(2023, 0, 1 + weekday))),
}));
writeFileSync(OUTPUT_PATH, `${JSON.stringify(calendarNames, null, 2)}\n`);
