// What every reader hands to the text engine.
import type { PlainDate } from '@/lib/plain-date';

/** One line of text and its box. Any unit will do, if a page uses one for both axes. `top` grows downwards. */
export interface TextCell {
  text: string;
  left: number;
  top: number;
  width: number;
  height: number;
  /** Set by a reader that knows the markup. Otherwise a cell is a heading when it is much higher than the rest. */
  isHeading?: boolean;
}

export type TextPage =
  /** Pasted or plain text. Tabs and runs of spaces separate its columns. */
  | { kind: 'plain'; text: string }
  /** Measured boxes, in any order: PDF text items, recognised words. Neighbours on a line are joined. */
  | { kind: 'measured'; cells: TextCell[] }
  /**
   * Lines of HTML table cells and blocks, which are never joined. Each is 1 high and as wide as its table cell,
   * and a row's cells start at the same `top`. A skipped `top` is a paragraph break.
   */
  | { kind: 'grid'; cells: TextCell[] };

export interface TextDocument {
  pages: TextPage[];
  /** An e-mail's subject, which often holds the code or the hotel's name. */
  subject?: string;
  /** The display name of an e-mail's sender. */
  senderName?: string;
  /** When an e-mail was sent. It completes dates with no year, in place of the context's `referenceDate`. */
  sentDate?: PlainDate;
}
