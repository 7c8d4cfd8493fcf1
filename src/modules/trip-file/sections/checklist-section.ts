import { RECORD_LIMITS } from '@/lib/record-limits';
import { checklistEntrySchema, checklistItemSchema, getItemKey } from '../../checklist/checklist-item';
import { checklistRepository } from '../../checklist/checklist-repository';
import { defineTripSection } from './trip-section';

export const checklistSection = defineTripSection(checklistRepository, {
  schema: checklistItemSchema,
  maxCount: RECORD_LIMITS.checklistItems,
  getTitle: ({ title }) => title,
  mergeRules: { personalFieldNames: ['position'], getIdentityKey: getItemKey },
  presentation: {
    describeRecord: (_, { t }) => ({ icon: 'checkbox', color: 'walk', summary: t('checklist.title') }),
    getFieldLabel(name, { t }) {
      const fieldName = checklistEntrySchema.keyof().safeParse(name).data;
      return fieldName && t(`checklist.fields.${fieldName}`);
    },
  },
});
