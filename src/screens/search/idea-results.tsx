import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { ListRow } from '@/components/list-row';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import type { Idea } from '@/modules/ideas/idea';
import { ideaSearchQuery, type IdeaMatch } from '@/modules/ideas/search-ideas';
import { useLiveQuery } from '@/services/hooks/use-live-query';

/** The previous matches stay while the next ones load. */
export function useIdeaSearch(query: string): IdeaMatch[] {
  const { data } = useLiveQuery(ideaSearchQuery, query.trim());
  const [matches, setMatches] = useState(data ?? []);
  if (data && data !== matches) setMatches(data);
  return matches;
}

export function IdeaResults({ matches, onSelect }: { matches: IdeaMatch[]; onSelect(idea: Idea): void }) {
  const { t } = useTranslation();
  return (
    <>
      {matches.length > 0 && <CardRowHeading title={t('ideas.title')} />}
      {matches.map(({ idea, trip }, index) => (
        <CardRow key={idea.id} index={index} rowCount={matches.length}>
          <ListRow
            title={idea.title}
            subtitle={joinTextParts(idea.place?.name !== idea.title && idea.place?.name, trip.name)}
            leading={<BookingTypeTile type={idea.type} />}
            trailing={null}
            onPress={() => onSelect(idea)}
          />
        </CardRow>
      ))}
    </>
  );
}
