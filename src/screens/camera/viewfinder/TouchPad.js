import { useEffect, useRef } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import {
  GestureDetector,
  GestureHandlerRootView,
  useCompetingGestures,
  usePanGesture,
  usePinchGesture,
  useRotationGesture,
  useSimultaneousGestures,
  useTapGesture,
} from 'react-native-gesture-handler';
import { layout } from '../../../components/basics/tokens';
import { followDrag, followWheel } from '../../../utils/camera/gestures';
import { scaleBy, turnBy } from '../../../utils/camera/placement';

/** @import {Point, Size} from '../../../utils/camera/framing' */

/** How far a finger may wander, in points, and still be a tap. */
const TAP_SLOP = 8;

/**
 * Lies over the scene and turns taps, drags, pinches, twists and a wheel into placements.
 *
 * @param {{
 *   size: Size,
 *   onTap: (point: Point) => void,
 *   onChange: import('./useSetup').Setup['setPlacement'],
 * }} props
 */
export function TouchPad({ size, onTap, onChange }) {
  const tap = useTapGesture({
    testID: 'camera-tap',
    disableReanimated: true,
    maxDistance: TAP_SLOP,
    onActivate: ({ x, y }) => onTap({ x, y }),
  });
  const drag = usePanGesture({
    testID: 'camera-drag',
    disableReanimated: true,
    // Any distance before it starts would be lost, and the figure would trail the finger.
    minDistance: 0,
    averageTouches: true,
    onUpdate: ({ changeX: x, changeY: y }) =>
      onChange((placement) => followDrag(placement, { x, y }, size)),
  });
  const pinch = usePinchGesture({
    testID: 'camera-pinch',
    disableReanimated: true,
    onUpdate: ({ scaleChange }) => onChange((placement) => scaleBy(placement, scaleChange)),
  });
  const twist = useRotationGesture({
    testID: 'camera-twist',
    disableReanimated: true,
    // A twist counts clockwise, and a turn anticlockwise.
    onUpdate: ({ rotationChange }) => onChange((placement) => turnBy(placement, -rotationChange)),
  });
  const twoFingers = useSimultaneousGestures(pinch, twist);
  const gesture = useSimultaneousGestures(drag, useCompetingGestures(tap, twoFingers));

  const view = useRef(/** @type {View | null} */ (null));
  useEffect(() => {
    if (Platform.OS !== 'web') return;
    const element = /** @type {HTMLElement} */ (/** @type {unknown} */ (view.current));
    /** @param {WheelEvent} event */
    function onWheel(event) {
      // React's own listener is passive, so a pinch on a trackpad would zoom the page too.
      event.preventDefault();
      const { deltaX, deltaY, shiftKey } = event;
      const rolled = shiftKey ? { x: deltaX || deltaY, y: 0 } : { x: deltaX, y: deltaY };
      onChange((placement) => followWheel(placement, rolled));
    }
    element.addEventListener('wheel', onWheel, { passive: false });
    return () => element.removeEventListener('wheel', onWheel);
  }, [onChange]);

  return (
    <GestureHandlerRootView style={StyleSheet.absoluteFill}>
      <GestureDetector gesture={gesture}>
        <View ref={view} collapsable={false} style={[layout.fill, styles.pad]} />
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  pad: /** @type {object} */ (Platform.select({ web: { cursor: 'grab' }, default: {} })),
});
