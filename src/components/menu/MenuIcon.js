import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { useTheme } from '../../hooks/useTheme';
import { isGrey, readableOn } from '../../utils/colour';
import { NIGHT } from '../../utils/hall';
import { sparklePath } from '../art/sparklePath';
import { Icon } from '../basics/Icon';
import { IconDisc } from '../basics/IconDisc';
import { layout, radius } from '../basics/tokens';
import { FEATURE_GLYPHS } from './features';

/** @typedef {{glyph: import('../basics/Icon').Glyph}} Props */

const SIZE = 48;
const GOLD = { face: '#FFD45E', rim: '#B9800F', ink: '#5A3A00' };

const TICKET =
  'M5 8H43a4 4 0 0 1 4 4v7a5 5 0 0 0 0 10v7a4 4 0 0 1-4 4H5a4 4 0 0 1-4-4v-7a5 5 0 0 0 0-10v-7a4 4 0 0 1 4-4Z';

const ROSETTE = `M${Array.from({ length: 24 }, (_, corner) => {
  const [reach, angle] = [corner % 2 ? 18 : 23, (corner * Math.PI) / 12];
  return [Math.sin(angle), -Math.cos(angle)].map((part) => (24 + reach * part).toFixed(1));
}).join('L')}Z`;

/** @param {{children: React.ReactNode}} props */
const Ground = ({ children }) => (
  <View style={layout.decoration}>
    <Svg width={SIZE} height={SIZE}>
      {children}
    </Svg>
  </View>
);

/** @param {Props} props */
const Badge = ({ glyph }) => <IconDisc icon={glyph} size={SIZE} />;

/** @param {Props} props */
function Line({ glyph }) {
  return (
    <View style={[layout.centre, styles.box]}>
      <Icon glyph={glyph} size={38} color={useTheme().accent} />
    </View>
  );
}

/** @param {Props} props */
function Neon({ glyph }) {
  const { fill, sparkle } = useTheme();
  const tube = isGrey(fill) ? sparkle : readableOn(fill, NIGHT);
  const lit = { borderColor: tube, boxShadow: `0 0 9px ${tube}, inset 0 0 9px ${tube}` };
  return (
    <View style={[layout.centre, styles.box, styles.sign, lit]}>
      <Icon glyph={glyph} size={24} color={tube} />
    </View>
  );
}

/** @param {Props} props */
function Ticket({ glyph }) {
  const { fill, onFill, outline } = useTheme();
  return (
    <View style={[layout.centre, styles.box, styles.tilted]}>
      <Ground>
        <Path d={TICKET} fill={fill} stroke={outline} />
        <Path d="M11 11V38M37 11V38" stroke={onFill} strokeDasharray="2 3" />
      </Ground>
      <View>
        <Icon glyph={glyph} size={20} color={onFill} />
      </View>
    </View>
  );
}

/** @param {Props} props */
function Superstar({ glyph }) {
  return (
    <View style={[layout.centre, styles.box]}>
      <Ground>
        <Path d={ROSETTE} fill={GOLD.face} stroke={GOLD.rim} strokeLinejoin="round" />
        <Path d={sparklePath(40, 8, 8) + sparklePath(6, 42, 6)} fill={useTheme().accent} />
      </Ground>
      <View>
        <Icon glyph={glyph} size={22} color={GOLD.ink} />
      </View>
    </View>
  );
}

const DRAWINGS = { badge: Badge, line: Line, neon: Neon, ticket: Ticket, superstar: Superstar };

/** @param {Omit<import('../../utils/menu').MenuItem, 'visible'>} props */
export function MenuIcon({ featureKey, iconStyleId }) {
  const Drawing = DRAWINGS[iconStyleId];
  return <Drawing glyph={FEATURE_GLYPHS[featureKey]} />;
}

const styles = StyleSheet.create({
  box: { width: SIZE, height: SIZE },
  sign: { backgroundColor: NIGHT, borderRadius: radius.sm, borderWidth: 2 },
  tilted: { transform: [{ rotate: '-10deg' }, { scale: 1.1 }] },
});
