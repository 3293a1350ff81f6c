import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout, radius, space } from '../../../components/basics/tokens';
import { useAnnouncement } from '../../../hooks/useAnnouncement';
import { useLocale } from '../../../hooks/useLocale';
import { LENS } from '../colours';

/** The disc's share of the viewfinder's height, and its largest side. It is read from across a room. */
const SHARE = 0.36;
const LARGEST = 132;
/** In a lower viewfinder the middle would be over the figure's face. */
const ROOM_ABOVE_FIGURE = 420;

/**
 * It is always mounted, since a browser announces only what changes in a region that was there.
 *
 * @param {{seconds?: number, room: number}} props `room` is the viewfinder's height.
 */
export function Countdown({ seconds, room }) {
  const { format } = useLocale();
  const text = seconds ? format.number(seconds) : null;
  useAnnouncement(text);
  const side = Math.min(LARGEST, SHARE * room);
  return (
    <View
      testID="countdown"
      style={[styles.place, room < ROOM_ABOVE_FIGURE && styles.aside]}
      role="alert"
    >
      {text && (
        <View style={[layout.centre, styles.disc, { width: side, height: side }]}>
          <Text
            variant="display"
            maxFontSizeMultiplier={1}
            style={{ color: LENS.ink, fontSize: 0.72 * side, lineHeight: 0.9 * side }}
          >
            {text}
          </Text>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  place: {
    position: 'absolute',
    width: '100%',
    padding: space.md,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  aside: { alignItems: 'flex-end' },
  disc: {
    borderRadius: radius.round,
    borderWidth: 3,
    borderColor: LENS.ink,
    backgroundColor: LENS.glass,
  },
});
