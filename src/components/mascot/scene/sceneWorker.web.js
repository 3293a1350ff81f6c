import { FRAME_MS, poseAt } from '../../../utils/mascot/shape/motion';
import { createRenderer } from './createRenderer.web';

/** @import { Showing } from '../types' */

/**
 * @typedef {Omit<Showing, 'size'> & { id: number, pixels: number }} Order
 * @typedef {{ canvas: OffscreenCanvas } | { order: Order | null }} Request
 * @typedef {{ drawn: number } | { lost: true }} Reply
 */

/** Half a display frame, so that timing noise doesn't skip the frame that was due. */
const FRAME_SLACK_MS = 8;

/** @type {ReturnType<typeof createRenderer>} */
let draw;
let nextFrame = 0;
let appeared = { id: 0, at: 0 };

/** @param {Reply} reply */
const tell = (reply) => postMessage(reply);

/** @param {Order} order */
function play({ id, look, feeling, reaction, still, pixels }) {
  let drawnAt = -Infinity;
  const frame = () => {
    const now = Date.now();
    if (!still) nextFrame = requestAnimationFrame(frame);
    if (Math.abs(now - drawnAt) < FRAME_MS - FRAME_SLACK_MS) return;
    drawnAt = now;

    const first = appeared.id !== id;
    const since = first ? now : appeared.at;
    draw(look, poseAt({ feeling, cracks: look.cracks, still, reaction, now, since }), pixels);
    if (first) {
      appeared = { id, at: Date.now() };
      // The frame reaches the screen only after this task, and the flat drawing must stay until then.
      requestAnimationFrame(() => tell({ drawn: id }));
    }
  };
  frame();
}

/** @param {MessageEvent<Request>} event */
self.onmessage = ({ data }) => {
  if ('canvas' in data) {
    data.canvas.addEventListener('webglcontextlost', () => tell({ lost: true }));
    draw = createRenderer(data.canvas);
    return;
  }
  cancelAnimationFrame(nextFrame);
  if (data.order) play(data.order);
};
