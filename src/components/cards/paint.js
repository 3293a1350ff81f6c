import uniqueId from 'lodash/uniqueId';
import { Easel } from './Easel';

/** react-native-svg reports neither a picture that won't load nor a view that it can't find. */
const PATIENCE_MS = 10_000;

/** @type {(drawing: import('./types').Drawing, mount: import('./types').Studio['mount']) => Promise<string>} */
const pngOf = (drawing, mount) =>
  new Promise((resolve, reject) => {
    const timer = setTimeout(finish, PATIENCE_MS);
    /** @param {string} [png] */
    function finish(png) {
      clearTimeout(timer);
      if (png) resolve(png);
      else reject(Object.assign(new Error('The drawing gave no picture.'), { code: 'unpainted' }));
    }
    mount(<Easel key={uniqueId()} drawing={drawing} onPainted={finish} />);
  });

/** @type {import('./types').Paint} */
export async function paint(drawing, { platform: { cardFiles, photoFiles }, mount }) {
  if (!cardFiles) throw new TypeError('Only a phone paints this way.');
  const copies = [];
  try {
    const shapes = [...drawing.shapes];
    for (const [index, shape] of shapes.entries()) {
      if (!('uri' in shape)) continue;
      // Android reports no load for an address that it has in memory, so each gets a new one.
      const copy = await cardFiles.copy(shape.uri);
      copies.push(copy);
      shapes[index] = { ...shape, uri: copy.uri };
    }
    return await cardFiles.write(await pngOf({ ...drawing, shapes }, mount));
  } finally {
    mount(null);
    copies.forEach(photoFiles.release);
  }
}
