import { and, inArray, isNull, or, sql } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { defineLiveQuery } from '@/db/live-query';
import { ideas } from '@/db/schema/ideas';
import { places } from '@/db/schema/places';
import { foldSearchText, splitSearchTerms } from '@/lib/text';
import { matchSubstring } from '../places/search/match-substring';
import type { Trip } from '../trips/trip';
import { selectTrips } from '../trips/trip-repository';
import type { Idea } from './idea';
import { ideaRepository } from './idea-repository';

const MAX_RESULT_COUNT = 30;

export interface IdeaMatch {
  idea: Idea;
  trip: Trip;
}

/** Finds the ideas that contain every word of `query`. A trip's name narrows the search, but selects none alone. */
export async function searchIdeas(orm: Orm, query: string): Promise<IdeaMatch[]> {
  const terms = splitSearchTerms(query);
  if (terms.length === 0) return [];
  const trips = await selectTrips(orm);
  const matchIdea = (term: string) =>
    or(
      matchSubstring(ideas.searchText, term),
      inArray(
        ideas.placeId,
        sql`(select ${places.id} from ${places} where ${matchSubstring(places.searchText, term)})`,
      ),
    );
  const matchTrip = (term: string) =>
    matchAny(
      ideas.tripId,
      trips.flatMap(({ id, name, destination }) =>
        foldSearchText(`${name} ${destination}`).includes(term) ? id : [],
      ),
    );
  const matchingIds = orm
    .select({ id: ideas.id })
    .from(ideas)
    .where(
      and(
        isNull(ideas.deletedAt),
        or(...terms.map(matchIdea)),
        ...terms.map((term) => or(matchTrip(term), matchIdea(term))),
      ),
    )
    .limit(MAX_RESULT_COUNT);
  const matches = await ideaRepository.selectRecords(orm, inArray(ideas.id, matchingIds));
  return matches.flatMap((idea) =>
    trips.filter(({ id }) => id === idea.tripId).map((trip) => ({ idea, trip })),
  );
}

export const ideaSearchQuery = defineLiveQuery({
  load: searchIdeas,
  isAffectedBy: ({ kind }) => kind === 'ideas' || kind === 'trip',
});
