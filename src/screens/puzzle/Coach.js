import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { lookOf } from '../../components/mascot/lookOf';
import { MascotDrawing } from '../../components/mascot/MascotDrawing';
import { useFan } from '../../hooks/useStore';
import { appearanceOf } from '../../utils/mascot/appearance';

const SIZE = 84;

const Figure = memo(function Figure() {
  const mascot = useFan((fan) => fan.mascot);
  return (
    <View aria-hidden style={styles.figure}>
      <MascotDrawing look={lookOf(appearanceOf(mascot))} feeling="happy" size={SIZE} />
    </View>
  );
});

/** @param {{status: string}} props The mascot, whose XP is being played for, says how it is going. */
export function Coach({ status }) {
  const cardStyle = useCardStyle();
  return (
    <View style={[layout.row, styles.coach]}>
      <Figure />
      <View style={[layout.rest, status !== '' && cardStyle, styles.bubble]}>
        <Text role="status">{status}</Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  coach: { gap: space.xs },
  figure: { marginLeft: -space.sm },
  bubble: { padding: space.md, borderRadius: radius.md, borderBottomLeftRadius: space.xs },
});
