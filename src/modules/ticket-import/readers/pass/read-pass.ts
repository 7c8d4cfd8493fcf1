import { compact } from 'es-toolkit/array';
import type { BookingType } from '@/lib/booking-kinds';
import { joinTextParts } from '@/lib/text';
import { decodeBoardingPass } from '../../../barcodes/boarding-pass';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import {
  createExtractedBooking,
  fillMissingFields,
  findCounterpart,
  restrictToType,
} from '../../merge-bookings';
import { MAX_TEXT_LENGTH, extractFromText } from '../../text/extract-from-text';
import { readShortText } from '../../text/short-text';
import { TicketError } from '../../ticket-error';
import { cleanValue } from '../common/clean-value';
import { parseIsoDateTime } from '../../localize-booking';
import { readBoardingPass } from '../boarding-pass/read-boarding-pass';
import type { PartReading } from '../common/confirmations';
import { findRouteNames, readLabelledFields, readVenue, resolveRouteStop } from './pass-details';
import { PASS_STYLES, readPassBarcode, type PassDocument, type PassDocumentField } from './pass-document';
import { findFieldRole, findFieldText, type FieldRole, type PassField } from './pass-fields';
import { readSemanticTags } from './pass-semantics';
import { readPassTimes } from './pass-times';

const TRANSIT_TYPES = new Map<string | undefined, BookingType>([
  ['PKTransitTypeAir', 'flight'],
  ['PKTransitTypeTrain', 'train'],
  ['PKTransitTypeBus', 'bus'],
]);
/** `destinationHeading`, `label_to`, `LABEL_TO` or `pass.destination`, but not `easyJet` or `trainline.com`. */
const TRANSLATION_KEY_PATTERN =
  /^(?:[A-Za-z]+(?:_[A-Za-z]+)+\d?|[a-z]+(?:\.(?!com$|net$|org$)[a-z][A-Za-z]{2,})+|[A-Za-z]*[a-z](?:Heading|Header|Label|Title|Caption|Key|Text|Value|Name)\d?)$/;
const CAMEL_CASE_PATTERN = /^[a-z]{2,}(?:[A-Z][a-z]+)+$/;
/** Wallet draws at most 5 fields in a row. The back has no limit, and its later fields are small print. */
const MAX_GROUP_FIELD_COUNT = 30;
const MAX_FIELD_TEXT_LENGTH = 300;

type PassContent = ReturnType<typeof translatePass>;

function translatePass(pass: PassDocument, translations: Map<string, string>) {
  const styleName = PASS_STYLES.find((name) => pass[name]);
  const style = styleName && pass[styleName];
  if (!style) throw new TicketError('unreadablePass', `pass.json has none of ${PASS_STYLES.join(', ')}`);
  const translate = (text = '') => translations.get(text) ?? (TRANSLATION_KEY_PATTERN.test(text) ? '' : text);
  const translateLine = (text?: string) => cleanValue(translate(text), MAX_FIELD_LENGTH);
  const translateFields = (list: PassDocumentField[]) =>
    list.slice(0, MAX_GROUP_FIELD_COUNT).map((field): PassField => {
      const label = translateLine(field.label);
      return {
        ...field,
        label: CAMEL_CASE_PATTERN.test(label ?? '') ? undefined : label,
        value: translate(field.value),
        text: translateLine(field.value),
        // An untranslated key still tells the field's role.
        role: findFieldRole({ key: field.key, label: label ?? field.label }),
        isOnBack: list === style.backFields,
      };
    });

  const isRoute = styleName === 'boardingPass' && style.primaryFields.length === 2;
  const primaryFields = translateFields(style.primaryFields).map((field, index): PassField =>
    isRoute ? { ...field, role: index === 0 ? 'origin' : 'destination' } : field,
  );
  const { headerFields, secondaryFields, auxiliaryFields, backFields } = style;
  const fields = [
    ...primaryFields,
    ...[headerFields, secondaryFields, auxiliaryFields, backFields].flatMap(translateFields),
  ];
  return {
    styleName,
    fields,
    primaryFields,
    routeNames: findRouteNames(fields, isRoute ? primaryFields : []),
    transitType: TRANSIT_TYPES.get(style.transitType?.trim()),
    description: translateLine(pass.description),
    issuer: translateLine(pass.organizationName),
    logoText: translateLine(pass.logoText),
  };
}

function printFields(
  { description, issuer }: PassContent,
  fields: PassField[],
  maxValueLength = MAX_FIELD_TEXT_LENGTH,
): string {
  const lines = fields.map(({ label, value }) =>
    compact([label?.replace(/:$/, ''), value?.slice(0, maxValueLength)]).join(': '),
  );
  return compact([description, issuer, ...lines]).join('\n');
}

