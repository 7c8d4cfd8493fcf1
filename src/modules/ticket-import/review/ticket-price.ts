import type { Price } from '../../costs/cost';
import { parseAmount } from '../../costs/money';
import type { ExtractedBooking } from '../extracted-booking';

/** Returns null when the ticket leaves the currency open. A price counts as paid unless the ticket says otherwise. */
export function readTicketPrice({ price }: Pick<ExtractedBooking, 'price'>): Price | null {
  if (!price?.currency) return null;
  const { amountText, currency, isPaid = true } = price;
  const amount = parseAmount(amountText, currency)?.amount;
  return amount ? { amount, currency, isPaid } : null;
}
