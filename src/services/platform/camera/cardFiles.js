import { copyFile, writeFile } from '@dr.pogodin/react-native-fs';
import uuid from 'react-native-uuid';
import { newShot, pathOf } from './shotFiles';

/** @type {import('./types').CardFiles | null} */
export const cardFiles = {
  copy: (uri) =>
    newShot(`${uuid.v4()}.${uri.split('.').pop()}`, (path) => copyFile(pathOf(uri), path)),

  // The library hands base64 straight to the system, with no conversion in JavaScript.
  write: (png) => newShot(`${uuid.v4()}.png`, (path) => writeFile(path, png, 'base64')),
};
