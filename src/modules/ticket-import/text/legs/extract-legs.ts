import { maxBy } from 'es-toolkit/array';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import { loadAirportMatcher, type AirportContext } from '../../../places/airports/airports';
import { loadCityResolver } from '../../../places/cities/city-resolver';
import { createManualPlace } from '../../../places/place';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { listLegCodes } from '../fields/booking-code';
import { findCompany } from '../fields/details';
import { completeTravellers, findTravellers } from '../fields/travellers';
import { hasConcept, includesConcept } from '../languages/vocabulary';
import { listScheduleValues, takeOpening, type Passage } from '../tokens/token';
import { findAirlineName } from './airlines';
import { checkLeg } from './check-legs';
import { filterFacts, getRow } from './fact';
import {
  findCabin,
  hasUnlistedStop,
  listLegPassages,
  readFlightFields,
  readGroundFields,
} from './leg-details';
import { listFacts } from './list-facts';
import { isConnection, mergeLegs } from './merge-legs';
import { readMention, type Leg, type LegEnd } from './read-mention';
import { splitMentions } from './split-mentions';
import { createStopReader } from './stops';

/** Undefined for a ferry, and for a timetable that does not say what travels. */
export type LegType = 'flight' | 'train' | 'bus' | undefined;

/** A railway's ticket may include a bus. */
function findLegType({ mentions }: Leg, documentType: LegType): LegType {
  const label = mentions.flat().find(({ kind }) => kind === 'number')?.token.label;
  if (documentType === 'flight' || hasConcept(label, 'busTopic') === hasConcept(label, 'trainTopic'))
    return documentType;
  return hasConcept(label, 'busTopic') ? 'bus' : 'train';
}

/** Returns the row of the departure in the leg's fullest mention, since an overview may precede it. */
function findLegRow({ mentions }: Leg): number {
  const facts = maxBy(mentions, ({ length }) => length) ?? [];
  return [...filterFacts(facts, 'time'), ...facts].map(getRow)[0] ?? 0;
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
  const readStop = createStopReader(passage, isFlight, matcher, await loadCityResolver(context.services));
  const facts = await listFacts(passage, { isFlight, readStop }, yieldIfDue);
  // In a letter, or where no word says what travels, its position alone does not make a name a stop.
  const dates = filterFacts(facts, 'date');
  const isLetter =
    dates.length > 0 &&
    [...dates, ...filterFacts(facts, 'time').slice(0, 1)].every(({ token }) => token.cell.isProse);
  const likelyFacts = facts.filter(
    ({ isTentative, stops, token }) =>
      (documentType && !isLetter) ||
      !isTentative ||
      (stops?.[0]?.isRecognized &&
        !includesConcept(token.cell.words, 'streetName') &&
        !/\d\d/.test(token.text)),
  );
  const mentions = await splitMentions(likelyFacts, yieldIfDue);
  const legs = await mergeLegs(await mapInSlices(mentions, readMention, yieldIfDue, 1), yieldIfDue);
  await mapInSlices(legs, (leg, index) => checkLeg(leg, index, legs), yieldIfDue, 1);

  await yieldIfDue();
  const legPassages = listLegPassages(legs, passage);
  await yieldIfDue();
  const opening = takeOpening(passage);
  const codes = listLegCodes(opening, isFlight, legs.map(findLegRow));
  const company = findCompany(opening);
  await yieldIfDue();
  const travellers = findTravellers(passage);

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
      code: codes[index],
      company: airline ?? findCompany(legPassage) ?? company,
      start: buildEndpoint(start),
      end: buildEndpoint(end),
      typeSpecificFields: isFlight
        ? readFlightFields(leg, legPassage)
        : readGroundFields(leg, legPassage, type === 'bus'),
      boardingTime: listScheduleValues(legPassage.tokens, 'time', ['boarding'])[0]?.value,
      notes: isFlight ? undefined : findCabin(legPassage),
      passengers: completeTravellers(findTravellers(legPassage), travellers),
      barcodes: [],
      needsDetails: isDoubtful || !start.date || !start.time || !start.stop || !end.stop || undefined,
    };
  }
  await yieldIfDue();
  return mapInSlices(legs, buildBooking, yieldIfDue, 1);
}
