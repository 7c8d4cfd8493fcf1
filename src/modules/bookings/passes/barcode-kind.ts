import { decodeBarcodePayload } from '@/lib/barcode-payload';
import { isLinearSymbology, type BookingType } from '@/lib/booking-kinds';
import type { Barcode } from '../../barcodes/barcode';

/** Only a `ticket` opens a gate. A `link` is a web address that is the same on every ticket. */
export type BarcodeKind = 'ticket' | 'other' | 'bagTag' | 'link';

const URL_PATTERN = /^(?:https?:\/\/|www\.)([^/?#]+)(.*)/i;
const APP_STORE_HOST_PATTERN = /(apple\.com|google\.com|huawei\.com|rustore\.ru|onelink\.me)$/i;
const CAMPAIGN_PARAMETER_PATTERN = /utm_\w+=[^&]*/g;
/** A ticket's address holds its number or a random token. */
const TOKEN_PATTERN = /\d{5}|\d[a-z]+\d|[a-z\d]{16}/i;
/** IATA Resolution 740's licence plate. */
const BAG_TAG_PATTERN = /^\d{10}$/;
/** Wi-Fi, contacts, links to other apps, payment orders and Russian till receipts. */
const OTHER_PAYLOAD_PATTERN =
  /^(?:(?:wifi|mecard|begin|mailto|tel|smsto|geo):|(?:bcd|spc)\r?\n|st0001\d\||t=\d{8}t\d+&s=)/i;

export const matchUrl = (payloadBase64: string) => URL_PATTERN.exec(decodeBarcodePayload(payloadBase64));

export function isGeneralLink(payloadBase64: string): boolean {
  const [, host, path = ''] = matchUrl(payloadBase64) ?? [];
  if (!host) return false;
  return (
    APP_STORE_HOST_PATTERN.test(host) || !TOKEN_PATTERN.test(path.replace(CAMPAIGN_PARAMETER_PATTERN, ''))
  );
}

export function classifyBarcode({ symbology, payloadBase64 }: Barcode, type: BookingType): BarcodeKind {
  const payload = decodeBarcodePayload(payloadBase64);
  if (isGeneralLink(payloadBase64)) return 'link';
  if (type === 'flight' && BAG_TAG_PATTERN.test(payload)) return 'bagTag';
  // No airport gate reads a linear barcode.
  const isOther = OTHER_PAYLOAD_PATTERN.test(payload) || (type === 'flight' && isLinearSymbology(symbology));
  return isOther ? 'other' : 'ticket';
}
