import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import { loadAirportMatcher, type AirportContext } from '../../../places/airports/airports';
import { loadCityResolver } from '../../../places/cities/city-resolver';
import { createManualPlace } from '../../../places/place';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { findBookingCode, listCodes, listLegCodes } from '../fields/booking-code';
import { findCompany } from '../fields/details';
import { completeTravellers, findTravellers } from '../fields/travellers';
import { hasConcept, includesConcept } from '../languages/vocabulary';
import { takeOpening, type Passage } from '../tokens/token';
import { findAirlineName } from './airlines';
import { checkLeg } from './check-legs';
import { filterFacts, getRow } from './fact';
import { hasUnlistedStop, listLegPassages, readFlightFields, readGroundFields } from './leg-details';
import { listFacts } from './list-facts';
import { isConnection, mergeLegs } from './merge-legs';
import { readMention, type Leg, type LegEnd } from './read-mention';
import { splitMentions } from './split-mentions';
import { createStopReaders } from './stops';

/** Undefined for a ferry, and for a timetable that does not say what travels. */
export type LegType = 'flight' | 'train' | 'bus' | undefined;

/** A railway's ticket may include a bus. */
function findLegType({ mentions }: Leg, documentType: LegType): LegType {
  const label = mentions.flat().find(({ kind }) => kind === 'number')?.token.label;
  if (documentType === 'flight' || hasConcept(label, 'busTopic') === hasConcept(label, 'trainTopic'))
    return documentType;
  return hasConcept(label, 'busTopic') ? 'bus' : 'train';
}

/** Reads the legs of `passage`: facts, then mentions of a leg, then distinct legs, which are checked. */
export async function extractLegs(
  passage: Passage,
  documentType: LegType,
  context: AirportContext,
  yieldIfDue: YieldIfDue,
): Promise<ExtractedBooking[]> {
  const isFlight = documentType === 'flight';
  const matcher = await loadAirportMatcher(context.services);
  const { readAirport, readStation } = createStopReaders(
    passage,
    matcher,
    await loadCityResolver(context.services),
  );
  const facts = await listFacts(
    passage,
    { isFlight, readStop: isFlight ? readAirport : readStation },
    yieldIfDue,
  );
  // Where no word says what travels, its position alone does not make a name a stop.
  const likelyFacts = facts.filter(
    ({ isTentative, stops, token }) =>
      documentType ||
      !isTentative ||
      (stops?.[0]?.isRecognized &&
        !includesConcept(token.cell.words, 'streetName') &&
        !/\d\d/.test(token.text)),
  );
  const mentions = await mapInSlices(
    await splitMentions(likelyFacts, yieldIfDue),
    readMention,
    yieldIfDue,
    1,
  );
  const legs = await mergeLegs(mentions, yieldIfDue);
  await mapInSlices(legs, (leg, index) => checkLeg(leg, index, legs), yieldIfDue, 1);

  await yieldIfDue();
  const legPassages = listLegPassages(legs, passage);
  await yieldIfDue();
  const opening = takeOpening(passage);
  const [code, company] = [findBookingCode(opening, isFlight), findCompany(opening)];
  await yieldIfDue();
  const travellers = findTravellers(passage);
  await yieldIfDue();
  const legRows = legs.map(({ mentions }) => filterFacts(mentions.flat(), 'time').map(getRow)[0] ?? 0);
  const legCodes = legs.length > 1 ? listLegCodes(opening, code, legRows) : [code];
  const hasCodePerLeg = legPassages.every((legPassage) =>
    listCodes(legPassage).some(({ label }) => label.role === 'code'),
  );

  function buildEndpoint({ stop, date, time }: LegEnd): ExtractedEndpoint {
    if (stop?.airport) return { ...matcher.buildAirport(stop.airport, context.language), date, time };
    return { place: stop && createManualPlace(stop.name.slice(0, MAX_FIELD_LENGTH)), date, time };
  }

  function buildBooking(leg: Leg, index: number): ExtractedBooking {
    const legPassage = takeOpening(legPassages[index] ?? passage);
    const { start, end, number = '' } = leg;
    const type = findLegType(leg, documentType);
    const airline = isFlight ? findAirlineName(number.split(' ')[0] ?? '') : undefined;
    const next = legs[index + 1];
    const hasConnection = next && isConnection(leg, next) && !isConnection(next, leg);
    const isDoubtful = leg.isDoubtful || (isFlight && !hasConnection && hasUnlistedStop(leg, legPassage));
    return {
      type,
      code: (hasCodePerLeg ? findBookingCode(legPassage, isFlight) : undefined) ?? legCodes[index],
      company: airline ?? findCompany(legPassage) ?? company,
      start: buildEndpoint(start),
      end: buildEndpoint(end),
      typeSpecificFields: isFlight
        ? readFlightFields(leg, legPassage)
        : readGroundFields(leg, legPassage, type === 'bus'),
      boardingTime: legPassage.tokens.find(({ kind, phase }) => kind === 'time' && phase?.role === 'boarding')
        ?.value,
      passengers: completeTravellers(findTravellers(legPassage), travellers),
      barcodes: [],
      needsDetails: isDoubtful || !start.date || !start.time || !start.stop || !end.stop || undefined,
    };
  }
  await yieldIfDue();
  return mapInSlices(legs, buildBooking, yieldIfDue, 1);
}
