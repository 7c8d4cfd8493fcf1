import { sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { removeCodeSeparators } from '@/lib/text';

/** Unlike LIKE, `instr` gives `%` and `_` no special meaning. */
export function matchSubstring(text: SQLWrapper, term: string): SQL {
  return sql`instr(${text}, ${term}) > 0`;
}

/** Matches a text from `buildDocumentSearchText`. A term of separators alone matches none. */
export function matchDocumentText(text: SQLWrapper, term: string): SQL {
  return matchSubstring(text, removeCodeSeparators(term) || term);
}
