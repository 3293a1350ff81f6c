import { Image, StyleSheet, useWindowDimensions } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { radius } from '../../../components/basics/tokens';
import { Sheet, SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { captionOf } from '../../../utils/camera/photos';

/** @param {{photo: import('../../../utils/camera/photos').Photo, uri: string, onClose: () => void}} props */
export function PhotoSheet({ photo, uri, onClose }) {
  const { well } = useTheme();
  const { height } = useWindowDimensions();
  const mascotName = useFan((fan) => fan.mascot.name);
  const { company, when } = captionOf(photo, mascotName, useLocale());
  return (
    <Sheet label={company} onClose={onClose}>
      <SheetPage title={company} onClose={onClose}>
        <Image
          accessible
          aria-label={company}
          source={{ uri }}
          resizeMode="contain"
          resizeMethod="resize"
          style={[styles.photo, { height: 0.55 * height, backgroundColor: well }]}
        />
        <Text tone="muted" centred>
          {when}
        </Text>
      </SheetPage>
    </Sheet>
  );
}

const styles = StyleSheet.create({ photo: { borderRadius: radius.md } });
