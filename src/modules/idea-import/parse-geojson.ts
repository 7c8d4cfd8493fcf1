import type { YieldIfDue } from '@/lib/time-slices';
import { PlaceListError, assertPlaceCount } from './place-list';

const MAX_RUN_LENGTH = 4_096;
/** A string, a brace, or a run of anything else. An unclosed quotation mark is kept, so that parsing fails. */
const TOKEN_PATTERN = new RegExp(
  String.raw`"[^"\\]*(?:\\.[^"\\]*)*"|[{}"]|([^"{}]{1,${MAX_RUN_LENGTH}})`,
  'g',
);
const FIRST_POSITION_PATTERN = /^\s*:\s*((?:\[\s*){2,})[^[\]]*/;
const CHARACTERS_PER_YIELD = 8_192;
/** Objects beside a collection's features, such as `crs`. */
const MAX_FOREIGN_MEMBER_COUNT = 20;

function parseJson(text: string, reviver?: Parameters<typeof JSON.parse>[1]): unknown {
  try {
    return JSON.parse(text, reviver);
  } catch (error) {
    throw new PlaceListError('damaged', String(error));
  }
}

/**
 * Parses one feature at a time, since the whole text would block JavaScript. A long line or ring keeps only its first
 * position.
 */
export async function parseGeoJson(text: string, yieldIfDue: YieldIfDue): Promise<unknown> {
  const featureDepth = /^\s*\[/.test(text) ? 1 : 2;
  const features: unknown[] = [];
  /** The document, with `{"featureIndex": n}` in place of each feature. */
  let outline = '';
  let pendingText = '';
  let previousToken = '';
  let depth = 0;
  let isSkipping = false;
  let yieldIndex = 0;
  for (const { 0: token, 1: run, index } of text.matchAll(TOKEN_PATTERN)) {
    if (index >= yieldIndex) {
      yieldIndex = index + CHARACTERS_PER_YIELD;
      await yieldIfDue();
    }
    if (isSkipping && run) continue;
    if (isSkipping && token !== '}') pendingText += ',';
    if (token === '{' && ++depth === featureDepth) {
      outline += pendingText;
      pendingText = '';
    }
    const isLongLine = run?.length === MAX_RUN_LENGTH && previousToken === '"coordinates"';
    const [start, brackets = ''] = (isLongLine && FIRST_POSITION_PATTERN.exec(token)) || [];
    pendingText += start ? start + brackets.replaceAll('[', ']') : token;
    isSkipping = start !== undefined;
    previousToken = token;
    if (token === '}' && depth-- === featureDepth) {
      outline += `{"featureIndex":${features.length}}`;
      assertPlaceCount(features.push(parseJson(pendingText)) - MAX_FOREIGN_MEMBER_COUNT);
      pendingText = '';
    }
  }
  return parseJson(
    outline + pendingText,
    (key, value) => (key && features[Number(value?.featureIndex)]) || value,
  );
}
