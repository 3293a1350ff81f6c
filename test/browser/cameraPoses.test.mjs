import { Document, NodeIO } from '@gltf-transform/core';
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { audit } from './audit.mjs';
import { cameraFan, keptFiles, openCamera, readPicture, ready } from './cameraFan.mjs';
import { button, press, see } from './fan.mjs';

/** A magenta triangle. Each clip, given as `[name, x]`, slides it that far and back again. */
async function writeModel(path, clips) {
  const model = new Document();
  const buffer = model.createBuffer();
  const list = (type, values) =>
    model.createAccessor().setType(type).setArray(new Float32Array(values)).setBuffer(buffer);
  const triangle = model
    .createPrimitive()
    .setAttribute('POSITION', list('VEC3', [-0.2, 0, 0, 0.2, 0, 0, 0, 1, 0]))
    .setMaterial(model.createMaterial().setBaseColorFactor([1, 0, 1, 1]));
  const node = model.createNode().setMesh(model.createMesh().addPrimitive(triangle));
  model.getRoot().setDefaultScene(model.createScene().addChild(node));
  for (const [name, x] of clips) {
    const sampler = model
      .createAnimationSampler()
      .setInput(list('SCALAR', [0, 0.05, 59.95, 60]))
      .setOutput(
        list(
          'VEC3',
          [0, x, x, 0].flatMap((along) => [along, 0, 0]),
        ),
      );
    const channel = model.createAnimationChannel().setTargetNode(node).setTargetPath('translation');
    model.createAnimation(name).addSampler(sampler).addChannel(channel.setSampler(sampler));
  }
  await new NodeIO().write(path, model);
}

async function poseTriangle(t, clips, options) {
  const app = await cameraFan(t, options);
  await writeModel(`${app.folder}/stage.glb`, clips);
  await openCamera(app.page);
  await press(app.page, 'Talent');
  await ready(app.page);
  return app;
}

/** The colours of the photo just taken, from the file that the app keeps. */
async function retake(page) {
  await button(page, 'Retake').waitFor();
  const source = page
    .getByRole('img', { name: /^Photo with/ })
    .locator('img')
    .first();
  const bytes = await source.evaluate(async ({ src }) =>
    (await (await fetch(src)).bytes()).toBase64(),
  );
  const { colours } = await readPicture(page, Buffer.from(bytes, 'base64'));
  await press(page, 'Retake');
  return colours;
}

async function photograph(page) {
  await press(page, 'Take photo');
  return retake(page);
}

/** Chromium's fake camera films only greens. */
const cellsOfFigure = (colours) =>
  colours.flatMap(([red, , blue], cell) => (red > 110 && blue > 70 ? [cell] : []));

function sideOf(colours) {
  const columns = cellsOfFigure(colours).map((cell) => cell % 100);
  assert.ok(columns.length > 100, 'The figure is in the photo');
  const middle = (Math.min(...columns) + Math.max(...columns)) / 2;
  return middle < 40 ? 'left' : middle > 60 ? 'right' : 'middle';
}

for (const reducedMotion of ['reduce', 'no-preference']) {
  test(`the photo has the chosen pose, and then the model at rest (motion: ${reducedMotion})`, async (t) => {
    const clips = [
      ['Wave', -0.4],
      ['', 0.4],
      ['Rig|side_step', 0.4],
    ];
    const { page } = await poseTriangle(t, clips, { reducedMotion });
    const sides = [];
    for (const name of ['Wave', 'Side step', 'Idle']) {
      await press(page, 'Next pose');
      await button(page, `Pose: ${name}`).waitFor();
      await sleep(400);
      sides.push(sideOf(await photograph(page)));
    }
    assert.deepEqual(sides, ['left', 'right', 'middle']);
  });
}

test('fifty poses fit 320 points, and are found by name', async (t) => {
  const clips = Array.from({ length: 50 }, (_, index) => [`<b>Long_name_of_a_dance_${index}`, 0]);
  const viewport = { width: 320, height: 568 };
  const { page } = await poseTriangle(t, [...clips, ['Bow', 0.4]], { viewport });
  await press(page, 'Next pose');
  await see(page, '<b>Long name of a dance 0');
  await audit(page, 'The poses');
  await press(page, /^Pose:/);
  await page
    .getByRole('dialog')
    .getByLabel(/^Search/)
    .fill('bow');
  await press(page.getByRole('dialog'), 'Bow');
  assert.equal(sideOf(await photograph(page)), 'right');
});

test('an egg’s photos differ from pose to pose', async (t) => {
  const { page } = await cameraFan(t);
  await openCamera(page);
  const outlines = [];
  for (let pose = 0; pose < 4; pose++) {
    const colours = await photograph(page);
    const outline = colours.map(([red, green, blue]) => green - Math.max(red, blue) < 90);
    for (const earlier of outlines)
      assert.ok(outline.filter((cell, index) => cell !== earlier[index]).length > 40);
    outlines.push(outline);
    await press(page, 'Next pose');
  }
});

test('the timer counts down in an alert that is not in the photo, and can be cancelled', async (t) => {
  const { page } = await poseTriangle(t, []);
  const countdown = page.getByRole('alert').filter({ hasText: /^\d$/ });
  await page.getByRole('switch', { name: '3-second timer' }).click();
  await press(page, 'Take photo in 3 seconds');
  await press(page, 'Cancel timer');
  await see(page, 'Timer cancelled');
  await sleep(3500);
  assert.equal(await keptFiles(page), 0);

  const pressedAt = Date.now();
  await button(page, 'Take photo in 3 seconds').dblclick();
  await countdown.waitFor();
  const colours = await retake(page);
  assert.ok(Date.now() - pressedAt >= 3000);
  assert.equal(await keptFiles(page), 1);
  // The countdown is white, and is above the figure.
  assert.deepEqual(cellsOfFigure(colours.slice(0, 2500)), []);
});
