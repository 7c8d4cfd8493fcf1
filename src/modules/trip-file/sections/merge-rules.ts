import type { IconName } from '@/components/icon';
import type { Formatter } from '@/i18n/formatter';
import type { Translate } from '@/i18n/i18n';
import type { ColorName } from '@/theme/tokens';
import type { ChangeRow } from '../../bookings/presentation/describe-changes';

type FieldName<Item> = keyof Item & string;

export interface ListRules<Element> {
  /** Equal for an element and its edited form, in every copy of a trip. */
  getKey(element: Element): string;
  /** Whether `added` is `removed` under another key, which makes the two one change. */
  isRenamed?(removed: Element, added: Element): boolean;
  maxCount?: number;
}

/** A field that no rule names merges on its own, as one value. */
export interface MergeRules<Item> {
  /** Fields that make sense only together, such as an amount and its currency. The first names the group. */
  fieldGroups?: readonly (readonly FieldName<Item>[])[];
  /** Objects whose properties merge one by one. */
  mapFieldNames?: FieldName<Item>[];
  /** Arrays whose elements merge one by one. Attachments and barcodes always do. */
  lists?: { [Name in keyof Item]?: Item[Name] extends (infer Element)[] ? ListRules<Element> : never };
  /** Logs that only grow. They are combined with no row in the preview, unless a change to the record is declined. */
  logs?: { [Name in keyof Item]?: (local: Item[Name], incoming: Item[Name]) => Item[Name] };
  /** Settings of the phone's owner, which a merge never changes. */
  personalFieldNames?: FieldName<Item>[];
  /** For a file with no history: gives `incoming` the parts of a unit that its writer omitted or does not know. */
  completeRecord?(incoming: Item, local: Item): Item;
  /** The units of `incoming` that a local change to another field has outdated. They are offered unselected. */
  listOutdatedUnits?(incoming: Item, local: Item): string[];
  /** Records with an equal key are one record, even if two phones created them. It may contain referenced ids. */
  getIdentityKey?(record: Item): string | null;
  /** Weaker keys, strongest first, for copies that share no origin ids. With neither kind of key, the title serves. */
  listSimilarityKeys?(record: Item): (string | null)[];
  /** The weakest key. It pairs two records only where no other unmatched record, on either side, has it. */
  getFallbackKey?(record: Item): string | null;
}

export interface TextContext {
  t: Translate;
  formatter: Formatter;
}

/** How a record reads in a merge preview and in a refusal. */
export interface RecordPresentation<Item> {
  /** `title` replaces the section's `getTitle`, which cannot translate. */
  describeRecord(
    record: Item,
    context: TextContext,
  ): { icon: IconName; color?: ColorName; title?: string; summary?: string };
  /**
   * `name` is a field, or a property of a map field. In a refusal, `record` is not validated.
   * A field with no label is listed as "Other details".
   */
  getFieldLabel(name: string, context: TextContext, record: Partial<Item>): string | undefined;
  /**
   * Formats a field, or the group that it names. A list field holds only the changed element.
   * Return undefined for text, numbers, booleans, dates, places and references, which have a default format.
   */
  formatField?(name: string, record: Item, context: TextContext): string | null | undefined;
  /** Replaces the rows that `getFieldLabel` and `formatField` give. */
  describeChanges?(oldRecord: Item, newRecord: Item, context: TextContext): ChangeRow[];
}
