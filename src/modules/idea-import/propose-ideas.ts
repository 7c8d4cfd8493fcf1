import { compact } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import type { Language } from '@/i18n/locale';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { foldSearchText } from '@/lib/text';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { createItemReporter, createProgressReporter, type TransferOptions } from '@/lib/transfer-progress';
import { sanitizeText } from '@/lib/validation';
import { MAX_NOTES_LENGTH, MAX_TITLE_LENGTH } from '../bookings/booking';
import { loadFormContext, type ContextServices, type FormContext } from '../bookings/editor/form-context';
import { ideaInputSchema, type IdeaInput } from '../ideas/idea';
import { selectTripIdeas } from '../ideas/idea-repository';
import { convertToPlaceInput, getPlaceName } from '../map-index/places/map-place';
import { splitWords } from '../map-index/places/search-keys';
import { suggestBookingType } from '../map-index/places/suggest-booking-type';
import { matchPlaceName } from '../map-index/search/match-place-name';
import { findNamedKinds } from '../map-index/search/parse-map-query';
import { findDoubt } from '../pins/map-pin-source';
import {
  MAX_PLACE_ADDRESS_LENGTH,
  formatCoordinates,
  getPlacePosition,
  hasCoordinates,
  type PlaceInput,
} from '../places/place';
import { resolvePlusCode } from '../places/search/resolve-plus-code';
import type { Trip } from '../trips/trip';
import { PlaceListError, type ListedPlace } from './place-list';

const SAME_PLACE_METERS = 100;

export interface IdeaProposal {
  input: IdeaInput;
  /** `input` with a pin from the offline map that is not certain. It is used only if the user accepts it. */
  guess: IdeaInput | null;
  /** The trip, or an earlier entry of the list, has this place. */
  isDuplicate: boolean;
  /** A line of the message around the list, such as a heading. */
  isRemark: boolean;
}

export interface IdeaReview {
  proposals: IdeaProposal[];
  /** One text, possibly empty, for each entry that names no place. */
  skippedTexts: string[];
}

interface ProposalOptions extends TransferOptions {
  trip: Trip;
  language: Language;
  readPlaces(yieldIfDue: YieldIfDue): Promise<ListedPlace[]>;
}

/** True for "Café Rafe", and for the heading "Where to eat". */
function mentionsFood(text = ''): boolean {
  return splitWords(text.slice(0, MAX_TITLE_LENGTH))
    .flatMap(findNamedKinds)
    .some((kind) => suggestBookingType(kind) === 'restaurant');
}

/** A name that is too long for a title is kept whole in the note. */
function convertToInput({ name, address, point, notes, isPath, heading }: ListedPlace): IdeaInput | null {
  const fullName =
    sanitizeText(name ?? '')
      .replace(/\s+/g, ' ')
      .trim() ||
    (point && formatCoordinates(point));
  if (!fullName) return null;
  const title = fullName.slice(0, MAX_TITLE_LENGTH);
  return ideaInputSchema.parse({
    type: isPath ? 'walk' : [title, heading].some(mentionsFood) ? 'restaurant' : 'sight',
    title,
    place: { name: title, address: address?.slice(0, MAX_PLACE_ADDRESS_LENGTH), ...point },
    notes: compact([title !== fullName && fullName, notes])
      .join('\n')
      .slice(0, MAX_NOTES_LENGTH),
  });
}

const getTitleKey = (title: string) => foldSearchText(title) || title;

function mayBeSamePlace(first: PlaceInput | null, second: PlaceInput | null): boolean {
  return (
    !hasCoordinates(first) ||
    !hasCoordinates(second) ||
    estimateDistanceMeters(first, second) < SAME_PLACE_METERS
  );
}

/** An idea has no date to say where the traveller is, so the first stay serves, or else the trip's centre. */
export function findSearchOrigin({ bookings, center }: FormContext): Coordinates | null {
  return getPlacePosition(bookings.find(({ type }) => type === 'hotel')?.place) ?? center;
}

/** Reads a list, and looks up each place with no point in the trip's offline map. It stores and requests nothing. */
export async function proposeIdeas(
  services: ContextServices,
  { trip, language, readPlaces, ...options }: ProposalOptions,
): Promise<IdeaReview> {
  const { database } = services;
  const yieldIfDue = createProgressReporter({ signal: options.signal });
  const places = await readPlaces(yieldIfDue);
  const context = await loadFormContext(services, trip);
  const near = findSearchOrigin(context);
  const items = [...context.bookings, ...(await database.read((orm) => selectTripIdeas(orm, trip.id)))];
  const getNamesakes = memoize((_titleKey: string): (PlaceInput | null)[] => []);
  await mapInSlices(
    items,
    ({ title, place }) => getNamesakes(getTitleKey(title)).push(place),
    yieldIfDue,
    100,
  );

  async function locateIdea(input: IdeaInput): Promise<Pick<IdeaProposal, 'input' | 'guess'>> {
    if (hasCoordinates(input.place)) return { input, guess: null };
    const results = await database.read((orm) =>
      matchPlaceName(orm, input.title, { tripId: trip.id, origin: near }),
    );
    const [result] = results;
    if (!result) return { input, guess: null };
    const name = getPlaceName(result.place, language) ?? input.title;
    // A row shows its place's name only when that differs from its title.
    const place = convertToPlaceInput(
      result.place,
      getTitleKey(name) === getTitleKey(input.title) ? input.title : name,
    );
    const match = ideaInputSchema.parse({
      ...input,
      type: suggestBookingType(result.place.kind) ?? input.type,
      place: { ...place, address: input.place?.address ?? place.address },
    });
    return findDoubt(result, results) ? { input, guess: match } : { input: match, guess: null };
  }

  const reportProgress = createItemReporter(options, places.length);
  const review: IdeaReview = { proposals: [], skippedTexts: [] };
  for (const place of places) {
    await reportProgress(1);
    const query =
      place.plusCode && (await resolvePlusCode(services, place.plusCode, { tripId: trip.id, near }));
    const listedInput = convertToInput(query?.kind === 'point' ? { ...place, point: query.point } : place);
    if (!listedInput) {
      review.skippedTexts.push(place.notes ?? '');
      continue;
    }
    const { isRemark = false } = place;
    const { input, guess } = await locateIdea(listedInput);
    const namesakes = getNamesakes(getTitleKey(input.title));
    const isDuplicate = namesakes.some((other) => mayBeSamePlace(other, input.place));
    review.proposals.push({ input, guess, isDuplicate, isRemark });
    namesakes.push(input.place);
  }
  if (review.proposals.length === 0)
    throw new PlaceListError('empty', `none of ${places.length} entries is a place`);
  return review;
}
