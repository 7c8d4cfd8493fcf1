import { pick } from 'es-toolkit/object';
import { foldSearchText } from '@/lib/text';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { MAX_IDEA_COUNT, ideaInputSchema, ideaSchema } from '../../ideas/idea';
import { ideaRepository } from '../../ideas/idea-repository';
import { TITLE_FIELD } from './booking-section';
import { defineTripSection } from './trip-section';

export const ideaSection = defineTripSection(ideaRepository, {
  schema: ideaSchema,
  maxCount: MAX_IDEA_COUNT,
  getTitle: ({ title }) => title,
  redactRecord: (idea, { redactPlace, redactText }) => ({
    ...pick(idea, ['id', 'originId', 'tripId', 'type', 'position']),
    title: redactText(idea.id, TITLE_FIELD, idea.title),
    place: redactPlace(idea.place),
    notes: null,
    bookingDetails: null,
    attachments: [],
    barcodes: [],
  }),
  mergeRules: {
    personalFieldNames: ['position'],
    getIdentityKey: ({ title, place }) =>
      [foldSearchText(title) || title, place?.lat?.toFixed(4), place?.lon?.toFixed(4)].join(),
  },
  presentation: {
    describeRecord: ({ type }, { t }) => ({
      icon: BOOKING_TYPE_DEFINITIONS[type].icon,
      color: type,
      summary: t('ideas.idea'),
    }),
    getFieldLabel(name, { t }) {
      const fieldName = ideaInputSchema.keyof().safeParse(name).data;
      return fieldName && t(`ideas.fields.${fieldName}`);
    },
    formatField: (name, { type }, { t }) => (name === 'type' ? t(`bookingTypes.${type}.name`) : undefined),
  },
});
