import { memo, useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';
import { layout, radius } from '../../../components/basics/tokens';
import { SvgShape } from '../../../components/cards/SvgShape';
import { useLocale } from '../../../hooks/useLocale';
import { roomDrawing } from './art/drawing';
import { ROOM } from './art/plan';

const noPictures = () => {};

export const RoomArt = memo(
  /** @param {Parameters<typeof roomDrawing>[0]} setting */
  function RoomArt(setting) {
    const { t } = useLocale();
    const id = useId();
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
          {roomDrawing(setting).map((shape, index) => (
            <SvgShape key={index} shape={shape} id={`${id}${index}`} onLoad={noPictures} />
          ))}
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
