import { AnimationMixer, Box3, Group, Mesh, SkinnedMesh, Texture } from 'three';
import { GLTFLoader } from 'three/addons/loaders/GLTFLoader.js';
import { mascotModel } from '../../../components/mascot/scene/mascotModel.web';
import { SceneError } from '../../../components/mascot/scene/SceneError';
import { needsOtherFiles } from '../../../utils/camera/gltf';
import { fitModel } from '../../../utils/camera/placement';
import { choosePose, clipNamesOf, posesOf } from '../../../utils/camera/poses';
import { poseParts } from '../../../utils/mascot/shape/poseParts';
import { POSE_NAMES, cameraPoseAt } from '../../../utils/mascot/shape/poses';
import { mascotBounds } from './mascotBounds';

/** @import {Object3D} from 'three' */
/** @import {Bounds} from '../../../utils/camera/placement' */
/** @import {Figure} from './types' */

/**
 * @typedef {object} Actor A figure that stands on the origin, at the standard height.
 * @property {Object3D} object
 * @property {{width: number, depth: number}} footprint
 * @property {unknown[]} clipNames
 * @property {(poseId: string) => Animate | null} strike Gives what moves it, unless it is still.
 * @property {() => void} dispose
 *
 * @typedef {(now: number) => void} Animate Takes milliseconds.
 */

/** With no surroundings to reflect, pure metal would be black. */
const MOST_METALLIC = 0.3;

/** @param {Object3D} root */
function materialsOf(root) {
  /** @type {import('three').Material[]} */
  const materials = [];
  root.traverse((node) => node instanceof Mesh && materials.push(...[node.material].flat()));
  return materials;
}

/** @param {Object3D} root */
export function disposeOf(root) {
  root.traverse((node) => {
    if (node instanceof Mesh) node.geometry.dispose();
    if (node instanceof SkinnedMesh) node.skeleton.dispose();
  });
  for (const material of materialsOf(root)) {
    for (const texture of Object.values(material).filter((value) => value instanceof Texture)) {
      texture.dispose();
      texture.image?.close?.();
    }
    material.dispose();
  }
}

/** @type {(body: Object3D, bounds: Bounds) => Pick<Actor, 'object' | 'footprint'>} */
function stand(body, { min, max }) {
  const fit = fitModel({ min, max });
  if (!fit) throw new SceneError('model-empty');
  const object = new Group().add(body);
  object.scale.setScalar(fit.scale);
  object.position.set(...fit.offset);
  const footprint = { width: (max[0] - min[0]) * fit.scale, depth: (max[2] - min[2]) * fit.scale };
  return { object, footprint };
}

/** @param {import('three/addons/loaders/GLTFLoader.js').GLTFParser} parser */
const refuseOtherFiles = ({ json }) => ({
  name: 'refuseOtherFiles',
  async beforeRoot() {
    if (needsOtherFiles(json)) throw new SceneError('model-in-parts');
  },
});

/** @type {(figure: Figure & {kind: 'mascot'}) => Actor} */
function mascotActor({ look, still }) {
  const { creature, parts, strike, dispose } = mascotModel(look, poseParts(look));
  return {
    ...stand(creature, mascotBounds(parts)),
    clipNames: POSE_NAMES,
    strike(poseId) {
      /** @type {Animate} */
      const animate = (now) => strike(cameraPoseAt(poseId, { still, now }));
      animate(0);
      return still ? null : animate;
    },
    dispose,
  };
}

/** @type {(figure: Figure) => Promise<Actor>} Rejects a model that can't be shown. */
export async function loadFigure(figure) {
  if (figure.kind === 'mascot') return mascotActor(figure);

  const file = await (await fetch(figure.uri)).arrayBuffer();
  const { scene, animations, parser } = await new GLTFLoader()
    .register(refuseOtherFiles)
    .parseAsync(file, '');
  for (const material of materialsOf(scene)) {
    if ('metalness' in material)
      material.metalness = Math.min(Number(material.metalness), MOST_METALLIC);
  }
  // Bounds are of the resting pose, so a moving limb could be culled.
  scene.traverse((node) => void (node.frustumCulled = false));
  scene.updateMatrixWorld(true);
  const { min, max } = new Box3().setFromObject(scene, true);
  // From the file, since three.js makes up a name for a clip that has none.
  const clipNames = clipNamesOf(parser.json);
  const mixer = new AnimationMixer(scene);

  return {
    ...stand(scene, { min: min.toArray(), max: max.toArray() }),
    clipNames,
    strike(poseId) {
      const { clip } = choosePose(posesOf(clipNames), poseId);
      const clips = animations.filter((_, index) => clip && clipNames[index] === clip);
      mixer.stopAllAction();
      for (const each of clips) mixer.clipAction(each).play();
      if (clips.length === 0) return null;
      // Many clips start and end at rest, so it is the middle that shows the pose.
      const seconds = Math.max(...clips.map(({ duration }) => duration));
      mixer.setTime(figure.still ? seconds / 2 : 0);
      const since = performance.now();
      if (figure.still || seconds === 0) return null;
      return (now) => mixer.setTime(Math.max(0, now - since) / 1000);
    },
    dispose: () => disposeOf(scene),
  };
}
