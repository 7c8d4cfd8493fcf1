// Removes the built-ins that Node has and Hermes lacks, then installs the app's polyfills as index.ts does.
const HERMES_INTL_MEMBERS = ['Collator', 'DateTimeFormat', 'NumberFormat', 'getCanonicalLocales'];

for (const name of Object.getOwnPropertyNames(Intl)) {
  if (!HERMES_INTL_MEMBERS.includes(name)) delete Intl[name];
}
delete Intl.NumberFormat.prototype.formatToParts;
delete Array.prototype.toSorted;
require('@/services/native/polyfills');

// On seeing Node's Buffer, @exodus/bytes would take Expo's UTF-8-only TextDecoder for Node's.
const { Buffer: NodeBuffer } = globalThis;
globalThis.Buffer = undefined;
require('@exodus/bytes/encoding-lite.js');
globalThis.Buffer = NodeBuffer;
