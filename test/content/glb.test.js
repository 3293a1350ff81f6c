import { readFileSync } from 'node:fs';
import { validateBytes } from 'gltf-validator';
import { describe as describeGlb, forPhones } from '../../cli/glb.mjs';

const MODEL = readFileSync('content/models/momo-stage.glb');

test('a model that phones can read is published as it is', () => {
  expect(forPhones(MODEL)).toBe(MODEL);
});

test('one whose clips don’t say how they interpolate is given the default, and stays valid', async () => {
  const field = /,?"interpolation":"LINEAR"(?=\})|"interpolation":"LINEAR",/g;
  const text = MODEL.toString('latin1').replace(field, ({ length }) => ' '.repeat(length));
  const silent = Buffer.from(text, 'latin1');
  expect(JSON.stringify(describeGlb(silent))).not.toContain('interpolation');

  const mended = forPhones(silent);
  expect(describeGlb(mended)).toEqual(describeGlb(MODEL));
  expect((await validateBytes(new Uint8Array(mended))).issues.numErrors).toBe(0);
});
