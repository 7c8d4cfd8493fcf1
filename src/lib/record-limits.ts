/** The most records of each kind in one trip. The limit of documents applies to personal ones too. */
export const RECORD_LIMITS = { documents: 200, checklistItems: 500, costs: 5_000, exchangeRates: 200 };

export class RecordLimitError extends Error {
  override name = 'RecordLimitError';
  readonly maxCount: number;

  constructor(kind: string, maxCount: number) {
    super(`records of kind ${kind} would exceed the limit of ${maxCount}`);
    this.maxCount = maxCount;
  }
}
