import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import Heart from 'lucide-react-native/icons/heart';
import Music from 'lucide-react-native/icons/music';
import { memo } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { layout } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { captionOf } from '../../../utils/camera/photos';
import { PRINT } from '../../../utils/cards/print';
import { mix } from '../../../utils/colour';
import { PEGS, PRINT_SIZE } from './art/plan';
import { useHungPhotos } from './useHungPhotos';

/** The first free peg invites a photo, and any others hold a doodle. */
const DOODLES = [Camera, Heart, Music];

export const PhotoString = memo(
  /**
   * @param {{
   *   colours: import('./art/colours').Colours,
   *   unit: number,
   *   onOpen: (opened: import('./RoomSheet').Opened) => void,
   * }} props
   */
  function PhotoString({ colours, unit, onOpen }) {
    const locale = useLocale();
    const { t } = locale;
    const { navigate } = useNavigation();
    const mascotName = useFan((fan) => fan.mascot.name);
    const hung = useHungPhotos(PEGS.length);

    return PEGS.map(({ x, y, tilt }, place) => {
      const { photo, uri } = hung[place] ?? {};
      const caption = photo && captionOf(photo, mascotName, locale);
      const style = [
        styles.print,
        {
          left: x * unit,
          top: y * unit,
          width: PRINT_SIZE.width * unit,
          height: PRINT_SIZE.height * unit,
          padding: 3.5 * unit,
          paddingBottom: 11 * unit,
          borderColor: colours.ink,
          backgroundColor: mix(PRINT.paper, colours.trim, 0.4),
          transform: [{ rotate: `${tilt}deg` }],
        },
      ];
      const face = (
        <>
          <View style={[layout.fill, layout.centre, { backgroundColor: colours.faint }]}>
            {!photo && (
              <Icon glyph={DOODLES[place - hung.length]} size={22 * unit} color={PRINT.paper} />
            )}
            {/* Android would otherwise decode all of a photo's pixels. */}
            {uri && (
              <Image
                aria-hidden
                source={{ uri }}
                resizeMethod="resize"
                style={StyleSheet.absoluteFill}
              />
            )}
          </View>
          <View style={[styles.peg, { backgroundColor: colours.wood, borderColor: colours.ink }]} />
        </>
      );
      if (place > hung.length) {
        return (
          <View key={place} aria-hidden style={style}>
            {face}
          </View>
        );
      }
      return (
        <Touchable
          key={place}
          aria-label={
            caption
              ? t('room.photo', { company: caption.company, when: caption.when })
              : t('room.takePhoto')
          }
          onPress={() => (photo ? uri && onOpen({ photo, uri }) : navigate('camera'))}
          style={style}
        >
          {face}
        </Touchable>
      );
    });
  },
);

const styles = StyleSheet.create({
  print: { position: 'absolute', borderRadius: 3, borderWidth: 1 },
  peg: {
    position: 'absolute',
    top: -6,
    alignSelf: 'center',
    width: 6,
    height: 12,
    borderRadius: 2,
    borderWidth: 1,
  },
});
