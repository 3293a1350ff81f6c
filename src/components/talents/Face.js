import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../hooks/useTheme';
import { WHITE, mix } from '../../utils/colour';
import { HEIGHT_SHOWN, portraitOf } from '../../utils/roster';
import { Penlight } from '../art/Penlight';
import { layout } from '../basics/tokens';
import { CachedPicture } from '../pictures/CachedPicture';

/**
 * A talent's face in a ring of their colour, or their penlight while there is no portrait.
 *
 * @param {{talent: Pick<import('../../utils/roster').Talent, 'colorHex' | 'portraitUrl' | 'expressions'>, size?: number, expression?: string}} props
 */
export function Face({ talent, size = 60, expression }) {
  const { outline } = useTheme();
  const { colorHex } = talent;
  const reference = portraitOf(talent, expression);
  if (!reference) return <Penlight colour={colorHex} size={size} />;
  const ring = Math.max(1.5, size / 24);
  const inner = size - 2 * ring;
  return (
    <View
      testID="face"
      style={{
        width: size,
        height: size,
        padding: ring,
        borderRadius: size / 2,
        backgroundColor: colorHex,
        boxShadow: `0 0 0 0.5px ${outline}`,
      }}
    >
      <View
        style={[
          layout.fill,
          styles.window,
          { borderRadius: inner / 2, backgroundColor: mix(colorHex, WHITE, 0.72) },
        ]}
      >
        <CachedPicture reference={reference} style={{ width: inner, height: inner * HEIGHT_SHOWN }}>
          <Penlight colour={colorHex} size={inner} />
        </CachedPicture>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({ window: { overflow: 'hidden' } });
