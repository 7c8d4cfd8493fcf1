// Prints the bookings of a ticket file as JSON, and its notices on stderr.
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { parseArgs } from 'node:util';
import { omit } from 'es-toolkit/object';
import { z } from 'zod';
import { plainDateSchema } from '@/lib/validation';
import { isBlankBooking } from '@/modules/ticket-import/merge-bookings';
import { createMemorySource } from '@/modules/ticket-import/readers/common/ticket-source';
import { readTicketSource } from '@/modules/ticket-import/readers/read-ticket';
import type { TicketBooking } from '@/modules/ticket-import/ticket';
import { tableServices } from '../../test/support/table-services';
import { createChromiumScanner } from './chromium-scanner';

const USAGE = 'usage: npm run -s read-ticket -- FILE [--date YYYY-MM-DD] [--language en|ru]';

const argumentsSchema = z.object({
  positionals: z.tuple([z.string()]),
  values: z.object({
    date: plainDateSchema.default(new Date().toISOString().slice(0, 10)),
    language: z.enum(['en', 'ru']).default('en'),
  }),
});

const formatBooking = (booking: TicketBooking) => ({
  ...omit(booking, ['confirmations']),
  attachments: booking.attachments.map(({ attachment }) => attachment.fileName),
  recognizedValues: booking.recognizedValues.map((value) => omit(value, ['picture'])),
});

async function printTicket(): Promise<void> {
  const options = { date: { type: 'string' }, language: { type: 'string' } } as const;
  const { data } = argumentsSchema.safeParse(parseArgs({ options, allowPositionals: true }));
  if (!data) throw new Error(USAGE);
  // npm runs a script in the package's directory.
  const filePath = path.resolve(process.env.INIT_CWD ?? '.', data.positionals[0]);
  const source = createMemorySource(new Uint8Array(readFileSync(filePath)), path.basename(filePath));
  const context = {
    referenceDate: data.values.date,
    language: data.values.language,
    services: tableServices,
  };
  const { scanDocument, closeScanner } = createChromiumScanner();
  const { bookings, notices } = await readTicketSource(source, { context, scanDocument }).finally(
    closeScanner,
  );
  const foundBookings = bookings.filter((booking) => !isBlankBooking(booking) || booking.barcodes.length > 0);
  console.log(JSON.stringify(foundBookings.map(formatBooking), null, 2));
  for (const { reason, fileName = source.name } of notices) console.error(`${fileName}: ${reason}`);
}

printTicket().catch((error: unknown) => {
  console.error(String(error));
  process.exitCode = 1;
});
