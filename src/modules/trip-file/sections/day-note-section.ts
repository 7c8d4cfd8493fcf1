import { dayNoteRepository, dayNoteSchema } from '../../plan/day-notes';
import { defineTripSection } from './trip-section';

/** Like a booking's notes, a day's note can hold any secret, so "Plan only" leaves it out. */
export const dayNoteSection = defineTripSection(dayNoteRepository, {
  schema: dayNoteSchema,
  maxCount: 10_000,
  getTitle: ({ text }) => text,
  mergeRules: { getIdentityKey: ({ date, text }) => `${date} ${text}` },
  presentation: {
    describeRecord: ({ date }, { t, formatter }) => ({
      icon: 'reader',
      summary: t('planner.note.title', { date: formatter.formatDate(date, 'long') }),
    }),
    getFieldLabel: (name, { t }) => t(name === 'date' ? 'bookingEditor.date' : 'planner.note.label'),
  },
});
