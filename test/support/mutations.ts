import fc from 'fast-check';

/** `FUZZ_FACTOR` multiplies the number of runs, for a longer search. */
export const createFuzzOptions = (runCount) => ({
  seed: 22,
  numRuns: runCount * Number(process.env.FUZZ_FACTOR ?? 1),
  endOnFailure: true,
});

const BOUNDARY_VALUES = [
  ...[undefined, null, true, 0, -1, 0.5, 1e21, [], [null], [[]], {}],
  ...['', ' ', '\0', '\ud800', '%', '../x', 'constructor', '__proto__', 'x'.repeat(5000)],
  ...['2027-02-30', '24:00', '0001-01-01T00:00:00Z', '9999-12-31T23:59:59-23:59', '2027-06-10T08:00'],
];

const createIndexArbitrary = (length) => fc.noBias(fc.nat(length - 1));
const createListArbitrary = (...arbitraries) =>
  fc.array(fc.tuple(...arbitraries), { minLength: 1, maxLength: 3 });

/** Returns `[parent, key]` for every value inside `value`. */
function listProperties(value) {
  if (typeof value !== 'object' || value === null) return [];
  return Object.keys(value).flatMap((key) => [[value, key], ...listProperties(value[key])]);
}

/** Generates `document` with some values removed, or replaced by a boundary value or another of its own. */
export function createMutatedJsonArbitrary(document) {
  const ownValues = listProperties(document).map(([parent, key]) => parent[key]);
  const valueArbitrary = fc.noBias(
    fc.oneof(fc.constantFrom(...BOUNDARY_VALUES), fc.constantFrom(...ownValues)),
  );
  return createListArbitrary(createIndexArbitrary(ownValues.length), valueArbitrary).map((mutations) => {
    const copy = JSON.parse(JSON.stringify(document));
    const properties = listProperties(copy);
    for (const [index, value] of mutations) Reflect.set(...properties[index], value);
    return JSON.stringify(copy);
  });
}

export function createMutatedBytesArbitrary(bytes) {
  return createListArbitrary(createIndexArbitrary(bytes.length), fc.nat(255)).map((mutations) => {
    const copy = new Uint8Array(bytes);
    for (const [index, value] of mutations) copy[index] = value;
    return copy;
  });
}

/** Generates one of `samples` with some ranges replaced by syntax characters or any others. */
export function createMutatedTextArbitrary(...samples) {
  const fragmentArbitrary = fc.oneof(
    fc.string({ unit: fc.constantFrom(...'019 \n\0.,:;+-/\\%_\'"()[]*'), maxLength: 4 }),
    fc.string({ unit: 'binary', maxLength: 3 }),
    fc.constantFrom('constructor', '\ud800'),
  );
  return fc
    .constantFrom(...samples)
    .chain((sample) =>
      createListArbitrary(createIndexArbitrary(sample.length + 1), fc.nat(4), fragmentArbitrary).map(
        (mutations) =>
          mutations.reduce(
            (text, [index, length, fragment]) => text.slice(0, index) + fragment + text.slice(index + length),
            sample,
          ),
      ),
    );
}
