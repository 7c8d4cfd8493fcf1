import { z } from 'zod';
import { createNullableSchema } from '@/lib/validation';
import { defineRecordRepository } from '@/modules/records/record-repository';
import { defineTripSection } from '@/modules/trip-file/sections/trip-section';

export const sampleRepository = defineRecordRepository({
  kind: 'samples',
  orderBy: 'title',
  deriveColumns: ({ title }) => ({ searchText: title.toLowerCase() }),
});

export const sampleSection = defineTripSection(sampleRepository, {
  schema: z.object({
    title: z.string(),
    bookingId: createNullableSchema(z.string()),
    relatedBookingId: createNullableSchema(z.string()),
  }),
  maxCount: 5,
  getTitle: ({ title }) => title,
  presentation: { describeRecord: () => ({ icon: 'flask' }), getFieldLabel: (name) => name },
});
