/** The categories whose new documents are personal by default. */
export const PERSONAL_DOCUMENT_CATEGORIES = ['passport', 'identityCard', 'licence', 'visa'] as const;

export const DOCUMENT_CATEGORIES = ['insurance', 'pass', ...PERSONAL_DOCUMENT_CATEGORIES, 'other'] as const;

export type DocumentCategory = (typeof DOCUMENT_CATEGORIES)[number];

export const COST_CATEGORIES = ['food', 'transport', 'sights', 'shopping', 'stays', 'other'] as const;

export type CostCategory = (typeof COST_CATEGORIES)[number];
