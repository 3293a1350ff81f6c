import { memo, useCallback, useEffect, useState } from 'react';
import { Animated, Image, Platform, StyleSheet, View } from 'react-native';
import { Penlight } from '../../components/art/Penlight';
import { layout, radius } from '../../components/basics/tokens';
import { usePicture } from '../../hooks/usePicture';
import { useReducedMotion } from '../../hooks/useReducedMotion';

/** @typedef {'ready' | 'failed' | undefined} Status */

const SHADOW = '#150E33';
const LIGHTING_MS = 160;
const FIT = /** @type {const} */ ({
  resizeMode: 'contain',
  resizeMethod: 'resize',
  fadeDuration: 0,
});

const Portrait = memo(
  /**
   * It is shaded by a tinted copy, which keeps to its outline. On iOS a brightness filter is a
   * rectangle laid over the view.
   *
   * @param {{reference: string, shown: boolean, shade: Animated.AnimatedInterpolation<number>, onStatus: (reference: string, status: Status) => void}} props
   */
  function Portrait({ reference, shown, shade, onStatus }) {
    const { uri, failed, onError } = usePicture(reference);
    const [isDecoded, setDecoded] = useState(false);
    const status = failed ? 'failed' : uri && isDecoded ? 'ready' : undefined;
    useEffect(() => {
      onStatus(reference, status);
      return () => onStatus(reference, undefined);
    }, [onStatus, reference, status]);
    if (!uri) return null;
    return (
      <View
        testID={shown ? 'portrait' : 'waiting-portrait'}
        style={[layout.decoration, !shown && styles.hidden]}
      >
        <Image
          {...FIT}
          source={{ uri }}
          onLoad={() => setDecoded(true)}
          onError={onError}
          style={layout.fill}
        />
        <Animated.View style={[layout.decoration, { opacity: shade }]}>
          <Image {...FIT} source={{ uri }} tintColor={SHADOW} style={layout.fill} />
        </Animated.View>
      </View>
    );
  },
);

/** @param {boolean} isLit Goes to 1 while it is, and otherwise to 0. */
function useLight(isLit) {
  const still = useReducedMotion();
  const [light] = useState(() => new Animated.Value(Number(isLit)));
  useEffect(() => {
    const change = Animated.timing(light, {
      toValue: Number(isLit),
      duration: still ? 0 : LIGHTING_MS,
      useNativeDriver: Platform.OS !== 'web',
    });
    change.start();
    return () => change.stop();
  }, [light, isLit, still]);
  const [effects] = useState(() => ({
    shade: light.interpolate({ inputRange: [0, 1], outputRange: [0.5, 0] }),
    // A listener sinks a little, behind the text box.
    translateY: light.interpolate({ inputRange: [0, 1], outputRange: [12, 0] }),
  }));
  return effects;
}

/**
 * A talent on the stage. Their last face stays until the next is decoded, and one that can't be had
 * gives way to their portrait.
 *
 * @param {{
 *   part: ReturnType<typeof import('../../utils/stories/blocking').companyAt>[number],
 *   isLit: boolean,
 *   isCentred: boolean,
 * }} props
 */
export function Actor({
  part: { id, face, faces, portraitUrl = face, colorHex, side, isOn },
  isLit,
  isCentred,
}) {
  const [statuses, setStatuses] = useState(/** @type {Map<string, Status>} */ (new Map()));
  const onStatus = useCallback(
    (/** @type {string} */ reference, /** @type {Status} */ status) =>
      setStatuses((known) =>
        known.get(reference) === status ? known : new Map(known).set(reference, status),
      ),
    [],
  );
  const { shade, translateY } = useLight(isLit);
  const wanted = statuses.get(face) === 'failed' ? portraitUrl : face;
  const [last, setLast] = useState(wanted);
  const shown = [wanted, last].find((each) => statuses.get(each) === 'ready');
  if (shown && shown !== last) setLast(shown);

  return (
    <Animated.View
      testID={isOn ? `${isLit ? 'speaking' : 'listening'}-${id}` : undefined}
      // Fabric would otherwise move the images to a new parent as the opacity changes.
      collapsable={false}
      style={[
        styles.actor,
        styles[isCentred ? 'centre' : side],
        isLit && styles.inFront,
        !isOn && styles.hidden,
        { transform: [{ translateY }] },
      ]}
    >
      {[...new Set([last, ...faces])].sort().map((reference) => (
        <Portrait key={reference} shown={reference === shown} {...{ reference, shade, onStatus }} />
      ))}
      {!shown && colorHex && statuses.get(wanted) === 'failed' && (
        <View style={[layout.fill, layout.centre, !isLit && styles.unlit]}>
          <Penlight colour={colorHex} size={96} />
        </View>
      )}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  // An upright portrait stands whole in the square, and an opaque one gets round shoulders.
  actor: {
    position: 'absolute',
    bottom: 0,
    aspectRatio: 1,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    overflow: 'hidden',
  },
  left: { left: '-6%', width: '66%' },
  right: { right: '-6%', width: '66%' },
  centre: { left: '10%', width: '80%' },
  inFront: { zIndex: 1 },
  hidden: { opacity: 0 },
  unlit: { opacity: 0.45 },
});
