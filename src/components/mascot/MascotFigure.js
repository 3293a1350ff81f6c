import { StyleSheet, View } from 'react-native';
import { useIsCovered } from '../../hooks/useIsCovered';
import { FlatMascot } from './FlatMascot';
import { lookOf } from './lookOf';
import { SceneBoundary } from './scene/SceneBoundary';
import { Snores } from './Snores';
import { useMascotScene } from './useMascotScene';
import { usePlayingReaction } from './usePlayingReaction';

/** @import { Feeling } from '../../utils/mascot/growth' */
/** @import { Reaction } from './types' */

/**
 * The mascot as a decoration: flat at once, and in 3D while `live` wherever 3D can load.
 *
 * @param {object} props
 * @param {import('../../utils/mascot/appearance').Appearance} props.appearance
 * @param {Feeling} props.feeling
 * @param {number} props.size
 * @param {Reaction | null} [props.reaction] Each new id plays once.
 * @param {boolean} [props.live] Only one figure may be live at a time. No other moves by itself.
 * @param {boolean} [props.still] Expressions change, but nothing moves.
 * @param {string} [props.backdrop] The opaque colour of a round stage behind the mascot. Pass it
 *   wherever `live` can be true, because a phone's 3D view can't be transparent.
 */
export function MascotFigure({
  appearance,
  feeling,
  size,
  reaction,
  live = false,
  still = false,
  backdrop,
}) {
  const look = lookOf(appearance);
  const showing = { look, feeling, reaction: usePlayingReaction(reaction), still, size };
  const isCovered = useIsCovered();
  const lively = live && !still && !isCovered;
  const scene = useMascotScene(live);
  const drawn = scene?.drawn;
  const stage = { borderRadius: size / 2, backgroundColor: backdrop };

  return (
    <View aria-hidden style={[styles.figure, stage, { width: size, height: size }]}>
      {scene && (
        // Fabric would otherwise flatten this as it turns opaque, which detaches Viro's view and
        // attaches it again. Android's Viro crashes at that.
        <View
          collapsable={false}
          testID="mascot-3d"
          style={[StyleSheet.absoluteFill, !drawn && styles.warmingUp]}
        >
          <SceneBoundary onFailed={scene.onFailed}>
            <scene.Scene
              {...showing}
              still={!lively || !drawn}
              backdrop={backdrop}
              onDrawn={scene.onDrawn}
              onFailed={scene.onFailed}
            />
          </SceneBoundary>
        </View>
      )}
      {!drawn && (
        <View testID="mascot-flat" style={StyleSheet.absoluteFill}>
          <FlatMascot {...showing} lively={lively} />
        </View>
      )}
      {feeling === 'asleep' && !showing.reaction && <Snores {...{ look, size, lively }} />}
    </View>
  );
}

const styles = StyleSheet.create({
  figure: { pointerEvents: 'none' },
  // Android skips a view that is wholly transparent, and its 3D surface would never start.
  warmingUp: { opacity: 0.01 },
});