/** Hotels, railways and restaurants use the event style too, but then their fields say so and not only their words. */
function detectPassType(content: PassContent): BookingType | undefined {
  const { styleName, fields, routeNames } = content;
  const hasRole = (...roles: FieldRole[]) => fields.some(({ role }) => role && roles.includes(role));
  const frontFields = fields.filter(({ isOnBack }) => !isOnBack);
  const { type } = readShortText(printFields(content, frontFields));
  const isTransport = type && BOOKING_TYPE_DEFINITIONS[type].category === 'transport';
  if (styleName === 'boardingPass') return isTransport || type === 'car_rental' ? type : undefined;
  if (hasRole('checkOut')) return 'hotel';
  if (styleName !== 'eventTicket') return type;
  const isConfirmed = isTransport
    ? routeNames.every(({ length }) => length > 0)
    : hasRole('checkIn', 'arrival', 'pickUp', 'guestCount');
  return (isConfirmed && type) || 'event';
}

/** Reads the title, company and places. */
async function readSubject(
  pass: PassDocument,
  content: PassContent,
  type: BookingType | undefined,
  context: ExtractionContext,
) {
  const { styleName, fields, primaryFields, routeNames, description, issuer, logoText } = content;
  if (type ? BOOKING_TYPE_DEFINITIONS[type].toPlace !== 'none' : styleName === 'boardingPass') {
    const [place, toPlace] = await Promise.all(
      routeNames.map((names) => resolveRouteStop(names, type, context)),
    );
    return createExtractedBooking({ company: issuer, start: { place }, end: { place: toPlace } });
  }
  const headline = primaryFields.find(
    ({ role, text = '' }) => (!role || role === 'name') && !/^[\d\s:.TZ+/-]*$/.test(text),
  )?.text;
  const isNamedAfterVenue = type === 'hotel' || type === 'restaurant';
  const eventName =
    findFieldText(fields, ['event'], /^(?!.*\d[:./-]\d\d)/) ??
    (styleName === 'eventTicket' ? headline : undefined);
  return createExtractedBooking({
    title: isNamedAfterVenue ? undefined : (eventName ?? description ?? logoText),
    company: issuer,
    start: { place: readVenue(fields, pass.locations, isNamedAfterVenue ? (logoText ?? issuer) : undefined) },
  });
}

/** In order of trust: a boarding-pass barcode, semantic tags, labelled fields, then its text. */
async function readBookings(
  pass: PassDocument,
  content: PassContent,
  baseContext: ExtractionContext,
): Promise<ExtractedBooking[]> {
  const { fields } = content;
  const relevantDate = (
    pass.relevantDate ??
    pass.relevantDates[0]?.date ??
    pass.relevantDates[0]?.startDate?.slice(0, 10)
  )?.trim();
  const knownDate = parseIsoDateTime(relevantDate).date;
  const context = { ...baseContext, referenceDate: knownDate ?? baseContext.referenceDate };
  const barcode = readPassBarcode(pass);
  const isFlight = barcode && decodeBoardingPass(barcode.payloadBase64);
  const type = content.transitType ?? (isFlight ? 'flight' : detectPassType(content));
  const tags = Object.assign({}, ...fields.map(({ semantics }) => semantics), pass.semantics);

  const subject = await readSubject(pass, content, type, context);
  const details = readLabelledFields(
    fields.filter(({ text }) => !text || text !== subject.title),
    type,
  );
  const stated = [subject, details].reduce(fillMissingFields, await readSemanticTags(tags, type, context));
  const times = await readPassTimes(context.services, stated, {
    ...context,
    fields,
    tags,
    relevantDate,
    knownDate,
  });
  const booking = fillMissingFields(stated, createExtractedBooking(times));

  const legs =
    barcode && type === 'flight'
      ? await readBoardingPass(barcode, context, compact([booking.start.date]), printFields(content, fields))
      : [];
  if (legs.length > 0) {
    const shownLeg = findCounterpart(booking, legs) ?? legs[0];
    return legs.map((leg) => (leg === shownLeg ? restrictToType(fillMissingFields(leg, booking)) : leg));
  }

  const textFields = fields.filter(({ role }) => role !== 'boarding' && role !== 'ignored');
  const textBookings =
    type === 'flight' ? [] : await extractFromText(printFields(content, textFields), context);
  // In running text, `Paris - Est` reads as a route.
  const isSplitName = ({ end }: ExtractedBooking) =>
    end.place && booking.start.place?.name.endsWith(end.place.name);
  const counterpart = findCounterpart(
    booking,
    textBookings.filter((textBooking) => !isSplitName(textBooking)),
  );
  const completed = restrictToType(fillMissingFields(booking, counterpart));
  const passengerName = booking.passengers[0]?.name ?? null;
  const title = booking.title ?? (completed.start.place ? undefined : content.description);
  return [
    createExtractedBooking({ ...completed, title, barcodes: barcode ? [{ ...barcode, passengerName }] : [] }),
  ];
}

export async function readPass(
  pass: PassDocument,
  translations: Map<string, string>,
  context: ExtractionContext,
): Promise<PartReading> {
  const content = translatePass(pass, translations);
  const text = printFields(content, content.fields, Infinity).slice(0, MAX_TEXT_LENGTH);
  const bookings = await readBookings(pass, content, context);
  // A family's passes all have one description.
  const { name, seat } = bookings[0]?.passengers[0] ?? {};
  const subject = content.description && joinTextParts(content.description, name, seat);
  return { bookings, confirmation: text ? { kind: 'pass', subject, text } : undefined };
}
