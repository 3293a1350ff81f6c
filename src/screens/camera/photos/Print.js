import { useEffect, useState } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { layout, space } from '../../../components/basics/tokens';
import { reportAs } from '../../../services/diagnostics/logs';
import { LENS } from '../colours';
import { PrintCaption, paper } from './PrintCaption';
import { usePhotoLabel } from './usePhotoLabel';

const MARGIN = space.md;
/** Leaves the caption its room beside a very tall photo. */
const NARROWEST = 200;
const SHORTEST = 200;

/**
 * The whole photo as an instant print, as large as there is room for.
 *
 * @param {{uri: string, photo: import('../../../utils/camera/photos').Photo, bare: boolean}} props
 *   A `bare` one keeps its place and size, and loses its paper.
 */
export function Print({ uri, photo, bare }) {
  const label = usePhotoLabel(photo);
  const [room, setRoom] = useState({ width: 0, height: 0 });
  const [captionHeight, setCaptionHeight] = useState(0);
  const [shape, setShape] = useState(3 / 4);
  useEffect(() => {
    Image.getSize(uri, (width, height) => setShape(width / height), reportAs('photo.measure'));
  }, [uri]);
  const tallest = room.height - captionHeight - 2 * MARGIN;
  const width = Math.max(0, Math.min(room.width - 3 * MARGIN, tallest * shape));

  return (
    <View
      accessible
      role="img"
      aria-label={label}
      onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout)}
      style={[layout.fill, { minHeight: SHORTEST + captionHeight }]}
    >
      <View style={[layout.decoration, layout.centre, !width && styles.unseen]}>
        <View style={[styles.print, bare ? styles.paperless : [paper, styles.tilted]]}>
          <Image
            aria-hidden
            testID="photo"
            source={{ uri }}
            resizeMode="contain"
            style={[styles.picture, { width, height: width / shape }]}
          />
          <View
            onLayout={({ nativeEvent }) => setCaptionHeight(nativeEvent.layout.height)}
            style={[{ width: Math.max(width, NARROWEST) }, bare && styles.unseen]}
          >
            <PrintCaption large photo={photo} />
          </View>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  unseen: { opacity: 0 },
  print: {
    alignItems: 'center',
    padding: MARGIN,
    paddingBottom: 0,
  },
  tilted: { transform: [{ rotate: '-1.5deg' }] },
  paperless: { borderWidth: 1, borderColor: 'transparent' },
  picture: { borderRadius: 2, backgroundColor: LENS.dark },
});
