import { RECORD_LIMITS } from '@/lib/record-limits';
import {
  DOCUMENT_ICONS,
  documentInputSchema,
  documentSchema,
  getDocumentKey,
} from '../../documents/document';
import { documentRepository } from '../../documents/document-repository';
import { defineTripSection } from './trip-section';

export const documentSection = defineTripSection(documentRepository, {
  schema: documentSchema,
  maxCount: RECORD_LIMITS.documents,
  getTitle: ({ title }) => title,
  mergeRules: { personalFieldNames: ['addedAt'], getIdentityKey: getDocumentKey },
  presentation: {
    describeRecord: ({ category }, { t }) => ({
      icon: DOCUMENT_ICONS[category],
      summary: t('documents.one'),
    }),
    getFieldLabel(name, { t }) {
      const fieldName = documentInputSchema.keyof().safeParse(name).data;
      return fieldName && t(`documents.fields.${fieldName}`);
    },
    formatField: (name, { category }, { t }) =>
      name === 'category' ? t(`documents.categories.${category}`) : undefined,
  },
});
