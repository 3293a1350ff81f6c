import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';
import { layout, radius } from '../../../components/basics/tokens';
import { useLocale } from '../../../hooks/useLocale';
import { Shapes } from '../Shapes';
import { roomDrawing } from './art/drawing';
import { ROOM } from './art/plan';

export const RoomArt = memo(
  /** @param {Parameters<typeof roomDrawing>[0]} setting */
  function RoomArt(setting) {
    const { t } = useLocale();
    const { season, daylight } = setting;
    return (
      <View
        accessible
        role="img"
        aria-label={t(`room.view.${daylight}`, { season: t(`room.season.${season}`) })}
        style={[layout.decoration, styles.art]}
      >
        <Svg
          width="100%"
          height="100%"
          viewBox={`0 0 ${ROOM.width} ${ROOM.height}`}
          preserveAspectRatio="none"
        >
          <Shapes shapes={roomDrawing(setting)} />
        </Svg>
      </View>
    );
  },
);

const styles = StyleSheet.create({
  art: {
    overflow: 'hidden',
    borderTopLeftRadius: radius.lg - 1,
    borderTopRightRadius: radius.lg - 1,
  },
});
