export const PASS_DOCUMENT_PATTERN = /^([^/]+\/)?pass\.json$/;
export const BUNDLED_PASS_PATTERN = /^(?!__MACOSX\/).+\.pkpass$/i;
