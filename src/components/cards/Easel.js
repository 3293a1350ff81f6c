import { useEffect, useRef, useState } from 'react';
import { PixelRatio, Platform, StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';
import { SvgShape } from './SvgShape';

/** Android scales the drawing to the pixels that are asked for, so its view can be tiny. */
const TINY = { width: 8, height: 8 };

/**
 * Holds a drawing out of sight, and gives it as a PNG in base64 once its pictures have loaded.
 *
 * @param {{drawing: import('./types').Drawing, onPainted: (png?: string) => void}} props
 */
export function Easel({ drawing: { width, height, shapes }, onPainted }) {
  const svg = useRef(/** @type {Svg | null} */ (null));
  const [awaited, setAwaited] = useState(() => shapes.filter((shape) => 'uri' in shape));
  const isReady = awaited.length === 0;
  const isIos = Platform.OS === 'ios';
  // iOS takes points, and draws the view at its own size whatever is asked for.
  const scale = isIos ? PixelRatio.get() : 1;
  const [across, down] = [width / scale, height / scale];

  useEffect(() => {
    if (!isReady) return undefined;
    // iOS never answers for a view that Fabric has yet to mount, and reports a load just before it has the picture.
    const frame = requestAnimationFrame(() =>
      svg.current?.toDataURL(onPainted, { width: across, height: down }),
    );
    return () => cancelAnimationFrame(frame);
  }, [isReady, across, down, onPainted]);

  return (
    <View aria-hidden collapsable={false} style={styles.hidden}>
      <Svg
        ref={svg}
        {...(isIos ? { width: across, height: down } : TINY)}
        viewBox={`0 0 ${width} ${height}`}
      >
        {shapes.map((shape, index) => (
          <SvgShape
            key={index}
            id={`shape${index}`}
            shape={shape}
            onLoad={() => setAwaited((rest) => rest.filter((each) => each !== shape))}
          />
        ))}
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  // Android loads and answers only once it has drawn the view, so a point of it stays in the window.
  hidden: {
    position: 'absolute',
    width: 1,
    height: 1,
    overflow: 'hidden',
    opacity: 0.01,
    pointerEvents: 'none',
  },
});
