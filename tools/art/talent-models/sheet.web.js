import * as THREE from 'three';
import { GLTFLoader } from 'three/addons/loaders/GLTFLoader.js';

const CELL = { width: 222, height: 310 };
const COLUMNS = 12;
const query = new URLSearchParams(location.search);
/** @type {{file: string, pose?: string, share?: number}[]} */
const cells = JSON.parse(query.get('cells') ?? '[]');
const rows = Math.ceil(cells.length / COLUMNS);

const renderer = new THREE.WebGLRenderer({ antialias: true, preserveDrawingBuffer: true });
renderer.setPixelRatio(devicePixelRatio);
renderer.setSize(COLUMNS * CELL.width, rows * CELL.height);
renderer.setScissorTest(true);
const camera = new THREE.PerspectiveCamera(20, CELL.width / CELL.height, 0.1, 5);
camera.position.set(0, 0.24, 0.95);
camera.lookAt(0, 0.152, 0);
const sun = new THREE.DirectionalLight('#ffffff', 1.5);
sun.position.set(1, 2, 3);
const scene = new THREE.Scene().add(sun, new THREE.HemisphereLight('#ffffff', '#c8bcc8', 2));
scene.background = new THREE.Color('#77749a');

for (const [index, { file, pose, share = 0 }] of cells.entries()) {
  const { scene: model, animations } = await new GLTFLoader().loadAsync(`/content/models/${file}`);
  const clip = animations.find(({ name }) => name === pose);
  if (clip)
    new THREE.AnimationMixer(model)
      .clipAction(clip)
      .play()
      .getMixer()
      .setTime(share * clip.duration);
  model.rotation.y = THREE.MathUtils.degToRad(Number(query.get('turn')));
  const x = (index % COLUMNS) * CELL.width;
  const y = (rows - 1 - Math.floor(index / COLUMNS)) * CELL.height;
  renderer.setViewport(x, y, CELL.width, CELL.height);
  renderer.setScissor(x, y, CELL.width, CELL.height);
  renderer.render(scene.add(model), camera);
  scene.remove(model);
}
document.body.append(renderer.domElement);
