import {
  DirectionalLight,
  Group,
  HemisphereLight,
  Mesh,
  OrthographicCamera,
  PlaneGeometry,
  Scene,
  ShaderMaterial,
  WebGLRenderer,
} from 'three';
import { SceneError } from '../../../components/mascot/scene/SceneError';
import { pointOf, standardHeight } from '../../../utils/camera/framing';
import { IDLE } from '../../../utils/camera/poses';
import { FRAME_MS } from '../../../utils/mascot/shape/motion';
import { LIGHT } from '../../../utils/mascot/shape/staging';
import { disposeOf } from './figures.web';

/** @import {Size} from '../../../utils/camera/framing' */
/** @import {Placement} from '../../../utils/camera/placement' */
/** @import {Actor, Animate} from './figures.web' */

const MAX_PIXEL_RATIO = 2;
/** The figure is seen a little from above, so that the ground under it shows. */
const TILT = 0.2;

const createShadow = () =>
  new Mesh(
    new PlaneGeometry().rotateX(-Math.PI / 2),
    new ShaderMaterial({
      transparent: true,
      depthWrite: false,
      vertexShader: `varying vec2 spot; void main() {
        spot = 2.0 * uv - 1.0;
        gl_Position = projectionMatrix * modelViewMatrix * vec4(position, 1.0);
      }`,
      fragmentShader: `varying vec2 spot; void main() {
        gl_FragColor = vec4(0.05, 0.03, 0.1, 0.5 * (1.0 - smoothstep(0.2, 1.0, length(spot))));
      }`,
    }),
  );

/**
 * Draws one figure and its shadow on a clear canvas, and only when something has changed.
 *
 * @param {HTMLCanvasElement} canvas Throws if it has no WebGL.
 * @param {(error: unknown) => void} onFailed The figure could not be drawn.
 */
export function createStage(canvas, onFailed) {
  const renderer = new WebGLRenderer({ canvas, alpha: true, antialias: true });
  const camera = new OrthographicCamera(0, 1, 0, -1, -8, 8);
  const shadow = createShadow();
  const turntable = new Group().add(shadow);
  const sun = new DirectionalLight(0xffffff, 1.5);
  sun.position.set(...LIGHT);
  const scene = new Scene().add(turntable, sun, new HemisphereLight(0xffffff, 0xcfc2dc, 2));
  /** @type {Actor | null} */
  let actor = null;
  /** @type {Animate | null} */
  let animate = null;
  let poseId = IDLE;
  let pixels = { width: 1, height: 1 };
  let isStale = false;
  let isFrozen = false;
  let drawnAt = 0;

  /** @param {Size} size */
  function draw({ width, height }) {
    if (canvas.width !== width || canvas.height !== height) renderer.setSize(width, height, false);
    turntable.visible = actor !== null;
    renderer.render(scene, camera);
  }

  /** @param {string} id */
  function strike(id) {
    poseId = id;
    animate = actor?.strike(id) ?? null;
    isStale = true;
  }

  /** @param {Actor | null} next */
  function show(next) {
    actor?.object.removeFromParent();
    actor?.dispose();
    actor = next;
    strike(poseId);
    if (!next) return;
    turntable.add(next.object);
    shadow.scale.set(next.footprint.width + 0.35, 1, next.footprint.depth + 0.45);
    draw(pixels);
  }

  renderer.setAnimationLoop((now) => {
    const isDue = isStale || (animate && now - drawnAt >= FRAME_MS);
    if (isFrozen || !isDue) return;
    [isStale, drawnAt] = [false, now];
    try {
      animate?.(now);
      draw(pixels);
    } catch (error) {
      show(null);
      onFailed(error);
    }
  });

  return {
    show,
    strike,

    /** @type {(placement: Placement, size: Size) => void} */
    arrange(placement, size) {
      const unit = standardHeight(size);
      const feet = pointOf(placement, size);
      camera.right = size.width / unit;
      camera.bottom = -size.height / unit;
      camera.updateProjectionMatrix();
      turntable.position.set(feet.x / unit, -feet.y / unit, 0);
      turntable.rotation.set(TILT, placement.turn, 0);
      turntable.scale.setScalar(placement.scale);
      const ratio = Math.min(devicePixelRatio, MAX_PIXEL_RATIO);
      pixels = { width: Math.round(size.width * ratio), height: Math.round(size.height * ratio) };
      isStale = true;
    },

    /** @param {CanvasRenderingContext2D} photo Gets the figure at its own resolution. */
    paintOn(photo) {
      if (renderer.getContext().isContextLost()) throw new SceneError('context-lost');
      draw(photo.canvas);
      photo.drawImage(canvas, 0, 0);
      isStale = true;
    },

    /** @type {<T>(work: () => Promise<T>) => Promise<T>} A browser encodes only between frames. */
    whileFrozen(work) {
      isFrozen = true;
      return work().finally(() => (isFrozen = false));
    },

    dispose() {
      renderer.setAnimationLoop(null);
      show(null);
      disposeOf(shadow);
      renderer.dispose();
      if (!renderer.getContext().isContextLost()) renderer.forceContextLoss();
    },
  };
}
