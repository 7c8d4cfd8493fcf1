import { defineRecordRepository } from '../records/record-repository';
import type { Cost, ExchangeRate } from './cost';

export const costRepository = defineRecordRepository<'costs', Cost>({
  kind: 'costs',
  orderBy: 'addedAt',
  deriveColumns: () => ({}),
});

export const exchangeRateRepository = defineRecordRepository<'exchangeRates', ExchangeRate>({
  kind: 'exchangeRates',
  orderBy: 'baseCurrency',
  deriveColumns: () => ({}),
});

export const { tripRecordsQuery: tripCostsQuery } = costRepository;
export const { tripRecordsQuery: tripRatesQuery } = exchangeRateRepository;
