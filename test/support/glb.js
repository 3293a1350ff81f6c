/** A box of the given height whose feet are 10 units up, as a GLB file. */
export function model(height, extras) {
  const description = JSON.stringify({
    asset: { version: '2.0' },
    scenes: [{ nodes: [0] }],
    nodes: [{ mesh: 0, name: 'もも', translation: [0, 10, 0] }],
    meshes: [{ primitives: [{ attributes: { POSITION: 0 } }] }],
    accessors: [{ min: [-1, 0, -1], max: [1, height, 1] }],
    ...extras,
  });
  return glbOf(description);
}

export function glbOf(description) {
  const body = Buffer.concat([Buffer.from('glTF\x02\0\0\0........JSON'), Buffer.from(description)]);
  body.writeUInt32LE(body.length, 8);
  body.writeUInt32LE(body.length - 20, 12);
  return { body };
}
