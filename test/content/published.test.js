// However greetings, expressions and series are typed, publishing must not change what the app reads.
import fc from 'fast-check';
import { checkManifest } from '../../cli/checkManifest.mjs';
import { makeRelease } from '../../cli/release.mjs';
import { parseManifest } from '../../src/api/manifest';
import { NO_CATALOGUE, readCatalogue } from '../../src/api/records';
import { DIARY, MOMO, SLEEVED, portrayedManifest } from '../support/portrayedManifest.mjs';

const some = (fields) => fc.record(fields, { requiredKeys: [], noNullPrototype: true });
const byKey = (keys, value) => fc.dictionary(fc.constantFrom(...keys), value, { maxKeys: 3 });
const oneOrMany = (each) => fc.oneof(each, fc.array(each, { maxLength: 4 }));
const inLanguages = (fields) => byKey(['ja', 'JP', 'en', 'ko', '?'], some(fields));

const text = fc.constantFrom('Hi', ' Shy ', 'やあ', 39, '', null, true, [], {}, 'a'.repeat(201));
const when = fc.constantFrom('morning', 'Night', '昼', 'brunch', '', null, ['day']);
const greetings = oneOrMany(
  fc.oneof(text, some({ text, when, translations: inLanguages({ text }) })),
);
const texts = { profile: text, birthdayMessage: text, greetings };

const manifests = fc
  .record({
    talent: some({
      ...texts,
      portraitUrl: text,
      expressions: fc.oneof(text, byKey(['shy', 'Shy', '', '__proto__', 'constructor'], text)),
      translations: inLanguages({ ...texts, outfits: fc.constant(['舞台']) }),
    }),
    story: some({ series: text, translations: inLanguages({ series: text }) }),
    expression: text,
    coverUrl: text,
  })
  .map(({ talent, story, expression, coverUrl }) =>
    JSON.stringify(
      portrayedManifest({
        talents: [{ ...MOMO, modelUrl: 'a.glb', outfits: ['Stage'], ...talent }],
        stories: [
          { ...DIARY, ...story, original: true, pages: [{ ...DIARY.pages[0], expression }] },
        ],
        songs: [{ ...SLEEVED, coverUrl }],
      }),
    ),
  );

const readBody = (body) => readCatalogue(parseManifest(body), NO_CATALOGUE);

function published(body) {
  const content = checkManifest(JSON.parse(body), []);
  return makeRelease({ content, assets: new Map() }, Date.UTC(2027, 2, 1, 12)).toText(1);
}

test('what is published reads as the folder does', () => {
  fc.assert(
    fc.property(manifests, (body) => {
      expect(readBody(published(body))).toEqual(readBody(body));
    }),
    { numRuns: 500 },
  );
});
