import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { sparklePath } from '../../../components/art/sparklePath';
import { borderOf, layout, radius, space } from '../../../components/basics/tokens';
import { KeepsakeArt } from '../../../components/keepsakes/KeepsakeArt';
import { MascotDrawing } from '../../../components/mascot/MascotDrawing';
import { lookOf } from '../../../components/mascot/lookOf';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { appearanceOf } from '../../../utils/mascot/appearance';
import { lookPlaceOf } from '../../../utils/mascot/diary/lookPlace';
import { isKeepsake } from '../../../utils/mascot/diary/memory';
import { isWearable } from '../../../utils/mascot/keepsakes';
import { GROUND } from '../../../utils/mascot/shape/staging';
import { LookArt } from './LookArt';
import { paper } from './paper';

const ALONE = { keepsake: 150, mascot: 200 };
const TOGETHER = { keepsake: 104, mascot: 176 };
const PLANK = 22;
const SPARKLES = [
  [36, 40, 13],
  [66, 20, 6],
  [22, 96, 5],
  [286, 30, 8],
  [302, 68, 12],
]
  .map(([x, y, size]) => sparklePath(x, y, size))
  .join('');

/**
 * A memory's keepsake on a plank, with the mascot of that day or the one who can wear it.
 *
 * @param {{memory: import('../../../utils/mascot/diary/memory').Memory, name: string}} props
 */
export function Showcase({ memory, name }) {
  const { t } = useLocale();
  const { hairline } = useTheme();
  const mascot = useFan((fan) => fan.mascot);
  const place = lookPlaceOf(memory);
  const canWear = isKeepsake(memory) && isWearable(memory.kind);
  const hasMascot = canWear || place !== null;
  const sizes = hasMascot && isKeepsake(memory) ? TOGETHER : ALONE;
  const isOn = mascot.worn.some(({ id }) => id === memory.id);
  return (
    <View
      accessible
      role="img"
      aria-label={isOn ? t('memories.wearing', { name: mascot.name, keepsake: name }) : name}
      style={[styles.case, borderOf(hairline)]}
    >
      <View style={layout.decoration}>
        <Svg width="100%" height="100%" viewBox="0 0 324 216">
          <Path d={SPARKLES} fill={paper.wood} fillOpacity={0.55} />
        </Svg>
      </View>
      <View style={styles.plank} />
      {isKeepsake(memory) && (
        <KeepsakeArt kind={memory.kind} tint={memory.tint} size={sizes.keepsake} />
      )}
      {hasMascot && (
        // Its feet are above the foot of its drawing.
        <View style={{ marginBottom: (-(1 + GROUND) * sizes.mascot) / 2 }}>
          {place === null ? (
            <MascotDrawing
              look={lookOf(appearanceOf(mascot))}
              feeling="happy"
              size={sizes.mascot}
            />
          ) : (
            <LookArt place={place} size={sizes.mascot} />
          )}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  case: {
    height: 216,
    flexDirection: 'row',
    alignItems: 'flex-end',
    justifyContent: 'center',
    paddingBottom: PLANK - space.xs,
    paddingLeft: space.xs,
    borderRadius: radius.md,
    borderWidth: 1,
    backgroundColor: paper.ground,
    overflow: 'hidden',
  },
  plank: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    height: PLANK,
    borderTopWidth: 2,
    borderColor: paper.woodEdge,
    backgroundColor: paper.wood,
  },
});
