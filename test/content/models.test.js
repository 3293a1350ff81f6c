import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, readdirSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { validateBytes } from 'gltf-validator';
import times from 'lodash/times';
import { readOutfits } from '../../src/api/outfits';
import { gltfBounds } from '../../src/screens/camera/scene/gltfBounds';

const ROOT = path.join(__dirname, '../..');
const TRIANGLES = 4;
const UNSIGNED_SHORT = 5123;
const FLOAT = 5126;
const POSES = ['Idle', 'Wave', 'Peace', 'Heart', 'Cheer', 'Bow'];
const LIMBS = ['right arm', 'left arm', 'right eye', 'left eye', 'mouth'];

const read = (file) => readFileSync(path.join(ROOT, 'content', file));
const { talents } = JSON.parse(read('manifest.json'));
const models = talents.flatMap((talent) =>
  readOutfits(talent).map(({ modelUrl }) => ({ ...talent, modelUrl })),
);
const describeGlb = (bytes) => JSON.parse(bytes.subarray(20, 20 + bytes.readUInt32LE(12)));
/** An accessor's floats, as a list for each element. */
function elementsOf(bytes, gltf, index) {
  const { bufferView, byteOffset = 0, count, type } = gltf.accessors[index];
  const width = { SCALAR: 1, VEC3: 3, VEC4: 4 }[type];
  const start = 28 + bytes.readUInt32LE(12) + gltf.bufferViews[bufferView].byteOffset + byteOffset;
  return times(count, (row) =>
    times(width, (at) => bytes.readFloatLE(start + 4 * (row * width + at))),
  );
}
const keysOf = (records) => [...new Set(records.flatMap(Object.keys))].sort();
const toLinear = (byte) =>
  byte <= 10 ? byte / 255 / 12.92 : ((byte / 255 + 0.055) / 1.055) ** 2.4;

test('every talent has two or more outfits, and their models are the files on disk', () => {
  expect(talents.filter((talent) => readOutfits(talent).length < 2)).toEqual([]);
  const files = readdirSync(path.join(ROOT, 'content/models')).map((file) => `models/${file}`);
  expect(models.map(({ modelUrl }) => modelUrl).sort()).toEqual(files.sort());
});

test('the models on disk have the parts and colours that the script writes', () => {
  const folder = mkdtempSync(path.join(tmpdir(), 'talent-models-'));
  // Not byte for byte: the last digit of a sine may differ between versions of Node.
  const outline = (bytes) => {
    const { materials, nodes, meshes, accessors } = describeGlb(bytes);
    return [
      [...materials, ...nodes].map(({ name }) => name),
      meshes.flatMap(({ primitives }) => primitives.map(({ indices }) => accessors[indices].count)),
    ];
  };
  try {
    execFileSync(process.execPath, [path.join(ROOT, 'tools/art/talent-models/index.mjs'), folder]);
    for (const { modelUrl } of models) {
      expect(outline(read(modelUrl))).toEqual(
        outline(readFileSync(path.join(folder, path.basename(modelUrl)))),
      );
    }
  } finally {
    rmSync(folder, { recursive: true });
  }
});

describe.each(models)('$modelUrl', ({ modelUrl, colorHex }) => {
  const bytes = read(modelUrl);
  const gltf = describeGlb(bytes);
  const primitives = gltf.meshes.flatMap((mesh) => mesh.primitives);

  test('passes the Khronos validator and is small', async () => {
    const { issues } = await validateBytes(new Uint8Array(bytes));
    expect(issues.messages).toEqual([]);
    expect(bytes.length).toBeLessThan(260_000);
  });

  test('uses only what Viro’s loader reads', () => {
    expect(keysOf([gltf]).join(' ')).toBe(
      'accessors animations asset bufferViews buffers materials meshes nodes scene scenes',
    );
    expect(gltf.buffers).toEqual([{ byteLength: expect.any(Number) }]);
    expect(keysOf(gltf.nodes)).toEqual(['children', 'mesh', 'name', 'scale', 'translation']);
    expect(keysOf(gltf.accessors)).not.toContain('sparse');
    expect(keysOf(gltf.materials)).toEqual(['name', 'pbrMetallicRoughness']);
    expect(keysOf(gltf.materials.map((material) => material.pbrMetallicRoughness))).toEqual([
      'baseColorFactor',
      'metallicFactor',
      'roughnessFactor',
    ]);
    expect(keysOf(primitives)).toEqual(['attributes', 'indices', 'material', 'mode']);
    for (const { attributes, indices, mode } of primitives) {
      expect(mode).toBe(TRIANGLES);
      expect(keysOf([attributes])).toEqual(['NORMAL', 'POSITION']);
      const types = [indices, ...Object.values(attributes)].map(
        (index) => gltf.accessors[index].componentType,
      );
      expect(types).toEqual([UNSIGNED_SHORT, FLOAT, FLOAT]);
    }
  });

  const clips = gltf.animations.map(({ channels, samplers }) =>
    channels.map(({ sampler, target }) => ({
      node: gltf.nodes[target.node].name,
      path: target.path,
      interpolation: samplers[sampler].interpolation,
      seconds: elementsOf(bytes, gltf, samplers[sampler].input).flat(),
      keys: elementsOf(bytes, gltf, samplers[sampler].output),
    })),
  );

  test('has the poses, which all drive the same nodes, so that none leaves anything behind', () => {
    expect(gltf.animations.map(({ name }) => name)).toEqual(POSES);
    const driven = clips.map((tracks) => tracks.map(({ node, path }) => `${node} ${path}`));
    expect(driven).toEqual(POSES.map(() => driven[0]));
  });

  test('moves in each pose, and loops without a jump', () => {
    for (const tracks of clips) {
      expect(tracks.some(({ keys }) => `${keys[0]}` !== `${keys[1]}`)).toBe(true);
      for (const { interpolation, seconds, keys } of tracks) {
        expect([interpolation, seconds[0], seconds.at(-1), keys.at(-1)]).toEqual([
          'LINEAR',
          0,
          expect.closeTo(2.4),
          keys[0],
        ]);
      }
    }
  });

  test('shows one of each limb throughout each pose, and at rest those of Idle', () => {
    const shown = clips.map((tracks) =>
      tracks
        .filter(({ path, keys }) => path === 'scale' && keys.some(([size]) => size > 0.01))
        .map(({ node }) => node)
        .sort(),
    );
    const limbOf = (name) => LIMBS.find((limb) => name.startsWith(limb));
    for (const names of shown) expect(names.map(limbOf)).toEqual([...LIMBS].sort());
    const resting = gltf.nodes.filter(({ name, scale }) => limbOf(name) && !scale);
    expect(resting.map(({ name }) => name).sort()).toEqual(shown[0]);
  });

  test('stands on the floor, about 30 cm tall, in the talent’s exact colour', () => {
    const { min, max } = gltfBounds(gltf);
    expect(min[1]).toBeCloseTo(0, 4);
    expect(max[1]).toBeCloseTo(0.3, 1);
    const color = [...Buffer.from(colorHex.slice(1), 'hex')].map((byte) =>
      expect.closeTo(toLinear(byte), 4),
    );
    expect(
      gltf.materials.map((material) => material.pbrMetallicRoughness.baseColorFactor),
    ).toContainEqual([...color, 1]);
  });
});
