import { OrthographicCamera, Scene, WebGLRenderer } from 'three';
import { mascotModel } from './mascotModel.web';

/** @import { Look } from '../../../utils/mascot/look' */
/** @import { Pose } from '../../../utils/mascot/shape/motion' */

/**
 * @param {HTMLCanvasElement | OffscreenCanvas} canvas Throws if it has no WebGL.
 * @param {(look: Look) => Parameters<typeof mascotModel>[1]} [extrasOf]
 */
export function createRenderer(canvas, extrasOf) {
  const renderer = new WebGLRenderer({
    canvas,
    alpha: true,
    antialias: true,
    powerPreference: 'low-power',
  });
  const camera = new OrthographicCamera(-1, 1, 1, -1, -2, 2);
  /** @type {{ key: string, model: ReturnType<typeof mascotModel>, scene: Scene } | undefined} */
  let shown;

  /** @type {(look: Look, pose: Pose, pixels: number) => void} */
  return function draw(look, pose, pixels) {
    const previous = shown;
    const key = JSON.stringify(look);
    if (shown?.key !== key) {
      const model = mascotModel(look, extrasOf?.(look));
      shown = { key, model, scene: new Scene().add(model.shadow, model.creature) };
    }
    if (canvas.width !== pixels || canvas.height !== pixels)
      renderer.setSize(pixels, pixels, false);
    shown.model.strike(pose);
    renderer.render(shown.scene, camera);
    // Only now, or the shaders would be dropped with the last material and compiled again.
    if (previous !== shown) previous?.model.dispose();
  };
}
