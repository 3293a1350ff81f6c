// A GLB file is a header of 12 bytes, then chunks that each begin with their length and type.
const JSON_START = 20;

/** @param {Buffer} glb */
const jsonEnd = (glb) => JSON_START + glb.readUInt32LE(12);

/** @param {Buffer} glb Throws if it is damaged. */
export const describe = (glb) => JSON.parse(glb.toString('utf8', JSON_START, jsonEnd(glb)));

/**
 * glTF lets a clip leave out how it interpolates, but Viro then refuses the whole model.
 *
 * @param {Buffer} glb It is given back as it is unless it needs that.
 * @param {any} [gltf] Its description, if that has been read already.
 */
export function forPhones(glb, gltf = describe(glb)) {
  /** @type {{samplers?: {interpolation?: string}[]}[]} */
  const clips = gltf.animations ?? [];
  const unsaid = clips.flatMap(({ samplers = [] }) => samplers).filter((it) => !it.interpolation);
  if (unsaid.length === 0) return glb;
  for (const sampler of unsaid) sampler.interpolation = 'LINEAR';

  const json = Buffer.from(JSON.stringify(gltf));
  const padding = Buffer.alloc(-json.length & 3, ' ');
  const mended = Buffer.concat([
    glb.subarray(0, JSON_START),
    json,
    padding,
    glb.subarray(jsonEnd(glb)),
  ]);
  mended.writeUInt32LE(mended.length, 8);
  mended.writeUInt32LE(json.length + padding.length, 12);
  return mended;
}
