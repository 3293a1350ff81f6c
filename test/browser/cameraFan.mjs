import { copyFileSync } from 'node:fs';
import { TALENTS } from '../support/sampleManifest.mjs';
import { button, onboard, press } from './fan.mjs';
import { setUp } from './harness.mjs';

export const OUTFITS = {
  modelUrl: 'stage.glb',
  outfits: ['Stage', 'Casual', 'No model'],
  outfitModels: { Casual: 'casual.glb' },
};

/** Notes each track that the camera gives, and lets a test stand in its way. */
function watchCamera() {
  // A new tab's blank page has none.
  if (!navigator.mediaDevices) return;
  const real = navigator.mediaDevices.getUserMedia.bind(navigator.mediaDevices);
  window.tracks = [];
  navigator.mediaDevices.getUserMedia = async (wanted) => {
    const stream = await (window.openCamera ?? real)(wanted, real);
    window.tracks.push(...stream.getTracks());
    return stream;
  };
}

/** A fan on Home, whose favourite has two outfits. */
export async function cameraFan(t, options) {
  const app = await setUp(t, {
    permissions: ['camera'],
    reducedMotion: 'reduce',
    now: null,
    ...options,
  });
  for (const outfit of ['stage', 'casual'])
    copyFileSync(`content/models/momo-${outfit}.glb`, `${app.folder}/${outfit}.glb`);
  const { pink, blue, white } = TALENTS;
  await app.publish({ talents: [{ ...blue, ...OUTFITS }, { ...pink, ...OUTFITS }, white] });
  await app.context.addInitScript(watchCamera);
  await app.page.goto('/');
  await onboard(app.page, { allow: false });
  return app;
}

export const ready = (page) => button(page, 'Take photo').click({ trial: true });

export async function openCamera(page) {
  await press(page, /^Camera/);
  await ready(page);
}

export async function takePhoto(page) {
  await press(page, 'Take photo');
  await page.getByRole('img', { name: /^Photo with/ }).waitFor();
}

export const liveTracks = (page) =>
  page.evaluate(() => window.tracks.filter(({ readyState }) => readyState === 'live').length);

export const keptFiles = (page) =>
  page.evaluate(async () => (await (await caches.open('photos')).keys()).length);

/** Moves real fingers from one set of points in the viewfinder to another. */
export async function moveFingers(page, from, to) {
  const box = await page.getByTestId('viewfinder').boundingBox();
  const devtools = await page.context().newCDPSession(page);
  const touch = (type, share) =>
    devtools.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: (type === 'touchEnd' ? [] : from).map(([x, y], id) => ({
        id,
        x: box.x + x + (to[id][0] - x) * share,
        y: box.y + y + (to[id][1] - y) * share,
      })),
    });
  await touch('touchStart', 0);
  for (let step = 1; step <= 6; step++) await touch('touchMove', step / 6);
  await touch('touchEnd');
}

/** A picture's size, and its colours on a grid of cells. */
export const readPicture = (page, file, cells = 100) =>
  page.evaluate(
    async ([bytes, side]) => {
      const image = await createImageBitmap(new Blob([Uint8Array.fromBase64(bytes)]));
      const grid = new OffscreenCanvas(side, side).getContext('2d');
      grid.imageSmoothingQuality = 'high';
      grid.drawImage(image, 0, 0, side, side);
      const { data } = grid.getImageData(0, 0, side, side);
      const colours = Array.from({ length: side * side }, (_, cell) => [
        ...data.slice(4 * cell, 4 * cell + 3),
      ]);
      return { width: image.width, height: image.height, colours };
    },
    [file.toString('base64'), cells],
  );
