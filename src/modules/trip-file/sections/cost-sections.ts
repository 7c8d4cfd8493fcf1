import { RECORD_LIMITS } from '@/lib/record-limits';
import { joinTextParts } from '@/lib/text';
import { COST_CATEGORY_TILES, costSchema, exchangeRateSchema } from '../../costs/cost';
import { costRepository, exchangeRateRepository } from '../../costs/cost-repository';
import { formatMoney, formatPlainAmount, getPairKey } from '../../costs/money';
import { defineTripSection } from './trip-section';

const LABELLED_FIELD_NAMES = ['title', 'category', 'amount', 'date'] as const;

export const costSection = defineTripSection(costRepository, {
  schema: costSchema,
  maxCount: RECORD_LIMITS.costs,
  getTitle: (cost) => cost.title || `${formatPlainAmount(cost, '.')} ${cost.currency}`,
  mergeRules: {
    fieldGroups: [['amount', 'currency']],
    personalFieldNames: ['addedAt'],
    // A booking has one price, while two people's equal expenses are two.
    getIdentityKey: ({ bookingId }) => bookingId,
  },
  presentation: {
    describeRecord: (cost, { t, formatter }) => ({
      ...COST_CATEGORY_TILES[cost.category],
      title: cost.title || t(`costs.categories.${cost.category}`),
      summary: joinTextParts(t(cost.bookingId ? 'costs.price' : 'costs.title'), formatMoney(cost, formatter)),
    }),
    getFieldLabel(name, { t }) {
      if (name === 'isPaid') return t('costs.paid');
      const fieldName = LABELLED_FIELD_NAMES.find((candidate) => candidate === name);
      return fieldName && t(`costs.fields.${fieldName}`);
    },
    formatField(name, cost, { t, formatter }) {
      if (name === 'amount') return formatMoney(cost, formatter);
      return name === 'category' ? t(`costs.categories.${cost.category}`) : undefined;
    },
  },
});

export const exchangeRateSection = defineTripSection(exchangeRateRepository, {
  schema: exchangeRateSchema,
  maxCount: RECORD_LIMITS.exchangeRates,
  getTitle: getPairKey,
  mergeRules: { fieldGroups: [['rate', 'baseCurrency', 'quoteCurrency']], getIdentityKey: getPairKey },
  presentation: {
    describeRecord: (_, { t }) => ({ icon: 'swap-horizontal', summary: t('costs.rates.one') }),
    getFieldLabel: (name, { t }) => (name === 'rate' ? t('costs.rates.one') : undefined),
    formatField: (_, { baseCurrency, quoteCurrency, rate }, { formatter }) =>
      `1 ${baseCurrency} = ${formatter.formatNumber(Number(rate), 9)} ${quoteCurrency}`,
  },
});
