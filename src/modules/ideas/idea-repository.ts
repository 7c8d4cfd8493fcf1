import { foldSearchText } from '@/lib/text';
import { defineRecordRepository } from '../records/record-repository';
import type { Idea } from './idea';

export const ideaRepository = defineRecordRepository<'ideas', Idea>({
  kind: 'ideas',
  orderBy: 'position',
  deriveColumns: ({ title, notes, bookingDetails }) => ({
    searchText: foldSearchText([title, notes, bookingDetails?.code].join(' ')),
  }),
});

export const {
  selectTripRecords: selectTripIdeas,
  tripRecordsQuery: tripIdeasQuery,
  recordQuery: ideaQuery,
  deleteRecord: deleteIdea,
  restoreRecord: restoreIdea,
} = ideaRepository;
