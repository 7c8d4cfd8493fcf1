// Confirmations can outgrow the limit of trip.json. Each distinct text then has an entry of its own.
import { sumBy } from 'es-toolkit/math';
import type { StoredConfirmation } from '../../confirmations/confirmation';
import type { JsonRecord } from './document-fields';

/** In characters, for one trip. 2,000 such trips stay within `LIMITS.totalDocumentBytes`. */
const MAX_INLINE_LENGTH = 10_000;

/** Resolves to undefined for a text that is lost, whose `record` is then left out. */
export type ReadTextEntry = (textPath: string, record: JsonRecord) => Promise<string | undefined>;

/** Returns `confirmations` as trip.json lists them, and the entry name of each text that it omits. */
export function extractTextEntries(confirmations: StoredConfirmation[]) {
  const pathsByText = new Map<string, string>();
  if (sumBy(confirmations, ({ text }) => text.length) <= MAX_INLINE_LENGTH)
    return { confirmations, pathsByText };
  function extractText(confirmation: StoredConfirmation) {
    const textPath = pathsByText.get(confirmation.text) ?? `texts/${pathsByText.size + 1}.txt`;
    pathsByText.set(confirmation.text, textPath);
    return { ...confirmation, text: '', textPath };
  }
  return { confirmations: confirmations.map(extractText), pathsByText };
}

/** Reverses `extractTextEntries` on a list that is not validated yet. */
export async function inlineTextEntries(confirmations: unknown, readText: ReadTextEntry): Promise<unknown> {
  if (!Array.isArray(confirmations)) return confirmations;
  const records: unknown[] = [];
  for (const record of confirmations) {
    if (typeof record?.textPath === 'string') {
      const text = await readText(record.textPath, record);
      if (text !== undefined) records.push({ ...record, text });
    } else {
      records.push(record);
    }
  }
  return records;
}
