import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import type { ExtractionContext } from '../../extracted-booking';
import { combineTravellers } from '../../merge-bookings';
import { extractFromText } from '../../text/extract-from-text';
import type { Ticket } from '../../ticket';
import { createTextTicket } from '../common/confirmations';

export async function readPlainText(text: string, context: ExtractionContext): Promise<Ticket> {
  return createTextTicket(combineTravellers(await extractFromText(text, context)), { kind: 'text', text });
}

export function readTextFile(bytes: Uint8Array, context: ExtractionContext): Promise<Ticket> {
  return readPlainText(legacyHookDecode(bytes), context);
}
