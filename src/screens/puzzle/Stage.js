import memoize from 'lodash/memoize';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { WHITE } from '../../utils/colour';
import { hallColour } from '../../utils/hall';
import { KINDS } from '../../utils/puzzle/rules';
import { beamArt, burstArt, tileArt } from './art';
import { Sprite, prepareArt } from './Sprite';

const artOfTile = memoize(tileArt);
const artOfBurst = memoize(burstArt);

// This code loads while Home is idle, so the tap that opens it need not wait for these.
KINDS.forEach((_, kind) => prepareArt(artOfTile(kind)));

/** @param {{effect: import('../../utils/puzzle/effects').Effect, size: number}} props */
function Effect({ effect, size }) {
  const { t } = useLocale();
  const { fill, onFill } = useTheme();
  const place = { track: effect.track, size };
  if (effect.type === 'burst') return <Sprite {...place} art={artOfBurst(effect.kind)} />;
  if (effect.type === 'beam') return <Sprite {...place} art={beamArt(effect.line)} />;
  const isBanner = effect.type === 'banner';
  const fontSize = size * (isBanner ? 0.68 : 0.5);
  const [backgroundColor, color] = isBanner ? [fill, onFill] : [WHITE, hallColour(fill)];
  return (
    <Sprite {...place}>
      <View style={[layout.centre, { left: -3 * size, width: 7 * size, height: size }]}>
        <View style={[styles.pill, isBanner && styles.banner, { backgroundColor }]}>
          <Text
            variant="display"
            allowFontScaling={false}
            style={{ color, fontSize, lineHeight: 1.25 * fontSize }}
          >
            {t(`puzzle.cheer.${effect.cheer.code}`, { value: effect.cheer.value })}
          </Text>
        </View>
      </View>
    </Sprite>
  );
}

/** The picture of the board. Touch, keys and screen readers use the cells that lie over it. */
export const Stage = memo(
  /** @param {{show: import('../../utils/puzzle/show').Show, size: number, loop: boolean}} props */
  function Stage({ show, size, loop }) {
    return (
      <View testID="puzzle-stage" aria-hidden style={[layout.decoration, styles.stage]}>
        {show.actors.map(({ tile, track }, index) => (
          <Sprite key={index} art={artOfTile(tile)} {...{ track, size, loop }} />
        ))}
        {show.effects.map((effect, index) => (
          <Effect key={index} {...{ effect, size }} />
        ))}
      </View>
    );
  },
);

const styles = StyleSheet.create({
  stage: { overflow: 'hidden' },
  pill: { borderRadius: radius.round, paddingHorizontal: space.sm },
  banner: { paddingHorizontal: space.lg, borderWidth: 3, borderColor: WHITE },
});
