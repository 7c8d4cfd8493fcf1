// What the phone's JavaScript runtime has, read in the source of Hermes 250829098.0.17, React Native 0.86 and Expo 57.
import globals from 'globals';

const splitNames = (names: string) => names.trim().split(/\s+/);

const PROVIDED_HOST_GLOBALS = splitNames(`
  AbortController AbortSignal Blob CustomEvent DOMException DOMRect DOMRectReadOnly Event EventTarget File FileReader
  FormData Headers ReadableStream Request Response TextDecoder TextDecoderStream TextEncoder TextEncoderStream
  TransformStream URL URLSearchParams WebSocket WritableStream XMLHttpRequest atob btoa cancelAnimationFrame
  cancelIdleCallback clearImmediate clearInterval clearTimeout console crypto fetch global navigator performance
  process queueMicrotask requestAnimationFrame requestIdleCallback self setImmediate setInterval setTimeout
  structuredClone window
`);

/** Globals and their static members that browsers or Node have, and the phone lacks. */
export const MISSING_GLOBALS = [
  ...Object.keys({ ...globals.browser, ...globals.node }).filter(
    (name) => !PROVIDED_HOST_GLOBALS.includes(name),
  ),
  ...splitNames(`
    Array.fromAsync Atomics FinalizationRegistry Float16Array Intl.DisplayNames Intl.DurationFormat Intl.ListFormat
    Intl.Locale Intl.RelativeTimeFormat Intl.Segmenter Intl.supportedValuesOf Iterator Map.groupBy Object.groupBy
    RegExp.escape SharedArrayBuffer Uint8Array.fromBase64 Uint8Array.fromHex crypto.randomUUID crypto.subtle
  `),
];

export const MISSING_METHODS = ['toSorted', 'getOrInsert', 'getOrInsertComputed', 'transferToFixedLength'];

/** Missing names that a package tests for before use, or uses only in code that the app never calls. */
export const REVIEWED_USES: Record<string, string> = {
  '/src/lib/zip/zip-core.prebundled.ts': 'CompressionStream DecompressionStream Worker crypto.subtle',
  '@exodus/bytes': 'SharedArrayBuffer Uint8Array.fromBase64',
  '@formatjs/intl-pluralrules': 'Intl.ListFormat',
  'drizzle-orm': 'Buffer crypto.subtle',
  'es-toolkit': 'SharedArrayBuffer',
  expo: 'Worker crossOriginIsolated location require',
  'expo-asset': 'Image',
  'expo-router': 'ResizeObserver',
  i18next: 'Intl.ListFormat Intl.Locale Intl.RelativeTimeFormat',
  qrcode: 'document',
  react: 'reportError',
  'react-hook-form': 'FileList HTMLElement HTMLFormElement crypto.randomUUID',
  'react-native': 'reportError',
  'react-native-reanimated': 'HTMLElement MutationObserver document getComputedStyle location',
  scheduler: 'MessageChannel',
  tslib: 'Iterator',
  uuid: 'crypto.randomUUID',
  'whatwg-url-minimum': 'Iterator',
};
