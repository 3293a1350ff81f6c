import fc from 'fast-check';

export const RUNS = { numRuns: Number(process.env.FUZZ_RUNS ?? 300) };

if (process.env.FUZZ_RUNS) jest.setTimeout(180_000 + RUNS.numRuns * 500);

/** JSON that `JSON.stringify` can't or needn't write. */
const ODD_JSON = [
  ...['1e999', '-1e999', '1e308', '9007199254740991', '8640000000000001', '-0', '0', '1', '0.5'],
  ...['-1', 'null', 'true', '[]', '{}', '[null]', '{"__proto__":{"id":"x"}}', '{"toString":1}'],
  '['.repeat(20_000) + ']'.repeat(20_000),
  `${'{"id":'.repeat(20_000)}1${'}'.repeat(20_000)}`,
];

const ODD_TEXT = [
  ...['', ' ', '__proto__', 'constructor', 'toString', '\ud83d', '\0', '../head', 'a@0', 'user:1'],
  ...['0000-01-01', '2000-01-01', '2100-12-31', '9999-12-31', '2027-02-30', '31 Dec 2100'],
  ...['00:00', '29:59', '12 am', '+14:59', '-14:59', '#fff', '#GGGGGG'],
];

const longText = fc
  .tuple(
    fc.constantFrom('星', '\u0001', '9', 'おう', 'ss', '\u0301\u0323', 'a,', '1 ', '👩‍'),
    fc.constantFrom(300, 5000, 800_000),
  )
  .map(([unit, times]) => unit.repeat(times));

const oddJson = fc.oneof(
  { weight: 4, arbitrary: fc.constantFrom(...ODD_JSON) },
  { weight: 4, arbitrary: fc.constantFrom(...ODD_TEXT).map(JSON.stringify) },
  { weight: 1, arbitrary: longText.map(JSON.stringify) },
  { weight: 1, arbitrary: fc.json({ stringUnit: 'binary' }) },
  // Leaves the value out.
  { weight: 1, arbitrary: fc.constant(undefined) },
);

/** The place of every value inside a JSON value, as the keys that lead to it. */
export const pathsIn = (value) =>
  Object.entries(value ?? {}).flatMap(([key, inner]) => [
    [key],
    ...(typeof inner === 'object' ? pathsIn(inner).map((path) => [key, ...path]) : []),
  ]);

/** @param {[path: string[], json: string | undefined][]} changes */
export function withChanges(text, changes) {
  const root = JSON.parse(text);
  for (const [index, [path, json]] of changes.entries()) {
    const owner = path.slice(0, -1).reduce((value, key) => value?.[key], root);
    if (owner && typeof owner === 'object') owner[path.at(-1)] = json && `<change ${index}>`;
  }
  return JSON.stringify(root).replace(/"<change (\d+)>"/g, (_, index) => changes[index][1]);
}

/** The JSON text with a few values replaced, or with its characters damaged. */
export function mutationsOf(text) {
  const change = fc.tuple(fc.constantFrom(...pathsIn(JSON.parse(text))), oddJson);
  const replaced = fc
    .array(change, { minLength: 1, maxLength: 3 })
    .map((changes) => withChanges(text, changes));
  const spliced = fc
    .tuple(fc.nat(text.length), fc.constantFrom(0, 1, 9, Infinity), fc.string({ maxLength: 2 }))
    .map(([at, cut, added]) => text.slice(0, at) + added + text.slice(at + cut));
  return fc.oneof({ weight: 5, arbitrary: replaced }, { weight: 1, arbitrary: spliced });
}
