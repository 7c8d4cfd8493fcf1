/** Later pages are not read. */
export const MAX_SCANNED_PAGE_COUNT = 50;
/** A scan that takes longer ends with the pages that it has read. */
export const MAX_SCAN_SECONDS = 120;
/** A reader that is silent for this long, while it starts or on one page, counts as hung. */
export const STALL_TIMEOUT_SECONDS = 30;
/** A larger picture, or image inside a PDF, is not decoded. */
export const MAX_IMAGE_PIXEL_COUNT = 65_000_000;
/** Pages and pictures are searched at this size at most: an A4 page at 400 dpi. iOS refuses a larger canvas. */
export const MAX_CANVAS_PIXEL_COUNT = 16_000_000;
/** Text past this length on one page is not read. */
export const MAX_PAGE_TEXT_LENGTH = 50_000;
